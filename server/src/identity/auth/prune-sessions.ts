import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { before, DAY_MS } from '../../platform/clock.ts';
import { anyOf } from '../../platform/database/batched.ts';
import { deleteInChunks } from '../../platform/database/delete-in-chunks.ts';

export const ENDED_SESSION_KEPT_MS = 90 * DAY_MS;
const SESSIONS_PER_SWEEP = 200;

/** Removes the sessions that ended longest ago. Each step can be cut off and done again. */
export async function pruneEndedSessions({ db, clock }: Bank): Promise<void> {
  const sessions = await db
    .selectFrom('phones')
    .select('id')
    .where('revokedAt', '<', before(clock.now(), ENDED_SESSION_KEPT_MS))
    .orderBy('revokedAt')
    .limit(SESSIONS_PER_SWEEP)
    .execute();
  if (sessions.length === 0) return;

  const ids = anyOf(sessions.map(({ id }) => id));
  const ended = db.selectFrom('phones').where('phones.id', '=', ids);
  const installationIds = ended.select('installationId');
  const lastEnd = ended
    .select(({ fn }) => fn.max('revokedAt').as('at'))
    .where('installationId', '=', sql.ref<string>('installations.id'));
  const lastUse = ended
    .select(({ fn }) => fn.max('lastSeenAt').as('at'))
    .where('authUid', '=', sql.ref<string>('logins.id'));

  await db
    .updateTable('logins')
    .set({ prunedPhoneSeenAt: sql`greatest(pruned_phone_seen_at, ${lastUse})` })
    .where('id', 'in', ended.select('authUid'))
    .execute();
  await db
    .updateTable('installations')
    .set({ prunedSessionEndedAt: sql`greatest(pruned_session_ended_at, ${lastEnd})` })
    .where('id', 'in', installationIds)
    .execute();
  // One without a key had only this session, and can never be recognised.
  await db
    .deleteFrom('installations')
    .where('id', 'in', installationIds)
    .where('publicKey', 'is', null)
    .execute();

  await deleteInChunks(db, 'refreshTokens', (where) => where('phoneId', '=', ids));
  await db.deleteFrom('phones').where('id', '=', ids).execute();
}
