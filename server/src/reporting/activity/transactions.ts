import type { Output, Transaction } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { unrefundedCents } from '../../payments/refunds.ts';
import {
  findTransaction,
  paymentJson,
  potsEverOf,
  transactionsOf,
} from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';

export const getTransaction: Handler<'getTransaction'> = (
  { db },
  { transactionId },
  { accountId },
) => findTransaction(db, accountId, transactionId);

export const listRefunds: Handler<'listRefunds'> = async (
  { db },
  { transactionId },
  { accountId },
) => readRefunds(db, accountId, await findTransaction(db, accountId, transactionId));

export async function readRefunds(
  db: Database,
  accountId: string,
  payment: Transaction,
): Promise<Output<'listRefunds'>> {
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
    refunds: transactions.filter((transaction) => transaction.kind !== 'card_payment'),
    refundedCents: -amountCents - unrefundedCents(payment, transactions),
  };
}

/** When it failed, came back or was released. */
export async function readUndoneAt(
  db: Database,
  { id, state }: Transaction,
): Promise<string | null> {
  if (state === 'pending' || state === 'booked') return null;

  const { undoneAt } = await db
    .selectFrom('payments')
    .select('undoneAt')
    .where('id', '=', id)
    .executeTakeFirstOrThrow();

  return undoneAt?.toISOString() ?? null;
}

export async function readCardLast4(db: Database, { id }: Transaction): Promise<string | null> {
  const card = await db
    .selectFrom('payments')
    .innerJoin('cards', 'cards.id', 'cardId')
    .select('last4')
    .where('payments.id', '=', id)
    .executeTakeFirst();

  return card?.last4 ?? null;
}
