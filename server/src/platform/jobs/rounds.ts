import { sql } from 'kysely';
import { after, MINUTE_MS } from '../clock.ts';
import { forEachDueRow } from './due-work.ts';
import type { TaskContext } from './task-context.ts';

/** How long other servers leave a round alone after each step. */
const LEASE_MS = MINUTE_MS;

/** Where a round stands after a step. With `restUntil` it has caught up. */
export interface Progress {
  cursor: string | null;
  restUntil?: Date;
}

/**
 * For a task that works its way through something, and then rests. It takes steps from a stored
 * cursor, so after a failure or a stop it goes on where it was.
 */
export async function runRound(
  worker: TaskContext,
  step: (cursor: string | null) => Promise<Progress>,
): Promise<void> {
  const { db, clock, jobs, task: id } = worker;

  await db
    .insertInto('rounds')
    .values({ id, dueAt: clock.now() })
    .onConflict((conflict) => conflict.doNothing())
    .execute();

  const rows = { table: 'rounds', filter: sql<boolean>`id = ${id}` } as const;

  await forEachDueRow(worker, rows, async ({ cursor }) => {
    let progress: Progress = { cursor };

    while (!progress.restUntil && !jobs.stopping.aborted) {
      progress = await step(progress.cursor);
      const dueAt = progress.restUntil ?? after(clock.now(), LEASE_MS);

      await db
        .updateTable('rounds')
        .set({ cursor: progress.cursor, dueAt, attempts: 0 })
        .where('id', '=', id)
        .execute();
    }
  });
}
