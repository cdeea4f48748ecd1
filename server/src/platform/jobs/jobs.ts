import { PgBoss, type Db } from 'pg-boss';
import type { Logger } from 'pino';
import { openPool } from '../database/database.ts';
import { describeError } from '../safe-errors.ts';

/**
 * A task does all work of one kind that our own tables say is due. A job carries no data and only
 * wakes a task, so a lost job delays work until the next sweep and loses nothing.
 */
export interface Jobs {
  /** Has the task run soon after `transaction` commits. */
  wake(task: string, transaction: Db): Promise<void>;
  /** Runs tasks when they are woken, and at each sweep. */
  work(run: (task: string) => Promise<void>): Promise<void>;
  /** Aborted once the server is stopping, so that a long task can end early. */
  stopping: AbortSignal;
  stop(): Promise<void>;
}

const EVERY_MINUTE = '* * * * *';

export async function openJobs(
  databaseUrl: string,
  log: Logger,
  taskNames: string[],
): Promise<Jobs> {
  // Its own pool would have no deadlines.
  const pool = openPool(databaseUrl, log, { max: 1 });
  const boss = new PgBoss({
    db: { executeSql: (text, values) => pool.query(text, values) },
    migrate: false,
  });
  const stopping = new AbortController();

  boss.on('error', (err) => log.error({ err }, 'job queue error'));
  await boss.start();

  for (const task of taskNames) {
    // The sweep is the retry.
    await boss.createQueue(task, { retryLimit: 0, heartbeatSeconds: 30, deleteAfterSeconds: 3600 });
  }

  return {
    stopping: stopping.signal,

    async wake(task, transaction) {
      await boss.send(task, null, { db: transaction });
    },

    async work(run) {
      for (const task of taskNames) {
        // One run answers all the jobs that have piled up.
        await boss.work(task, { batchSize: 1000, pollingIntervalSeconds: 0.5 }, () =>
          run(task).catch(failJob),
        );
        await boss.schedule(task, EVERY_MINUTE);
      }
    },

    async stop() {
      stopping.abort();
      await boss.stop().finally(() => pool.end());
    },
  };
}

/** pg-boss stores the error of a failed job, with all its fields. */
function failJob(error: unknown): never {
  throw new Error(describeError(error));
}
