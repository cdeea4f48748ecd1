import {
  expressionBuilder,
  sql,
  type Expression,
  type ExpressionBuilder,
  type SqlBool,
} from 'kysely';
import type { Database } from './database.ts';
import type { Tables } from './tables.ts';

export const ROWS_PER_CHUNK = 1000;

/** However many rows match, no statement comes near its deadline. The condition needs an index. */
export async function deleteInChunks<Table extends keyof Tables>(
  db: Database,
  table: Table,
  condition: (where: ExpressionBuilder<Tables, Table>) => Expression<SqlBool>,
): Promise<void> {
  // The lock has PostgreSQL judge a row again if it has just changed.
  const deletion = sql`
    delete from ${sql.table(table)} where ctid = any(array(
      select ctid from ${sql.table(table)}
      where ${condition(expressionBuilder<Tables, Table>())}
      limit ${ROWS_PER_CHUNK} for update))`;

  for (;;) {
    const { numAffectedRows = 0n } = await deletion.execute(db);
    if (numAffectedRows < ROWS_PER_CHUNK) return;
  }
}
