import { openDatabase } from '@pots/server/platform/database/database.ts';
import { createLog } from '@pots/server/platform/log.ts';
import { sql } from 'kysely';
import { databaseBeside, nameOf, temporaryDatabase } from './databases.ts';

/** A temporary database whose locale knows no letters beyond ASCII. */
export async function databaseInLocaleC(encoding: string): ReturnType<typeof temporaryDatabase> {
  const database = await temporaryDatabase('test');
  await using db = openDatabase(databaseBeside('postgres'), createLog('error'));
  const name = sql.id(nameOf(database.url));

  await sql`drop database ${name}`.execute(db);
  await sql`
    create database ${name} template template0 locale 'C' encoding ${sql.lit(encoding)}`.execute(
    db,
  );

  return database;
}
