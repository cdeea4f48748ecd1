import type { StoppableKind } from '@pots/contract';
import { sql, type RawBuilder, type SqlBool } from 'kysely';

/** The kinds of payment that are paused for all customers. PostgreSQL reads it once for a statement. */
export const STOPPED_KINDS = 'array(select kind from stoppages order by kind)';

export function isRunning(kind: StoppableKind): RawBuilder<SqlBool> {
  return sql`not exists (select from stoppages where stoppages.kind = ${kind})`;
}
