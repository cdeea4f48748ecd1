import { randomUUID } from 'node:crypto';
import type { Dispute, DisputeReason } from '@pots/contract';
import type { TestBank } from './test-bank.ts';
import type { TestCustomer } from './test-customer.ts';

/** Disputes all of a payment, or this much of it. */
export async function dispute(
  { api }: TestCustomer,
  transactionId: string,
  reason: DisputeReason,
  partCents?: number,
): Promise<Dispute> {
  const amountCents = partCents ?? (await api.paymentHelp({ transactionId })).disputableCents;

  return api.openDispute({ transactionId, reason, amountCents, idempotencyKey: randomUUID() });
}

/** A settled card payment, by our id and by the processor's. */
export async function buy(
  bank: TestBank,
  customer: TestCustomer,
  amountCents: number,
): Promise<{ id: string; paymentId: string }> {
  const charge = { amountCents, merchantName: 'Fietsen Online' };
  const { authorisationId: paymentId } = await bank.authoriseCard(customer, charge);
  await bank.settleCard(paymentId, charge);

  const { id } = await bank.db
    .selectFrom('payments')
    .select('id')
    .where('cardPaymentId', '=', paymentId)
    .executeTakeFirstOrThrow();

  return { id, paymentId };
}

/** What the books that disputes use have gained by one customer's entries. One at zero is left out. */
export async function booksOf(
  { db }: TestBank,
  customer: TestCustomer,
): Promise<Record<string, number>> {
  const sums = await db
    .selectFrom('postings')
    .select(({ fn }) => ['book', fn.sum('amountCents').as('cents')])
    .where('accountId', '=', (await customer.overview()).accountId)
    .where('book', 'in', ['disputes', 'losses', 'suspense'])
    .groupBy('book')
    .having(({ fn }) => fn.sum('amountCents'), '<>', 0)
    .execute();

  return Object.fromEntries(sums.map(({ book, cents }) => [book, Number(cents)]));
}
