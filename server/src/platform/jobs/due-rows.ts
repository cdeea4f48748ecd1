import { sql, type Expression, type RawBuilder, type Selectable, type SqlBool } from 'kysely';
import { before, SECOND_MS } from '../clock.ts';
import type { Tables } from '../database/tables.ts';
import type { DueWork } from '../database/tables/due-work.ts';
import type { TaskContext } from './task-context.ts';

/** Less than the minute between sweeps, and far more than an attempt takes. */
const REST_MS = 45 * SECOND_MS;
const ROWS_PER_UPDATE = 50_000;

export type DueTable = {
  [Name in keyof Tables]: Tables[Name] extends DueWork ? Name : never;
}[keyof Tables];

export type RowId = string | number;
export type DueRow<Table extends DueTable> = Selectable<Tables[Table]> &
  Pick<DueWork, 'failingSince'> & { id: RowId };

/** The rows of a table that one task handles. */
export interface WorkQueue<Table extends DueTable = DueTable> {
  table: Table;
  filter: Expression<SqlBool>;
}

function pauseAfter(earlierAttempts: Expression<number>): RawBuilder<unknown> {
  return sql`interval '1 minute' * 2 ^ least(${earlierAttempts}, 8)`;
}

/** When a row was last taken. For one that never was, a moment before it came due. */
export const lastTakenAt: RawBuilder<Date> = sql`due_at - ${pauseAfter(sql`attempts - 1`)}`;

/**
 * Returns due rows, oldest first. Taking a row postpones it, by a minute at first and doubling up to
 * about four hours. So no other server takes it meanwhile, and it comes back by itself.
 */
export async function takeDueRows<Table extends DueTable>(
  { db, clock }: TaskContext,
  { table, filter }: WorkQueue<Table>,
  count: number,
): Promise<DueRow<Table>[]> {
  const now = clock.now();

  const { rows } = await sql<DueRow<Table>>`
    with due as (
      select array(
        select id from ${sql.table(table)}
        where due_at <= ${now} and ${filter}
        order by due_at
        limit ${count}
        for update skip locked
      ) as ids
    ),
    taken as (
      update ${sql.table(table)}
      set attempts = attempts + 1, due_at = ${now}::timestamptz + ${pauseAfter(sql`attempts`)}
      where id = any(array(select unnest(ids) from due))
      returning *
    )
    select taken.* from taken, due order by array_position(ids, id)`.execute(db);

  return rows;
}

/** Makes the rows whose last attempt failed due again, in their old order. */
export async function bringFailingRowsForward(
  context: TaskContext,
  queue: WorkQueue,
): Promise<void> {
  const { numAffectedRows } = await sql`
    update ${sql.table(queue.table)} set due_at = failing_since, attempts = 0
    where id = any(array(
      ${restedFailingRows(context, queue)} and attempts > 0
      limit ${ROWS_PER_UPDATE} for update skip locked
    ))`.execute(context.db);

  if (Number(numAffectedRows) === ROWS_PER_UPDATE) await bringFailingRowsForward(context, queue);
}

export async function findFailingRow(
  context: TaskContext,
  queue: WorkQueue,
  end: 'oldest' | 'newest',
): Promise<RowId | undefined> {
  const { rows } = await sql<{ id: RowId }>`
    ${restedFailingRows(context, queue)}
    order by ${end === 'oldest' ? sql`failing_since, id` : sql`failing_since desc, id desc`}
    limit 1`.execute(context.db);

  return rows[0]?.id;
}

function restedFailingRows(
  { clock }: TaskContext,
  { table, filter }: WorkQueue,
): RawBuilder<unknown> {
  return sql`
    select id from ${sql.table(table)}
    where failing_since is not null and due_at is not null and ${filter}
      and ${lastTakenAt} <= ${before(clock.now(), REST_MS)}`;
}

export async function setFailingSince(
  { db }: TaskContext,
  { table }: WorkQueue,
  rows: { id: RowId }[],
  since: Date | null,
): Promise<void> {
  if (rows.length === 0) return;

  const ids = rows.map(({ id }) => id);
  await sql`update ${sql.table(table)} set failing_since = ${since} where id = any(${ids})`.execute(
    db,
  );
}
