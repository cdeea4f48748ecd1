import { readdirSync } from 'node:fs';
import { DatabaseError, type Pool } from 'pg';

const UNDEFINED_TABLE = '42P01';

/** A migration has the name of its file. */
const needed = readdirSync(new URL('migrations', import.meta.url)).flatMap(
  (file) => /^(\d{4}-[\w-]+)\.ts$/u.exec(file)?.[1] ?? [],
);

/** A database that is ahead counts too: during an upgrade, old servers work beside new ones. */
export async function isMigrated(pool: Pool): Promise<boolean> {
  try {
    const done = await pool.query('select from kysely_migration where name = any($1)', [needed]);
    return done.rowCount === needed.length;
  } catch (error) {
    if (error instanceof DatabaseError && error.code === UNDEFINED_TABLE) return false;
    throw error;
  }
}
