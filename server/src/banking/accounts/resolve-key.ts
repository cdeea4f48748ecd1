import type { Handler } from '../../bank/handler.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { claimKey } from '../../ledger/change-once.ts';
import { paymentIdOf } from '../../ledger/idempotency.ts';
import { findTransaction } from '../../payments/transactions.ts';

export const resolveKey: Handler<'resolveKey'> = async (
  { db },
  { idempotencyKey: key },
  { accountId },
) => {
  // One that was recovered after a restore is there without the result of its key.
  const sent = await db
    .selectFrom('payments')
    .select('id')
    .where('id', '=', paymentIdOf(accountId, key))
    .executeTakeFirst();
  if (sent) return { outcome: 'done', transaction: await findTransaction(db, accountId, sent.id) };

  // Under the lock, so a request still on its way either came first or finds its key void.
  const { requestHash, refusalCode, paymentId } = await withAccountLock(
    db,
    accountId,
    (transaction) =>
      claimKey(transaction, accountId, { origin: 'customer', key, requestHash: null }),
  );

  if (requestHash === null) return { outcome: 'void' };
  if (refusalCode) return { outcome: 'refused', code: refusalCode };
  if (!paymentId) return { outcome: 'done' };

  return { outcome: 'done', transaction: await findTransaction(db, accountId, paymentId) };
};
