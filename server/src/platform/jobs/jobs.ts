import { PgBoss, type Db } from 'pg-boss';
import type { Logger } from 'pino';
import { SECOND_MS } from '../clock.ts';
import { coalesce, type Coalesced } from '../coalesce.ts';
import { openPool } from '../database/database.ts';
import { describeError } from '../safe-errors.ts';

/**
 * A task does all work of one kind that our own tables say is due. A job carries no data and only
 * wakes a task, so a lost job delays work until the next sweep and loses nothing.
 */
export interface Jobs {
  /** Has the task run soon after `transaction` commits. */
  wake(task: string, transaction: Db): Promise<void>;
  /** Has the task run soon in this process, without a job. Cheap enough for every payment. */
  nudge(task: string): void;
  /** Runs tasks when they are woken, and at each sweep. */
  work(run: (task: string) => Promise<void>): Promise<void>;
  /** Aborted once the server is stopping, so that a long task can end early. */
  stopping: AbortSignal;
  stop(): Promise<void>;
}

const EVERY_MINUTE = '* * * * *';
const LOOK_FOR_JOBS_MS = 500;

const WOKEN_TASKS = `
  select task from unnest($1::text[]) as task
  where exists (select from pgboss.job where name = task and state < 'active' and not blocked)`;

/** However often a task is nudged, short runs of it take at most a fifth of the time. */
function restAfterNudge(workMs: number): number {
  return Math.min(Math.max(4 * workMs, 250), 2 * SECOND_MS);
}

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
  const nudged = new Map<string, Coalesced>();
  const workerIds = new Map<string, string>();
  const logError = (err: unknown): void => log.error({ err }, 'job queue error');

  // One query for all tasks. Left to itself, each worker would make its own just as often.
  const lookout = coalesce(
    async () => {
      await notifyWorkers().catch(logError);
      lookout.request();
    },
    () => LOOK_FOR_JOBS_MS,
  );

  async function notifyWorkers(): Promise<void> {
    const { rows } = await pool.query<{ task: string }>(WOKEN_TASKS, [taskNames]);
    const woken = new Set(rows.map(({ task }) => task));

    for (const [task, id] of workerIds) if (woken.has(task)) boss.notifyWorker(id);
  }

  boss.on('error', logError);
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

    nudge: (task) => nudged.get(task)?.request(),

    async work(run) {
      for (const task of taskNames) {
        // A task notes its own failures, and the sweep is the retry.
        nudged.set(
          task,
          coalesce(() => run(task).catch(() => {}), restAfterNudge),
        );

        // One run answers all the jobs that have piled up.
        const options = { batchSize: 1000, pollingIntervalSeconds: 30 };
        workerIds.set(task, await boss.work(task, options, () => run(task).catch(failJob)));
        await boss.schedule(task, EVERY_MINUTE);
      }

      lookout.request();
    },

    async stop() {
      stopping.abort();
      await Promise.all([lookout, ...nudged.values()].map((runs) => runs.stop()));
      await boss.stop().finally(() => pool.end());
    },
  };
}

/** pg-boss stores the error of a failed job, with all its fields. */
function failJob(error: unknown): never {
  throw new Error(describeError(error));
}
