import type { TransactionKind } from '@pots/contract';
import { isStanding, type RelatedRow } from '../../../payments/refunds.ts';

/**
 * What a customer has got back beyond a payment's price, because its payee paid back what we had
 * refunded. A dispute takes back its own refunds, so those are left out.
 */
export function paidTwiceCents(related: RelatedRow[]): number {
  const priceCents = -netCents(related.filter(isStanding));
  const ofKinds = (...kinds: TransactionKind[]): number =>
    netCents(related.filter(({ kind }) => kinds.includes(kind)));

  const oursCents = ofKinds('correction_credit', 'correction_debit');
  const theirsCents = ofKinds('card_refund', 'card_refund_reversal');

  return Math.max(0, Math.min(oursCents, oursCents + theirsCents - priceCents));
}

function netCents(rows: RelatedRow[]): number {
  return rows.reduce((total, { amountCents, owedCents }) => total + amountCents - owedCents, 0);
}
