import { addDays, Refusal } from '@pots/contract';
import { sql, type Expression, type SqlBool } from 'kysely';
import { startOfDay, type Days } from '../../platform/database/bank-days.ts';
import type { Database } from '../../platform/database/database.ts';

/** From `start` up to `end`. Of the rows at `end` itself, it holds those below `endPosition`. */
export interface Span {
  start: Expression<Date>;
  end: Expression<Date>;
  endPosition?: Expression<number>;
}

interface Cursor {
  createdAt: string;
  position: number;
}

export function spanOf({ from, to }: Partial<Days>): Span {
  return {
    start: startOfDay(from ?? '-infinity'),
    end: startOfDay(to ? addDays(to, 1) : 'infinity'),
  };
}

/** The chosen days, from the cursor's own row on: the other side of a move may be still to come. */
export async function remainingSpan(
  db: Database,
  accountId: string,
  { cursor: id, ...days }: Partial<Days> & { cursor?: string },
): Promise<Span> {
  const whole = spanOf(days);
  if (!id) return whole;

  const { start, end } = whole;
  const { createdAt, position } = await findCursor(db, accountId, id);
  const cursorAt = sql`${createdAt}::timestamptz`;

  // One upper bound. Given two, PostgreSQL may start reading at the further one.
  return {
    start,
    end: sql`least(${cursorAt}, ${end})`,
    endPosition: sql`case when ${cursorAt} < ${end} then ${position + 1}::bigint else 0 end`,
  };
}

export function isIn({ start, end, endPosition }: Span): Expression<SqlBool> {
  const isBeforeEnd = endPosition
    ? sql`(created_at, position) < (${end}, ${endPosition})`
    : sql`created_at < ${end}`;

  return sql`created_at >= ${start} and ${isBeforeEnd}`;
}

async function findCursor(db: Database, accountId: string, id: string): Promise<Cursor> {
  const { rows } = await sql<Cursor>`
    select to_json(created_at) as created_at, position
    from (
      select id, account_id, created_at, position from payments
      union all select arrival_id, account_id, created_at, position from payments
      union all select id, account_id, created_at, position from card_declines
      union all select id, account_id, created_at, position from payment_returns
    ) as activity
    where id = ${id} and account_id = ${accountId}`.execute(db);
  if (!rows[0]) throw new Refusal('not_found');

  return rows[0];
}
