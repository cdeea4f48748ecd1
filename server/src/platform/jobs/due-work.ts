import { sql, type Expression, type RawBuilder, type Selectable, type SqlBool } from 'kysely';
import type { Tables } from '../database/tables.ts';
import type { DueWork } from '../database/tables/due-work.ts';
import { noteFailures } from './failures.ts';
import type { TaskContext } from './task-context.ts';

const CHUNK_ROWS = 100;

type DueTable = {
  [Name in keyof Tables]: Tables[Name] extends DueWork ? Name : never;
}[keyof Tables];

function pauseAfter(earlierAttempts: Expression<number>): RawBuilder<unknown> {
  return sql`interval '1 minute' * 2 ^ least(${earlierAttempts}, 8)`;
}

/** When a row was last taken. For one that never was, a moment before it came due. */
export const lastTakenAt: RawBuilder<Date> = sql`due_at - ${pauseAfter(sql`attempts - 1`)}`;

/**
 * Yields the rows that are due, in chunks. Taking a row postpones it, by a minute at first and
 * doubling up to about four hours. So no other server takes it meanwhile, and it comes back by
 * itself unless its handler deletes it or clears `dueAt`.
 */
export async function* takeDueRows<Table extends DueTable>(
  { db, clock, jobs }: Pick<TaskContext, 'db' | 'clock' | 'jobs'>,
  table: Table,
  filter: Expression<SqlBool> = sql`true`,
): AsyncGenerator<Selectable<Tables[Table]>[]> {
  while (!jobs.stopping.aborted) {
    const now = clock.now();

    const { rows } = await sql<Selectable<Tables[Table]>>`
      update ${sql.table(table)}
      set attempts = attempts + 1,
          due_at = ${now}::timestamptz + ${pauseAfter(sql`attempts`)}
      where id = any(array(
        select id from ${sql.table(table)}
        where due_at <= ${now} and ${filter}
        order by due_at
        limit ${CHUNK_ROWS}
        for update skip locked
      ))
      returning *`.execute(db);

    if (rows.length === 0) return;
    yield rows;
  }
}

/** Handles rows side by side. One that fails is noted, and holds up none of the others. */
export async function attemptEach<Row>(
  context: TaskContext,
  rows: Row[],
  handle: (row: Row) => Promise<unknown>,
): Promise<void> {
  const attempts = await Promise.allSettled(rows.map(async (row) => handle(row)));
  const failures = attempts.filter((attempt) => attempt.status === 'rejected');

  await noteFailures(
    context,
    failures.map(({ reason }): unknown => reason),
  );
}
