import { reasonsThatFit, type Transaction } from '@pots/contract';
import { sql } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import type { Payment } from '../../payments/payment.ts';
import { findRelatedPayments, findTransaction } from '../../payments/transactions.ts';
import { after, before, DAY_MS, today } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { disputePresenter } from './disputes.ts';
import { findDisputeAbout } from './find-disputes.ts';
import { disputableCents, obstacleToDispute } from './operations/open-dispute.ts';
import { availableWayOf } from './ways.ts';

const TWIN_WITHIN_MS = 3 * DAY_MS;

export const paymentHelp: Handler<'paymentHelp'> = async (
  bank,
  { transactionId },
  { accountId },
) => {
  const { db, clock } = bank;
  const transaction = await findTransaction(db, accountId, transactionId);
  const related = await findRelatedPayments(db, transactionId);
  const disputed = await findDisputeAbout(db, transactionId);

  const payment = related.find(({ id }) => id === transactionId);
  const facts = { dispute: disputed?.dispute ?? null, related };
  const isDisputable = payment && !obstacleToDispute(payment, facts, today(clock));

  return {
    reasons: isDisputable ? reasonsThatFit(payment) : [],
    disputableCents: isDisputable ? disputableCents(payment, related) : 0,
    route: isDisputable ? availableWayOf(bank, payment).route : null,
    twin: isDisputable ? await findTwin(db, payment) : null,
    dispute: disputed ? (await disputePresenter(bank, accountId))(disputed) : null,
    recallId: await findRecallId(db, transaction),
  };
};

/** The nearest in time. */
export async function findTwin(db: Database, payment: Payment): Promise<Transaction | null> {
  const { id, accountId, kind, partyKey, amountCents, owedCents } = payment;
  const paidAt = new Date(payment.createdAt);

  const twin = await db
    .selectFrom('payments')
    .select('id')
    .where((where) => where.and({ accountId, kind }))
    .where('partyKey', '=', partyKey)
    .where('createdAt', '>=', before(paidAt, TWIN_WITHIN_MS))
    .where('createdAt', '<=', after(paidAt, TWIN_WITHIN_MS))
    .where('state', 'in', ['pending', 'booked'])
    .where(sql<boolean>`amount_cents - owed_cents = ${amountCents - owedCents}`)
    .where('id', '<>', id)
    .orderBy(sql`abs(extract(epoch from created_at - ${paidAt}))`)
    .limit(1)
    .executeTakeFirst();

  return twin ? findTransaction(db, accountId, twin.id) : null;
}

async function findRecallId(db: Database, { id }: Transaction): Promise<string | null> {
  const recall = await db
    .selectFrom('recalls')
    .select('id')
    .where((where) => where.or({ paymentId: id, returnId: id }))
    .executeTakeFirst();

  return recall?.id ?? null;
}
