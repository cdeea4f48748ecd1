import { endpoints } from '@pots/contract';
import { readActivity } from '@pots/server/activity/pages.ts';
import { openDatabase } from '@pots/server/db/database.ts';
import { migratorOf } from '@pots/server/db/migrate.ts';
import { createLog } from '@pots/server/log.ts';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { databaseBeside, nameOf, temporaryDatabase } from '../databases.ts';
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

async function recreateInLocaleC(url: string, encoding: string) {
  await using db = openDatabase(databaseBeside('postgres'), log);
  const name = sql.id(nameOf(url));

  await sql`drop database ${name}`.execute(db);
  await sql`create database ${name} template template0 locale 'C' encoding ${sql.lit(encoding)}`.execute(
    db,
  );
}

test.for(['UTF8', 'SQL_ASCII'])(
  'it is upgraded and searched in the C locale too, with %s',
  async (encoding) => {
    await using database = await temporaryDatabase('test');
    await recreateInLocaleC(database.url, encoding);
    await restoreBank(database.url);

    await using db = openDatabase(database.url, log);
    expect((await migratorOf(db).migrateToLatest()).error).toBeUndefined();

    const [ofAnna] = await recorded('statements');
    for (const search of ['KAMPEER', 'creme lodz', 'чай crème']) {
      const input = endpoints.listTransactions.input.parse({ search, type: 'ideal_payment' });
      const { transactions } = await readActivity(db, ofAnna!.accountId, input);

      expect(transactions, search).toMatchObject([{ counterpartyName: 'Kampeerwinkel' }]);
    }
  },
);
