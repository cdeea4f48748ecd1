import { dayOf } from '@pots/contract';
import type { Pool, PoolClient } from 'pg';
import type { Clock } from '../platform/clock.ts';
import type { Jobs } from '../platform/jobs/jobs.ts';
import { Draft, type Outcome } from './draft.ts';
import { loadBatch, type Submission, type WhenLocked } from './load-batch.ts';
import { newOrderedId as newId } from './ordered-id.ts';
import { writeDraft } from './write-draft.ts';

// With a name, pg sends it together with the statements behind it.
const BEGIN = { name: 'begin', text: 'begin' };

interface Dependencies {
  pool: Pool;
  clock: Clock;
  jobs: Jobs;
}

/**
 * Runs a batch in one database transaction, and resolves once that is durable: with an outcome for
 * each submission, or undefined where its account was skipped.
 */
export async function commitBatch(
  dependencies: Dependencies,
  batch: Submission[],
  whenLocked: WhenLocked,
): Promise<(Outcome | undefined)[]> {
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
  { clock, jobs }: Dependencies,
  client: PoolClient,
  batch: Submission[],
  whenLocked: WhenLocked,
): Promise<(Outcome | undefined)[]> {
  const [, { accounts, claimedRequests }] = await Promise.all([
    client.query(BEGIN),
    loadBatch(client, batch, whenLocked),
  ]);

  const now = clock.now();
  const draft = new Draft({ now: now.toISOString(), today: dayOf(now), newId, claimedRequests });
  const outcomes = batch.map(({ accountId, command }) => {
    const account = accounts.get(accountId);
    return account && draft.run(account, command);
  });

  for (const task of draft.tasks) {
    await jobs.wake(task, { executeSql: (text, values) => client.query(text, values) });
  }

  // If the write fails, PostgreSQL turns the commit behind it into a rollback.
  await Promise.all([client.query(writeDraft(draft)), client.query('commit')]);

  return outcomes;
}
