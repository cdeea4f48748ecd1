import { sql } from 'kysely';
import type { Logger } from 'pino';
import { SettingsError } from '../settings.ts';
import { connectionFault } from './connection-advice.ts';
import { openDatabase } from './database.ts';

/** Search keys are made with `normalize`, which needs UTF-8, and ICU's lower case. */
export async function requireUnicode(databaseUrl: string, log: Logger): Promise<void> {
  await using db = openDatabase(databaseUrl, log);

  const { encoding, hasIcu } = await db
    .selectNoFrom([
      sql<string>`current_setting('server_encoding')`.as('encoding'),
      sql<boolean>`exists (select from pg_collation where collname = 'und-x-icu')`.as('hasIcu'),
    ])
    .executeTakeFirstOrThrow()
    .catch((error: Error) => {
      throw connectionFault(error);
    });

  if (encoding !== 'UTF8') {
    throw new SettingsError(
      `The database at DATABASE_URL has the encoding ${encoding}, and Pots needs UTF8. Make one ` +
        'with `createdb --template=template0 --locale=C --encoding=UTF8`, and move any data ' +
        'there with pg_dump and pg_restore.',
    );
  }
  if (!hasIcu) {
    throw new SettingsError(
      'The PostgreSQL at DATABASE_URL was built without ICU, which Pots needs.',
    );
  }
}
