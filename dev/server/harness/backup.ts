import { mkdtempDisposable } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { runProgram } from '../proofs/processes/run-program.ts';

export interface Backup extends AsyncDisposable {
  restoreInto: (emptyDatabaseUrl: string) => Promise<void>;
}

/** A dump, made and restored as the manual says. */
export async function backUp(databaseUrl: string): Promise<Backup> {
  const folder = await mkdtempDisposable(join(tmpdir(), 'pots-dump-'));
  const dump = join(folder.path, 'pots.dump');

  await runProgram(['pg_dump', '--format=custom', '--file', dump, databaseUrl]);

  return {
    async restoreInto(url) {
      await runProgram(['pg_restore', '--no-owner', '--single-transaction', '--dbname', url, dump]);
    },
    [Symbol.asyncDispose]: () => folder.remove(),
  };
}
