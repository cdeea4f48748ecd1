import type { Transaction } from '@pots/contract';

type Row = Pick<Transaction, 'id' | 'state' | 'amountCents' | 'owedCents' | 'cardPaymentId'>;

/**
 * What a booked payment took from its pot, less its refunds among `transactions`. A refund does not
 * say which part of a payment it is for: we take one of exactly that price, and then the oldest.
 */
export function unrefundedCents(payment: Row, transactions: Row[]): number {
  const booked = transactions
    .filter(({ cardPaymentId }) => cardPaymentId && cardPaymentId === payment.cardPaymentId)
    .filter(({ state }) => state === 'booked')
    .toSorted((a, b) => a.id.localeCompare(b.id));

  const parts = booked
    .filter(({ amountCents }) => amountCents <= 0)
    .map(({ id, amountCents, owedCents }) => ({
      id,
      priceCents: owedCents - amountCents,
      leftCents: Math.abs(amountCents),
    }));

  for (const { amountCents } of booked.filter((row) => row.amountCents > 0)) {
    let restCents = amountCents;

    for (const part of [
      ...parts.filter(({ priceCents }) => priceCents === amountCents),
      ...parts,
    ]) {
      const cents = Math.min(restCents, part.leftCents);
      part.leftCents -= cents;
      restCents -= cents;
    }
  }

  return parts.find(({ id }) => id === payment.id)?.leftCents ?? -payment.amountCents;
}
