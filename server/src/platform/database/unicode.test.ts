import { searchKey } from '@pots/contract';
import { databaseInLocaleC } from '@pots/dev-server/harness/database-in-locale-c.ts';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { createLog } from '../log.ts';
import { openDatabase } from './database.ts';
import { migrate, migratorOf } from './migrate.ts';

const log = createLog('error');

test('a database that is not UTF-8 is left untouched, with what to do', async () => {
  await using database = await databaseInLocaleC('SQL_ASCII');
  await using db = openDatabase(database.url, log);

  await expect(migrate(database.url, log)).rejects.toThrow(/SQL_ASCII.*needs UTF8.*createdb/u);
  expect(await db.introspection.getTables()).toEqual([]);
});

test('names and addresses that 0.3.0 stored get today’s spelling, also in the C locale', async () => {
  await using database = await databaseInLocaleC('UTF8');
  await using db = openDatabase(database.url, log);
  await migratorOf(db).migrateTo('0015-card-references');
  await sql`
    insert into logins values (gen_random_uuid(), 'xn--a@xn--mller-kva.example', '', 'en', now());
    insert into operators select id, 'Olga', email, '', now() from logins;
    insert into recoveries select id, id, 0, jsonb_build_object('email', email), '', now() from logins;
    insert into challenges
    select id, email, 'en', jsonb_build_object('change', jsonb_build_object('email', email)), '', 0, now(), now()
    from logins;
    insert into customers
    select id, id, 'ЖЕНЯ', 'O’Brien', 'женя o’brien', '1990-01-01', 'Dorpsstraat', '2611 SS', 'Delft',
      'NL', '+31612345678', 'NL', 'NL', 'pending_review', now()
    from logins`.execute(db);

  await migrate(database.url, log);

  const { rows } = await sql`
    select email from logins
    union select email from operators
    union select email from challenges
    union select intent #>> '{change,email}' from challenges
    union select change ->> 'email' from recoveries`.execute(db);
  expect(rows).toEqual([{ email: 'xn--a@müller.example' }]);
  expect(await db.selectFrom('customers').select('searchName').execute()).toEqual([
    { searchName: searchKey("Женя O'Brien") },
  ]);
});
