import { Refusal, type Transaction } from '@pots/contract';
import type { Selectable } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import { bookPayment, submitOrRefuse } from '../../payments/booking.ts';
import {
  findTransaction,
  paymentJson,
  potsEverOf,
  transactionsOf,
} from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { refuseRecall as refuse } from './operations/ask.ts';
import { agreeToRecall as agree } from './operations/give-back.ts';

const MOST_PAID_SINCE = 5;

export const getRecall: Handler<'getRecall'> = async ({ db }, { recallId }, { accountId }) => {
  const { id, paymentId, reason, state, answerBy, returnId } = await findRecall(
    db,
    accountId,
    recallId,
  );
  const transaction = await findTransaction(db, accountId, paymentId);
  const paidSince = await findPaidSince(db, accountId, transaction);

  return { id, transaction, reason, state, answerBy, paidSince, returnId };
};

export const agreeToRecall: Handler<'agreeToRecall'> = async (
  bank,
  input,
  { accountId, newUntil },
) => {
  const recall = await findRecall(bank.db, accountId, input.recallId);
  if (recall.sender.book === 'clearing' && !bank.providers.clearing?.answerRecall) {
    throw new Refusal('transfers_unavailable');
  }

  return bookPayment(bank, accountId, agree(input, recall, newUntil));
};

export const refuseRecall: Handler<'refuseRecall'> = async (bank, input, caller) => {
  const recall = await findRecall(bank.db, caller.accountId, input.recallId);
  await submitOrRefuse(bank, caller.accountId, refuse(recall));

  return getRecall(bank, input, caller);
};

function findRecall(
  db: Database,
  accountId: string,
  id: string,
): Promise<Selectable<Tables['recalls']>> {
  return db
    .selectFrom('recalls')
    .selectAll()
    .where((where) => where.and({ id, accountId }))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

/** What may already have been its repayment, oldest first. A scammer often names another account for that. */
async function findPaidSince(
  db: Database,
  accountId: string,
  received: Transaction,
): Promise<Transaction[]> {
  const rows = await db
    .selectFrom('payments')
    .select(paymentJson.as('payment'))
    .where('accountId', '=', accountId)
    .where('kind', 'in', ['transfer_out', 'ideal_payment'])
    .where('createdAt', '>=', new Date(received.createdAt))
    .where('state', 'in', ['pending', 'booked'])
    .where((where) =>
      where('amountCents', '=', -received.amountCents).or(
        'counterpartyIban',
        '=',
        received.counterpartyIban,
      ),
    )
    .orderBy('createdAt')
    .limit(MOST_PAID_SINCE)
    .execute();

  const pots = await potsEverOf(db, accountId);
  return rows.flatMap(({ payment }) => transactionsOf(payment, pots));
}
