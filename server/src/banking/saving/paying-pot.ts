import type { Handler } from '../../bank/handler.ts';
import { oncePerRequest } from '../../ledger/idempotency.ts';

export const changePayingPot: Handler<'changePayingPot'> = async (
  { db, ledger },
  input,
  { accountId },
) => {
  const { transactionId, potId } = input;

  // It never changes, so it can be read ahead of the account's lock.
  const payment = await db
    .selectFrom('transactions')
    .select('cardPaymentId')
    .where((where) => where.and({ id: transactionId, accountId }))
    .executeTakeFirst();

  return ledger.book(accountId, {
    kind: 'changePot',
    once: oncePerRequest('changePayingPot', input),
    transactionId,
    potId,
    paymentId: payment?.cardPaymentId ?? undefined,
  });
};
