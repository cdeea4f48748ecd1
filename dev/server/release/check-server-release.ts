import assert from 'node:assert/strict';
import { existsSync } from 'node:fs';
import { cp, mkdtempDisposable, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createClient } from '@pots/contract';
import { temporaryDatabase } from '../harness/databases.ts';
import { bareSettings } from '../proofs/processes/bare-settings.ts';
import { runProgram } from '../proofs/processes/run-program.ts';
import { PROJECT_FOLDER, startServerProcess } from '../proofs/processes/server-process.ts';

// Installs and runs the server as an operator would, in a copy of the project.
await using copy = await mkdtempDisposable(join(tmpdir(), 'pots-server-'));
await using database = await temporaryDatabase('release');
const folder = copy.path;
const env = await bareSettings(database.url);

console.log('Installing the server, without dev/ and without dev dependencies.');
await copyTrackedFiles();
await rm(join(folder, 'dev'), { recursive: true });
await runProgram(['npm', 'ci', '--omit=dev', '--workspace=server', '--no-audit'], { folder });
assert.ok(!existsSync(join(folder, 'node_modules/vitest')), 'Dev dependencies were installed');

await runProgram(['npm', 'run', 'migrate'], { folder, env });
await using npm = await startServerProcess(env, { folder, command: 'exec npm start --silent' });

const stranger = { email: 'nobody@example.com', password: 'not a password' };
await assert.rejects(createClient(npm.url).logIn(stranger), { code: 'invalid_credentials' });

assert.equal(await npm.stop('SIGTERM'), 0, 'A SIGTERM to `npm start` did not stop the server');
console.log('It migrates, answers from its database, and stops on SIGTERM.');

async function copyTrackedFiles(): Promise<void> {
  const names = await runProgram(['git', 'ls-files', '-z']);

  for (const name of names.split('\0').filter(Boolean)) {
    await cp(join(PROJECT_FOLDER, name), join(folder, name));
  }
}
