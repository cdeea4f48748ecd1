import { setTimeout } from 'node:timers/promises';
import AsyncLock from 'async-lock';
import type { Pool } from 'pg';
import type { Logger } from 'pino';
import { Overloaded } from '../overloaded.ts';
import { batched } from './batched.ts';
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

const tryLock = advisory('pg_try_advisory_lock');
const unlock = advisory('pg_advisory_unlock');

export function openLocks(databaseUrl: string, log: Logger): Locks {
  // Advisory locks end with their connection, which PostgreSQL closes if this process freezes.
  const pool = openPool(databaseUrl, log, { max: 1, settings: `set idle_session_timeout = '15s'` });
  // They do not exclude each other on one connection. The bound on requests bounds these queues.
  const ownTurns = new AsyncLock({ maxPending: Infinity });

  return {
    hold: (name, work) =>
      ownTurns.acquire(name, async () => {
        await lock(pool, name);

        try {
          return await work();
        } finally {
          // If this fails the pool drops its connection, which frees the lock too.
          unlock(pool, name).catch(() => {});
        }
      }),

    close: () => pool.end(),
  };
}

/** Polls, because waiting in PostgreSQL would hold up every other lock on the connection. */
async function lock(pool: Pool, name: string): Promise<void> {
  const deadline = performance.now() + USUAL_DEADLINES.statementMs;

  while (!(await tryLock(pool, name))) {
    if (performance.now() > deadline) throw new Overloaded('A lock did not come free');
    await setTimeout(POLL_MS);
  }
}

function advisory(routine: string): (pool: Pool, name: string) => Promise<boolean | undefined> {
  const text = `select array(
    select ${routine}(hashtextextended(name, 0)) from unnest($1::text[]) as name) as results`;

  return batched(async (pool: Pool, names) => {
    const query = { name: routine, text, values: [names] };
    const { rows } = await pool.query<{ results: boolean[] }>(query);

    return new Map(names.map((name, index) => [name, rows[0]?.results[index]]));
  });
}
