import { adjustmentKinds, refundKinds, spendingKinds, type Transaction } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { costCents, whoBears } from '../../payments/refunds.ts';
import {
  findRelatedPayments,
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

export const listRefunds: Handler<'listRefunds'> = async ({ db }, input, { accountId }) => {
  const payment = await findTransaction(db, accountId, input.transactionId);
  const related = await readRelatedTo(db, accountId, payment);

  return {
    refunds: related.filter(({ kind }) => refundKinds.includes(kind)),
    ...whoBears(payment, related),
    costCents: costCents(related),
  };
};

/** Of spending: its parts, its refunds and its friends' shares, oldest first. */
export async function readRelatedTo(
  db: Database,
  accountId: string,
  { id, kind }: Transaction,
): Promise<Transaction[]> {
  if (!spendingKinds.includes(kind)) return [];

  const related = await findRelatedPayments(db, id);
  const pots = await potsEverOf(db, accountId);

  return related.flatMap((payment) => transactionsOf(payment, pots));
}

/** What the bank gave back or took because of a payment, oldest first. */
export async function readAdjustments(
  db: Database,
  accountId: string,
  { id }: Transaction,
): Promise<Transaction[]> {
  const rows = await db
    .selectFrom('payments')
    .select(paymentJson.as('adjustment'))
    .where('parentId', '=', id)
    .where('toPotId', 'is', null)
    .where('kind', 'in', [...adjustmentKinds, 'recall_return'])
    .where('state', '<>', 'failed')
    .orderBy('position')
    .execute();
  if (rows.length === 0) return [];

  const pots = await potsEverOf(db, accountId);
  return rows.flatMap(({ adjustment }) => transactionsOf(adjustment, pots));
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
