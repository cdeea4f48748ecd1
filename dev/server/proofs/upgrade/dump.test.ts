import { endpoints } from '@pots/contract';
import { openDatabase } from '@pots/server/platform/database/database.ts';
import { migratorOf } from '@pots/server/platform/database/migrate.ts';
import { createLog } from '@pots/server/platform/log.ts';
import { readActivity } from '@pots/server/reporting/activity/pages.ts';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { databaseInLocaleC } from '../../harness/database-in-locale-c.ts';
import { temporaryDatabase } from '../../harness/databases.ts';
import { recorded, restoreBank } from './released.ts';

const log = createLog('error');

test('the dump of 0.3.0 has rows in every table', async () => {
  await using database = await temporaryDatabase('test');
  await restoreBank(database.url);
  await using db = openDatabase(database.url, log);

  const tables = await db.introspection.getTables();
  expect(tables.map(({ name }) => name)).toContain('postings');

  for (const { name } of tables) {
    const { rows } = await sql`select from ${sql.table(name)} limit 1`.execute(db);
    expect(rows, name).toHaveLength(1);
  }
});

test('it is upgraded and searched in the C locale too', async () => {
  await using database = await databaseInLocaleC('UTF8');
  await restoreBank(database.url);

  await using db = openDatabase(database.url, log);
  expect((await migratorOf(db).migrateToLatest()).error).toBeUndefined();

  const [ofAnna] = await recorded('statements');
  for (const search of ['KAMPEER', 'creme lodz', 'чай crème']) {
    const input = endpoints.listTransactions.input.parse({ search, type: 'ideal_payment' });
    const { transactions } = await readActivity(db, ofAnna!.accountId, input);

    expect(transactions, search).toMatchObject([{ counterpartyName: 'Kampeerwinkel' }]);
  }
});
