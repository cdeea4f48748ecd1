import { Refusal, type Transaction } from '@pots/contract';
import type { Database } from '../../platform/database/database.ts';
import type { Handler } from '../../bank/handler.ts';
import { unrefundedCents } from '../../payments/refunds.ts';
import { transactionJson } from '../../ledger/wire-json.ts';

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
  const { cardPaymentId, amountCents } = payment;
  if (!cardPaymentId || amountCents > 0) return { refunds: [], refundedCents: 0 };

  const rows = await db
    .selectFrom('namedTransactions')
    .select(transactionJson.as('transaction'))
    .where((where) => where.and({ accountId, cardPaymentId }))
    .orderBy('position')
    .execute();
  const transactions = rows.map(({ transaction }) => transaction);

  return {
    refunds: transactions.filter((transaction) => transaction.amountCents > 0),
    refundedCents: -amountCents - unrefundedCents(payment, transactions),
  };
};

export async function findTransaction(
  db: Database,
  accountId: string,
  id: string,
): Promise<Transaction> {
  const { transaction } = await db
    .selectFrom('namedTransactions')
    .select(transactionJson.as('transaction'))
    .where((where) => where.and({ id, accountId }))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  return transaction;
}
