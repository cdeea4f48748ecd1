import { setTimeout } from 'node:timers/promises';
import AsyncLock from 'async-lock';
import DataLoader from 'dataloader';
import type { Pool } from 'pg';
import type { Logger } from 'pino';
import { Overloaded } from '../overloaded.ts';
import { openPool, USUAL_DEADLINES } from './database.ts';

const POLL_MS = 5;

/**
 * Named locks that hold across processes and servers, and take no connection each. A lock is a
 * lease: it also ends once its process has taken or freed none for ten seconds.
 */
export interface Locks {
  hold<Result>(name: string, work: () => Promise<Result>): Promise<Result>;
  close(): Promise<void>;
}

/** Takes or frees a lock, and says whether that worked. */
type SetLock = (name: string, isHeld: boolean) => Promise<boolean>;

const SET_LOCKS = `
  select array(
    select case when is_held then pg_try_advisory_lock(key) else pg_advisory_unlock(key) end
    from unnest($1::text[], $2::boolean[]) as wish (name, is_held), hashtextextended(name, 0) as key
  ) as results`;

export function openLocks(databaseUrl: string, log: Logger): Locks {
  // Advisory locks end with their connection, which PostgreSQL closes if this process freezes.
  const pool = openPool(databaseUrl, log, { max: 1, settings: `set idle_session_timeout = '15s'` });
  const setLock = lockSetterOn(pool);
  // They do not exclude each other on one connection. The bound on requests bounds these queues.
  const ownTurns = new AsyncLock({ maxPending: Infinity });

  return {
    hold: (name, work) =>
      ownTurns.acquire(name, async () => {
        await lock(setLock, name);

        try {
          return await work();
        } finally {
          // If this fails the pool drops its connection, which frees the lock too.
          setLock(name, false).catch(() => {});
        }
      }),

    close: () => pool.end(),
  };
}

/** Polls, because waiting in PostgreSQL would hold up every other lock on the connection. */
async function lock(setLock: SetLock, name: string): Promise<void> {
  const deadline = performance.now() + USUAL_DEADLINES.statementMs;

  while (!(await setLock(name, true))) {
    if (performance.now() > deadline) throw new Overloaded('A lock did not come free');
    await setTimeout(POLL_MS);
  }
}

/** There is one connection, so all that is asked during a statement shares the next. */
function lockSetterOn(pool: Pool): SetLock {
  let running: Promise<unknown> = Promise.resolve();

  async function setAll(wishes: readonly Parameters<SetLock>[]): Promise<boolean[]> {
    const values = [wishes.map(([name]) => name), wishes.map(([, isHeld]) => isHeld)];
    const answer = pool.query<{ results: boolean[] }>({
      name: 'set-locks',
      text: SET_LOCKS,
      values,
    });
    running = Promise.allSettled([answer]);

    return (await answer).rows[0]?.results ?? [];
  }

  const loader = new DataLoader(setAll, {
    cache: false,
    batchScheduleFn: (dispatch) => void running.then(() => setImmediate(dispatch)),
  });

  return (...wish) => loader.load(wish);
}
