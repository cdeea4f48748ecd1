import { hash } from 'node:crypto';
import { sql } from 'kysely';
import pLimit from 'p-limit';
import type { Database } from '../../platform/database/database.ts';

// A turn holds one connection while its work takes another, so turns must never fill the pool.
const aFewAtOnce = pLimit(3);

/** Changes whenever the thing does. */
export function versionOf(thing: unknown): string {
  return hash('sha256', JSON.stringify(thing ?? null), 'base64url');
}

/** Forms about one thing take turns, on all servers, so none comes between another's check and act. */
export function inTurn<Result>(
  db: Database,
  thingId: string,
  work: () => Promise<Result>,
): Promise<Result> {
  return aFewAtOnce(() =>
    db.transaction().execute(async (turn) => {
      await sql`select pg_advisory_xact_lock(hashtext('forms'), hashtext(${thingId}))`.execute(
        turn,
      );

      return work();
    }),
  );
}
