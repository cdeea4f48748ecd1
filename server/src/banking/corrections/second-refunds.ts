import { randomUUIDv7 as newId } from 'node:crypto';
import { sql } from 'kysely';
import type { Listener } from '../../bank/feature.ts';
import { recordAction } from '../../identity/audit/audit-log.ts';
import { isPaymentEvent, type PaymentEvent } from '../../payments/books.ts';
import { relatedIds } from '../../payments/related.ts';
import { findRelatedPayments } from '../../payments/transactions.ts';
import { paidTwiceCents } from './operations/paid-twice.ts';
import { saveOrder } from './order.ts';

/** A payee's refund cannot be refused. Where we had refunded the same money, ours is taken back. */
export const secondRefunds: Listener = {
  name: 'second-refunds',
  wants: (event) =>
    isPaymentEvent(event) && (event.step === 'reverse' || event.kind === 'card_refund'),

  async handle(bank, transaction, accountId, event: PaymentEvent) {
    const ours = await transaction
      .selectFrom(['corrections', sql`(select ${event.paymentId}::uuid as id)`.as('refunded')])
      .select('paymentId')
      .where(sql<boolean>`payment_id = any(${sql.raw(relatedIds('refunded.id'))})`)
      .where('kind', '=', 'refund')
      .where('bookedAt', 'is not', null)
      .executeTakeFirst();
    if (!ours) return;

    const amountCents = paidTwiceCents(await findRelatedPayments(transaction, event.paymentId));
    if (amountCents === 0) return;

    const line = await saveOrder(bank, transaction, {
      id: newId(),
      kind: 'second_refund',
      accountId,
      paymentId: ours.paymentId,
      amountCents,
      reason: 'The payee paid back what we had refunded',
    });
    await recordAction({ ...bank, db: transaction }, line);
  },
};
