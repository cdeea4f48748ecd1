import { hash } from 'node:crypto';
import type { PostgresPoolClient } from 'kysely';
import type { Pool } from 'pg';
import { databaseOn, type Database } from './database.ts';

/**
 * Kysely with prepared statements, for small reads that take longer to plan than to run. A query's
 * text must not vary with its values, and must name its columns: a migration would change a `*`.
 */
export function preparingOn(pool: Pool): Database {
  return databaseOn({
    options: pool.options,
    end: () => pool.end(),

    async connect() {
      const client = await pool.connect();
      const query = (text: string, values: unknown[]): Promise<unknown> =>
        client.query({ name: hash('sha1', text), text, values });

      return { query, release: () => client.release() } as PostgresPoolClient;
    },
  });
}
