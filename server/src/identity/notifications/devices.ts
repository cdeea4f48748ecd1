import { randomUUIDv7 as newId } from 'node:crypto';
import type { Handler } from '../../bank/handler.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';

export const registerDevice: Handler<'registerDevice'> = (
  { db },
  { token, platform },
  { accountId, authUid, phoneId },
) =>
  withAccountLock(db, accountId, async (transaction) => {
    const customerId = transaction
      .selectFrom('customers')
      .select('id')
      .where('authUid', '=', authUid);
    const owner = { customerId, accountId, phoneId, platform };

    await transaction
      .deleteFrom('deviceTokens')
      .where('phoneId', '=', phoneId)
      .where('token', '!=', token)
      .execute();
    await transaction
      .insertInto('deviceTokens')
      .values({ id: newId(), token, ...owner })
      .onConflict((conflict) => conflict.column('token').doUpdateSet(owner))
      .execute();

    return {};
  });

export const forgetDevice: Handler<'forgetDevice'> = async ({ db }, _input, { phoneId }) => {
  await db.deleteFrom('deviceTokens').where('phoneId', '=', phoneId).execute();

  return {};
};
