import { Refusal } from '@pots/contract';
import type { Payment } from '../../payments/payment.ts';
import { correctedCents, refundableCents } from '../../payments/refunds.ts';
import { findRelatedPayments } from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';

/** Whose account a correction is for. */
export interface Holder {
  accountId: string;
  customerId: string;
  name: string;
  iban: string;
  owedCents: number;
}

export interface Refundable {
  payment: Payment;
  holder: Holder;
  /** What has not come back by any route. */
  leftCents: number;
  /** What the bank has given back on it so far, by a dispute or a correction. */
  givenCents: number;
  /** What of that stands as corrections. */
  correctedCents: number;
}

export function findHolder(
  db: Database,
  wanted: { customerId: string } | { 'accounts.id': string },
): Promise<Holder> {
  return db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select(['accounts.id as accountId', 'customerId', 'iban', 'owedCents'])
    .select(fullNameInSql.as('name'))
    .where((where) => where.and(wanted))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

export async function findRefundable(db: Database, paymentId: string): Promise<Refundable> {
  const related = await findRelatedPayments(db, paymentId);
  const payment = related.find(({ id }) => id === paymentId);
  if (!payment) throw new Refusal('not_found');

  return {
    payment,
    holder: await findHolder(db, { 'accounts.id': payment.accountId }),
    leftCents: refundableCents(payment, related),
    givenCents: related
      .filter(({ kind }) => kind === 'correction_credit' || kind === 'dispute_refund')
      .reduce((total, { amountCents }) => total + amountCents, 0),
    correctedCents: correctedCents(related),
  };
}
