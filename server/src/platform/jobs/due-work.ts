import { sql } from 'kysely';
import {
  bringFailingRowsForward,
  findFailingRow,
  setFailingSince,
  takeDueRows,
  type DueRow,
  type DueTable,
  type WorkQueue,
} from './due-rows.ts';
import { noteFailures } from './failures.ts';
import type { TaskContext } from './task-context.ts';

interface Work<Table extends DueTable> extends WorkQueue<Table> {
  /** How many rows are handled side by side. */
  atOnce: number;
  handle: (row: DueRow<Table>) => Promise<unknown>;
}

/**
 * Handles the rows that are due. Each comes back, ever less often, until its handler deletes it or
 * clears `dueAt`. One that fails is noted, and holds up none of the others.
 */
export async function forEachDueRow<Table extends DueTable>(
  context: TaskContext,
  rows: { table: Table } & Partial<Pick<Work<Table>, 'filter' | 'atOnce'>>,
  handle: Work<Table>['handle'],
): Promise<void> {
  const work = { filter: sql<boolean>`true`, atOnce: 100, ...rows, handle };

  if (await hasRecovered(context, work)) await bringFailingRowsForward(context, work);

  while (!context.jobs.stopping.aborted) {
    if ((await attemptNextRows(context, work)).length === 0) return;
  }
}

/**
 * Tries a failing row ahead of its time, to learn whether an outage is over. The oldest may have a
 * fault of its own, so the newest is asked too.
 */
async function hasRecovered<Table extends DueTable>(
  context: TaskContext,
  work: Work<Table>,
): Promise<boolean> {
  for (const end of ['oldest', 'newest'] as const) {
    const id = await findFailingRow(context, work, end);
    if (id === undefined) return false;

    const probe = { ...work, filter: sql<boolean>`id = ${id}` };
    await bringFailingRowsForward(context, probe);

    const [attempt] = await attemptNextRows(context, probe);
    if (attempt?.status === 'fulfilled') return true;
  }

  return false;
}

async function attemptNextRows<Table extends DueTable>(
  context: TaskContext,
  work: Work<Table>,
): Promise<PromiseSettledResult<unknown>[]> {
  const rows = await takeDueRows(context, work, work.atOnce);
  const attempts = await Promise.allSettled(rows.map(async (row) => work.handle(row)));

  const hasFailed = (index: number): boolean => attempts[index]?.status === 'rejected';
  const newlyFailing = rows.filter((row, index) => !row.failingSince && hasFailed(index));
  const recovered = rows.filter((row, index) => row.failingSince && !hasFailed(index));

  await setFailingSince(context, work, newlyFailing, context.clock.now());
  await setFailingSince(context, work, recovered, null);
  await noteFailures(
    context,
    attempts.filter((one) => one.status === 'rejected').map(({ reason }): unknown => reason),
  );

  return attempts;
}
