import type { Bank } from '../../bank/bank.ts';
import { news } from '../../bank/messages/message-type.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import { announceOnCommit } from '../../platform/live/announcements.ts';
import { findAccountId } from './callers.ts';
import { phoneSignedOut, type SignOutCause } from './messages.ts';
import { tellLogin } from './security-news.ts';

// The rest wait for the next sweep. They cannot refresh in the meantime.
const UNUSED_PHONES_PER_SWEEP = 1000;

type WhichPhones = ({ id: string } | { installationId: string } | { authUid: string }) & {
  exceptId?: string;
};

/** Ends these sessions, and returns those that were live. Their installations stay known. */
export async function revokePhones(
  { clock }: Bank,
  db: Database,
  { exceptId, ...which }: WhichPhones,
): Promise<{ authUid: string; name: string | null }[]> {
  const revoked = await db
    .with('revoked', (query) =>
      query
        .updateTable('phones')
        .set({ revokedAt: clock.now() })
        .where((where) => where.and(which))
        .where('id', 'is distinct from', exceptId ?? null)
        .where('revokedAt', 'is', null)
        .returning(['id', 'authUid', 'name']),
    )
    .with('silenced', (query) =>
      query
        .deleteFrom('deviceTokens')
        .where('phoneId', 'in', (where) => where.selectFrom('revoked').select('id')),
    )
    .selectFrom('revoked')
    .select(['authUid', 'name'])
    .execute();

  // An app that is open on one of them then asks for news, and is refused.
  const accountId = revoked[0] && (await findAccountId(db, revoked[0].authUid));
  if (accountId) await announceOnCommit(connectionOf(db), [accountId]);

  return revoked;
}

/**
 * For when a log-in may have been in the wrong hands. Every other installation is signed out and
 * forgotten, also one that had logged out by itself. The transaction must hold the login's lock.
 */
export async function removePhones(
  bank: Bank,
  transaction: Database,
  { authUid, exceptId }: { authUid: string; exceptId?: string },
): Promise<void> {
  await revokePhones(bank, transaction, { authUid, exceptId });

  await transaction
    .deleteFrom('installations')
    .where('authUid', '=', authUid)
    .where((where) => {
      const liveSession = where
        .selectFrom('phones')
        .select('phones.id')
        .whereRef('installationId', '=', 'installations.id')
        .where('revokedAt', 'is', null);

      return where.not(where.exists(liveSession));
    })
    .execute();
}

/** Ends a session that its owner did not ask to end, and tells them why. */
export function signOutByBank(bank: Bank, id: string, cause: SignOutCause): Promise<void> {
  return bank.db.transaction().execute(async (transaction) => {
    for (const { authUid, name } of await revokePhones(bank, transaction, { id })) {
      await tellLogin(bank, transaction, authUid, news(phoneSignedOut, { name, cause }));
    }
  });
}

export async function signOutUnusedPhones(bank: Bank): Promise<void> {
  const unused = await bank.db
    .selectFrom('phones')
    .select('id')
    .where('revokedAt', 'is', null)
    .where('expiresAt', '<=', bank.clock.now())
    .limit(UNUSED_PHONES_PER_SWEEP)
    .execute();

  for (const { id } of unused) await signOutByBank(bank, id, 'unused');
}
