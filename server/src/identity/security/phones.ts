import { limits, Refusal } from '@pots/contract';
import type { Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { ifAhead } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { lockLoginOf } from '../auth/logins.ts';
import { phoneRemoved } from '../auth/messages.ts';
import { tellLogin } from '../auth/security-news.ts';
import { revokePhones } from '../auth/sign-out.ts';

export const listPhones: Handler<'listPhones'> = async ({ db, clock }, _input, caller) => {
  const rows = await livePhonesOf(db, caller.authUid);

  const phones = rows.map(({ id, name, createdAt, lastSeenAt, newUntil }) => ({
    id,
    name,
    isThisPhone: id === caller.phoneId,
    signedInAt: createdAt.toISOString(),
    lastSeenAt: lastSeenAt.toISOString(),
    newUntil: ifAhead(newUntil, clock)?.toISOString() ?? null,
  }));

  return { phones };
};

export const signOutPhone: Handler<'signOutPhone'> = (bank, { phoneId: id }, { authUid }) =>
  bank.db.transaction().execute(async (transaction) => {
    for (const { name } of await forgetPhone(bank, transaction, { id, authUid })) {
      await tellLogin(bank, transaction, authUid, news(phoneRemoved, { name }));
    }

    return {};
  });

/** Signs out a phone that is no longer trusted, and forgets its installation. Returns what was live. */
export async function forgetPhone(
  bank: Bank,
  transaction: Database,
  phone: { id: string; authUid: string },
): Promise<{ name: string | null }[]> {
  await lockLoginOf(transaction, phone.authUid);

  const { installationId } = await transaction
    .selectFrom('phones')
    .select('installationId')
    .where((where) => where.and(phone))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
  if (!installationId) return [];

  // Not by the session's id: it may have logged in again since the list was shown.
  const revoked = await revokePhones(bank, transaction, { installationId });
  await transaction.deleteFrom('installations').where('id', '=', installationId).execute();

  return revoked;
}

/** Those that are signed in, newest first. */
export function livePhonesOf(
  db: Database,
  authUid: string,
): Promise<Selectable<Tables['phones']>[]> {
  return db
    .selectFrom('phones')
    .selectAll()
    .where('authUid', '=', authUid)
    .where('revokedAt', 'is', null)
    .orderBy('id', 'desc')
    .limit(limits.pageRows)
    .execute();
}
