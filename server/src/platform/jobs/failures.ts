import { limits, salvageText } from '@pots/contract';
import { before, DAY_MS } from '../clock.ts';
import type { Tables } from '../database/tables.ts';
import { describeError } from '../safe-errors.ts';
import type { TaskContext } from './task-context.ts';

const KEPT_MS = 7 * DAY_MS;
const MESSAGE_LENGTH = 200;

/** Logs errors of a task, and counts them by message for the back office. */
export async function noteFailures(
  { db, clock, log, task }: TaskContext,
  errors: unknown[],
): Promise<void> {
  const lastAt = clock.now();
  const byMessage = Map.groupBy(errors, (error) =>
    salvageText(describeError(error), MESSAGE_LENGTH),
  );

  for (const [message, alike] of byMessage) {
    log.warn({ err: alike[0], task, times: alike.length }, 'a task failed, and will try again');

    await db.deleteFrom('taskFailures').where('lastAt', '<', before(lastAt, KEPT_MS)).execute();
    await db
      .insertInto('taskFailures')
      .values({ task, message, times: alike.length, lastAt })
      .onConflict((conflict) =>
        conflict.columns(['task', 'message']).doUpdateSet((column) => ({
          times: column('taskFailures.times', '+', alike.length),
          lastAt,
        })),
      )
      .execute();
  }
}

export function recentFailures({
  db,
  clock,
}: Pick<TaskContext, 'db' | 'clock'>): Promise<Tables['taskFailures'][]> {
  return db
    .selectFrom('taskFailures')
    .selectAll()
    .where('lastAt', '>=', before(clock.now(), KEPT_MS))
    .orderBy('lastAt', 'desc')
    .limit(limits.pageRows)
    .execute();
}
