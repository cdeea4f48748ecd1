import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { join } from 'node:path';
import project from '../../../../package.json' with { type: 'json' };
import { freeAddress, untilAnswering } from '../../stand-ins/loopback.ts';

export const PROJECT_FOLDER = join(import.meta.dirname, '../../../..');

export type Env = Record<string, string | undefined>;

/** Disposing of it stops it with SIGTERM. */
export interface ServerProcess extends AsyncDisposable {
  url: string;
  pid: number | undefined;
  /** Its exit code, or the signal that ended it. */
  exit: Promise<number | NodeJS.Signals | null>;
  stop(signal: NodeJS.Signals): ServerProcess['exit'];
}

interface Launch {
  /** A shell command that starts with `exec`, so that signals reach what it runs. */
  command?: string;
  folder?: string;
  /** A file descriptor for the server's log. Its errors are always shown. */
  log?: number | 'ignore' | 'inherit';
}

/** Runs what `npm start` runs in a process of its own, and waits until it answers on loopback. */
export async function startServerProcess(
  env: Env,
  { command = project.scripts.start, folder = PROJECT_FOLDER, log = 'inherit' }: Launch = {},
): Promise<ServerProcess> {
  const { origin: url, port } = await freeAddress(Number(env.PORT ?? 0));

  const server = spawn(command, {
    shell: true,
    cwd: folder,
    // Real adapters that a developer has set up must never get a test's payments.
    env: { ...process.env, PROVIDERS_MODULE: undefined, ...env, HOST: '127.0.0.1', PORT: port },
    stdio: ['ignore', log, 'inherit'],
  });
  const exit = once(server, 'exit').then(() => server.exitCode ?? server.signalCode);
  await untilAnswering(url, server);

  function stop(signal: NodeJS.Signals): typeof exit {
    server.kill(signal);
    return exit;
  }

  return {
    url,
    pid: server.pid,
    exit,
    stop,

    async [Symbol.asyncDispose]() {
      await stop('SIGTERM');
    },
  };
}
