import { sql } from 'kysely';
import type { Worker } from '../../bank/feature.ts';
import { after, MINUTE_MS } from '../../platform/clock.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';

/** How long other servers leave a round alone after each step. */
const LEASE_MS = MINUTE_MS;

/** Where a round stands after a step. With `restUntil` it has caught up. */
export interface Progress {
  cursor: string | null;
  restUntil?: Date;
}

/** Takes steps from the stored cursor, so a round that fails or is cut off goes on where it was. */
export async function runRound(
  worker: Worker,
  id: Tables['screeningRounds']['id'],
  step: (cursor: string | null) => Promise<Progress>,
): Promise<void> {
  const { db, clock, jobs } = worker;

  await db
    .insertInto('screeningRounds')
    .values({ id, dueAt: clock.now() })
    .onConflict((conflict) => conflict.doNothing())
    .execute();

  const rows = { table: 'screeningRounds', filter: sql<boolean>`id = ${id}` } as const;

  await forEachDueRow(worker, rows, async ({ cursor }) => {
    let progress: Progress = { cursor };

    while (!progress.restUntil && !jobs.stopping.aborted) {
      progress = await step(progress.cursor);
      const dueAt = progress.restUntil ?? after(clock.now(), LEASE_MS);

      await db
        .updateTable('screeningRounds')
        .set({ cursor: progress.cursor, dueAt, attempts: 0 })
        .where('id', '=', id)
        .execute();
    }
  });
}
