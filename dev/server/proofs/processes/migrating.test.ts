import { openDatabase } from '@pots/server/platform/database/database.ts';
import { migrate, migratorOf } from '@pots/server/platform/database/migrate.ts';
import { createLog } from '@pots/server/platform/log.ts';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { temporaryDatabase } from '../../harness/databases.ts';
import { times } from '../../harness/vitest.ts';
import { bareSettings } from './bare-settings.ts';
import { runProgram } from './run-program.ts';

const log = createLog('error');

async function expectUpToDate(url: string) {
  await using db = openDatabase(url, log);
  const migrations = await migratorOf(db).getMigrations();
  const jobSchema = await sql`select version from pgboss.version`.execute(db);

  expect(migrations.filter(({ executedAt }) => !executedAt)).toEqual([]);
  expect(jobSchema.rows).toHaveLength(1);
}

test('`npm run migrate` twice at once brings an empty database up to date', async () => {
  await using database = await temporaryDatabase('test');
  const env = await bareSettings(database.url);

  await Promise.all(times(2, () => runProgram(['npm', 'run', 'migrate'], { env })));

  await expectUpToDate(database.url);
});

// Two processes may well miss each other. Within one, the runs go step for step.
test('migrations that start in the same instant all succeed', async () => {
  await using database = await temporaryDatabase('test');

  await Promise.all(times(8, () => migrate(database.url, log)));

  await expectUpToDate(database.url);
});

test('a server on an empty database says to migrate it, and does not start', async ({ signal }) => {
  await using database = await temporaryDatabase('test');
  const env = await bareSettings(database.url);

  const start = runProgram(['npm', 'start', '--silent'], { env, signal });

  const oneLineWithTheRemedy = expect.stringMatching(/^.*`npm run migrate`.*\n$/u);
  await expect(start).rejects.toMatchObject({ code: 1, stderr: oneLineWithTheRemedy });
});
