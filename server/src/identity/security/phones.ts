import { limits, Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { ifAhead } from '../../platform/clock.ts';
import { lockLoginOf } from '../auth/logins.ts';
import { phoneRemoved } from '../auth/messages.ts';
import { tellLogin } from '../auth/security-news.ts';
import { revokePhones } from '../auth/sign-out.ts';

export const listPhones: Handler<'listPhones'> = async ({ db, clock }, _input, caller) => {
  const rows = await db
    .selectFrom('phones')
    .selectAll()
    .where('authUid', '=', caller.authUid)
    .where('revokedAt', 'is', null)
    .orderBy('id', 'desc')
    .limit(limits.pageRows)
    .execute();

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

/** Its owner no longer trusts this phone, so its installation is forgotten too. */
export const signOutPhone: Handler<'signOutPhone'> = (bank, { phoneId: id }, { authUid }) =>
  bank.db.transaction().execute(async (transaction) => {
    await lockLoginOf(transaction, authUid);

    const { installationId } = await transaction
      .selectFrom('phones')
      .select('installationId')
      .where((where) => where.and({ id, authUid }))
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    if (installationId) {
      // Not by the session's id: it may have logged in again since its owner saw the list.
      for (const { name } of await revokePhones(bank, transaction, { installationId })) {
        await tellLogin(bank, transaction, authUid, news(phoneRemoved, { name }));
      }
      await transaction.deleteFrom('installations').where('id', '=', installationId).execute();
    }

    return {};
  });
