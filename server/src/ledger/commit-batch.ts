import { dayOf } from '@pots/contract';
import type { Pool, PoolClient } from 'pg';
import type { Clock } from '../platform/clock.ts';
import { writeAll } from '../platform/database/bulk-write.ts';
import type { Jobs } from '../platform/jobs/jobs.ts';
import type { Draft } from './draft.ts';
import type { Subscription } from './events.ts';
import type { Outcome } from './operation.ts';
import { readBatch, type SubmittedOperation, type WhenLocked } from './read-batch.ts';
import { runOperation } from './run-operation.ts';

// With a name, pg sends it together with the statements behind it.
const BEGIN = { name: 'begin', text: 'begin' };

interface Dependencies {
  pool: Pool;
  clock: Clock;
  jobs: Jobs;
  subscriptions: Subscription[];
}

/**
 * Runs a batch in one database transaction, and resolves once that is durable: with an outcome for
 * each submission, or undefined where its account was skipped.
 */
export async function commitBatch(
  dependencies: Dependencies,
  batch: SubmittedOperation[],
  whenLocked: WhenLocked,
): Promise<(Outcome<unknown> | undefined)[]> {
  const client = await dependencies.pool.connect();

  try {
    const outcomes = await transact(dependencies, client, batch, whenLocked);
    client.release();
    return outcomes;
  } catch (error) {
    // Dropping the connection rolls back, whatever is still in its pipeline.
    client.release(true);
    throw error;
  }
}

async function transact(
  { clock, jobs, subscriptions }: Dependencies,
  client: PoolClient,
  batch: SubmittedOperation[],
  whenLocked: WhenLocked,
): Promise<(Outcome<unknown> | undefined)[]> {
  const [, loaded] = await Promise.all([client.query(BEGIN), readBatch(client, batch, whenLocked)]);

  const now = clock.now();
  const time = { now: now.toISOString(), today: dayOf(now) };
  const draft: Draft = { writes: [], tasks: new Set(), subscriptions };
  const outcomes = loaded.map((one) => one && runOperation(one, draft, time));

  for (const task of draft.tasks) {
    await jobs.wake(task, { executeSql: (text, values) => client.query(text, values) });
  }

  // If the write fails, PostgreSQL turns the commit behind it into a rollback.
  await Promise.all([writeAll(client, draft.writes), client.query('commit')]);

  return outcomes;
}
