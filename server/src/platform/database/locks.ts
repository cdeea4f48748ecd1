import { setTimeout } from 'node:timers/promises';
import AsyncLock from 'async-lock';
import DataLoader from 'dataloader';
import type { Pool } from 'pg';
import type { Logger } from 'pino';
import { Overloaded } from '../overloaded.ts';
import { readAll, type Lookup } from './bulk-read.ts';
import { USUAL_DEADLINES } from './database.ts';
import { openKeyedPool } from './keyed-pool.ts';

const POLL_MS = 5;

/**
 * Named locks that hold across processes and servers, and take no connection each. A lock is a
 * lease: it also ends once its process has taken or freed none for ten seconds.
 */
export interface Locks {
  /** `lookup` is read once the lock is held, without a round trip of its own, and goes to `work`. */
  hold<Result, Found = undefined>(
    name: string,
    work: (found: Found) => Promise<Result>,
    lookup?: Lookup<Found>,
  ): Promise<Result>;
  close(): Promise<void>;
}

/** Asks for a lock to be taken or freed. */
interface Wish {
  name: string;
  isHeld: boolean;
  lookup?: Lookup<unknown> | undefined;
}

interface Answer {
  isGranted: boolean;
  found: unknown;
}

type Wishes = DataLoader<Wish, Answer>;

const SET_LOCKS = `
  select array(
    select case when is_held then pg_try_advisory_lock(key) else pg_advisory_unlock(key) end
    from unnest($1::text[], $2::boolean[]) as wish (name, is_held), hashtextextended(name, 0) as key
  ) as results`;

export function openLocks(databaseUrl: string, log: Logger): Locks {
  // Advisory locks end with their connection, which PostgreSQL closes if this process freezes.
  const settings = `set idle_session_timeout = '15s'`;
  const pool = openKeyedPool(databaseUrl, log, {
    name: 'pots-locks',
    max: 1,
    settings,
    // Never replaced for its age, which would free the locks that it holds.
    maxLifetimeSeconds: 0,
  });
  const wishes = wishesTo(pool);
  // They do not exclude each other on one connection. The bound on requests bounds these queues.
  const ownTurns = new AsyncLock({ maxPending: Infinity });

  return {
    hold: (name, work, lookup) =>
      ownTurns.acquire(name, async () => {
        const found = await lock(wishes, name, lookup);

        try {
          return await work(found);
        } finally {
          // If this fails the pool drops its connection, which frees the lock too.
          wishes.load({ name, isHeld: false }).catch(() => {});
        }
      }),

    close: () => pool.end(),
  };
}

/** Polls, because waiting in PostgreSQL would hold up every other lock on the connection. */
async function lock<Found>(wishes: Wishes, name: string, lookup?: Lookup<Found>): Promise<Found> {
  const deadline = performance.now() + USUAL_DEADLINES.statementMs;

  for (;;) {
    const { isGranted, found } = await wishes.load({ name, isHeld: true, lookup });
    if (isGranted) return found as Found;

    if (performance.now() > deadline) throw new Overloaded('A lock did not come free');
    await setTimeout(POLL_MS);
  }
}

/** There is one connection, so all that is asked during a round trip shares the next. */
function wishesTo(pool: Pool): Wishes {
  let running: Promise<unknown> = Promise.resolve();

  return new DataLoader(
    (wishes) => {
      const answers = grantAll(pool, wishes);
      running = Promise.allSettled([answers]);
      return answers;
    },
    {
      cache: false,
      batchScheduleFn: (dispatch) => void running.then(() => setImmediate(dispatch)),
    },
  );
}

async function grantAll(pool: Pool, wishes: readonly Wish[]): Promise<Answer[]> {
  const values = [wishes.map(({ name }) => name), wishes.map(({ isHeld }) => isHeld)];
  const lookups = wishes.flatMap(({ lookup }) => lookup ?? []);
  const client = await pool.connect();

  try {
    // A statement of its own, because one sees only what was committed before it began.
    const [{ rows }, found] = await Promise.all([
      client.query<{ results: boolean[] }>({ name: 'set-locks', text: SET_LOCKS, values }),
      lookups.length > 0 ? readAll(client, lookups) : [],
    ]);
    client.release();

    return wishes.map(({ lookup }, index) => ({
      isGranted: rows[0]?.results[index] === true,
      found: lookup && found.shift(),
    }));
  } catch (error) {
    client.release(true);
    throw error;
  }
}
