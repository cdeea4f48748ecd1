import { existsSync } from 'node:fs';
import { resolve } from 'node:path';
import { pathToFileURL } from 'node:url';
import { SettingsError } from '@pots/server/platform/settings.ts';
import { checkProviders, type SetUp } from './check-providers.ts';

try {
  await report(await loadSetUp(process.argv[2]));
} catch (error) {
  if (!(error instanceof SettingsError)) throw error;

  console.error(`${error.message}\nSee docs/providers.md.`);
  process.exitCode = 1;
}

async function loadSetUp(file: string | undefined): Promise<SetUp> {
  if (!file) throw new SettingsError('Usage: npm run test-providers -- FILE');

  // npm starts a script in the project's root, wherever it was called from.
  const path = resolve(process.env.INIT_CWD ?? '', file);
  if (!existsSync(path)) throw new SettingsError(`${path} does not exist`);

  const { setUp } = (await import(pathToFileURL(path).href)) as { setUp?: SetUp };
  if (!setUp) throw new SettingsError(`${file} must export setUp`);

  return setUp;
}

async function report(setUp: SetUp): Promise<void> {
  const counts = { kept: 0, broken: 0 };

  for await (const { provider, promise, failure } of checkProviders(setUp, { env: process.env })) {
    counts[failure ? 'broken' : 'kept'] += 1;

    console.log(`${failure ? '✗' : '✓'} ${provider}: ${promise}`);
    if (failure) console.log(failure.trimEnd().replaceAll(/^/gmu, '    '));
  }

  console.log(`\n${counts.kept} promises kept, ${counts.broken} broken.`);
  if (counts.broken > 0) process.exitCode = 1;
}
