import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { chown, mkdtempDisposable } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { freeAddress } from '../../stand-ins/loopback.ts';
import { childrenOf, runProgram } from '../processes/run-program.ts';
import { eventually } from './insist.ts';

const NOBODY = { uid: 65_534, gid: 65_534 };
/** PostgreSQL does not run as root. */
const owner = process.getuid?.() === 0 ? NOBODY : undefined;

const SETTINGS = [
  '--listen_addresses=127.0.0.1',
  '--unix_socket_directories=',
  '--max_connections=200',
  '--synchronous_standby_names=*',
];

/** A server of the installed PostgreSQL, in a temporary folder. Disposing of it kills it. */
export interface PostgresNode extends AsyncDisposable {
  url: string;
  promote(): Promise<unknown>;
}

/** A primary, or a standby of `primary`. A primary commits nothing until it has a standby. */
export async function startPostgresNode(primary?: PostgresNode): Promise<PostgresNode> {
  await using started = new AsyncDisposableStack();
  const programs = (await runProgram(['pg_config', '--bindir'])).trim();

  const { path: data } = started.use(await mkdtempDisposable(join(tmpdir(), 'pots-postgres-')));
  if (owner) await chown(data, owner.uid, owner.gid);

  const run = (program: string, ...parameters: string[]): Promise<string> =>
    runProgram([join(programs, program), ...parameters], { folder: data, ...owner });

  await (primary
    ? run(
        'pg_basebackup',
        '-D',
        data,
        '-d',
        primary.url,
        '--write-recovery-conf',
        '--checkpoint=fast',
      )
    : run(
        'initdb',
        '-D',
        data,
        '--auth=trust',
        '--username=pots',
        '--encoding=UTF8',
        '--locale=C',
      ));

  const { port } = await freeAddress();
  const url = `postgres://pots@127.0.0.1:${port}/postgres`;
  const server = spawn(join(programs, 'postgres'), ['-D', data, '-p', port, ...SETTINGS], {
    cwd: data,
    stdio: 'ignore',
    ...owner,
  });
  const exit = once(server, 'exit');

  started.defer(async () => {
    // Stopped first, so that it neither replaces its processes nor tidies up after them.
    server.kill('SIGSTOP');
    for (const pid of await childrenOf(server.pid)) process.kill(pid, 'SIGKILL');
    server.kill('SIGKILL');
    await exit;
  });

  await eventually(() => run('pg_isready', '-d', url));
  const running = started.move();

  return {
    url,
    promote: () => run('pg_ctl', 'promote', '-D', data),
    [Symbol.asyncDispose]: () => running.disposeAsync(),
  };
}
