import type { Handler } from '../../bank/handler.ts';
import { unrefundedCents } from '../../payments/refunds.ts';
import {
  findTransaction,
  paymentJson,
  potsEverOf,
  transactionsOf,
} from '../../payments/transactions.ts';

export const getTransaction: Handler<'getTransaction'> = (
  { db },
  { transactionId },
  { accountId },
) => findTransaction(db, accountId, transactionId);

export const listRefunds: Handler<'listRefunds'> = async (
  { db },
  { transactionId },
  { accountId },
) => {
  const payment = await findTransaction(db, accountId, transactionId);
  const { kind, cardPaymentId, amountCents } = payment;
  if (!cardPaymentId || kind !== 'card_payment') return { refunds: [], refundedCents: 0 };

  const rows = await db
    .selectFrom('payments')
    .select(paymentJson.as('related'))
    .where((where) => where.and({ accountId, cardPaymentId }))
    .orderBy('position')
    .execute();
  const pots = await potsEverOf(db, accountId);
  const transactions = rows.flatMap(({ related }) => transactionsOf(related, pots));

  return {
    refunds: transactions.filter((transaction) => transaction.kind === 'card_refund'),
    refundedCents: -amountCents - unrefundedCents(payment, transactions),
  };
};
