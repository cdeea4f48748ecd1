import { dayOf } from '@pots/contract';
import type { Pool, PoolClient } from 'pg';
import type { Clock } from '../platform/clock.ts';
import { writeAll } from '../platform/database/bulk-write.ts';
import type { Jobs } from '../platform/jobs/jobs.ts';
import type { Announcer } from '../platform/live/announcements.ts';
import { newDraft } from './draft.ts';
import type { Subscription } from './events.ts';
import type { Outcome, Projection } from './operation.ts';
import { readBatch, type SubmittedOperation, type WhenLocked } from './read-batch.ts';
import { runOperation } from './run-operation.ts';

// With a name, pg sends it together with the statements behind it.
const BEGIN = { name: 'begin', text: 'begin' };

export interface LedgerParts {
  clock: Clock;
  jobs: Jobs;
  announcer: Announcer;
  subscriptions: Subscription[];
  projections: Projection[];
}

/**
 * Runs a batch in one database transaction, and resolves once that is durable: with an outcome for
 * each operation, or undefined where its account was skipped.
 */
export async function commitBatch(
  pool: Pool,
  parts: LedgerParts,
  batch: SubmittedOperation[],
  whenLocked: WhenLocked,
): Promise<(Outcome<unknown> | undefined)[]> {
  const client = await pool.connect();

  try {
    const outcomes = await transact(parts, client, batch, whenLocked);
    client.release();
    return outcomes;
  } catch (error) {
    // Dropping the connection rolls back, whatever is still in its pipeline.
    client.release(true);
    throw error;
  }
}

async function transact(
  { clock, jobs, announcer, ...hearers }: LedgerParts,
  client: PoolClient,
  batch: SubmittedOperation[],
  whenLocked: WhenLocked,
): Promise<(Outcome<unknown> | undefined)[]> {
  const [, loaded] = await Promise.all([client.query(BEGIN), readBatch(client, batch, whenLocked)]);

  const now = clock.now();
  const time = { now: now.toISOString(), today: dayOf(now) };
  const draft = newDraft(hearers);
  const outcomes = loaded.map((one) => one && runOperation(one, draft, time));

  for (const task of draft.tasks) {
    await jobs.wake(task, { executeSql: (text, values) => client.query(text, values) });
  }

  // If the write fails, PostgreSQL turns the commit behind it into a rollback.
  await Promise.all([writeAll(client, draft.writes), client.query('commit')]);

  announcer.announce(draft.changedAccountIds);
  for (const task of draft.nudges) jobs.nudge(task);

  return outcomes;
}
