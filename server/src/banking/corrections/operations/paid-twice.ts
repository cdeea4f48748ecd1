import {
  correctedCents,
  isStanding,
  netCents,
  type RelatedRow,
} from '../../../payments/refunds.ts';

/**
 * What a customer has got back beyond a payment's price, because its payee paid back what we had
 * refunded. A dispute takes back its own refunds, so those are left out.
 */
export function paidTwiceCents(related: RelatedRow[]): number {
  const priceCents = -netCents(related.filter(isStanding));
  const oursCents = correctedCents(related);
  const theirsCents = netCents(
    related.filter(({ kind }) => kind === 'card_refund' || kind === 'card_refund_reversal'),
  );

  return Math.max(0, Math.min(oursCents, oursCents + theirsCents - priceCents));
}
