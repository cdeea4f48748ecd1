import type { Transaction } from '@pots/contract';

type Row = Pick<
  Transaction,
  'id' | 'kind' | 'state' | 'amountCents' | 'owedCents' | 'cardPaymentId'
>;

interface Share {
  id: string;
  priceCents: number;
  leftCents: number;
}

/** What a booked payment took from its pot, less its refunds among `transactions` that still stand. */
export function unrefundedCents(payment: Row, transactions: Row[]): number {
  const booked = transactions
    .filter(({ cardPaymentId }) => cardPaymentId && cardPaymentId === payment.cardPaymentId)
    .filter(({ state }) => state === 'booked')
    .toSorted((a, b) => a.id.localeCompare(b.id));

  const sharesOf = (kind: Row['kind']): Share[] =>
    booked
      .filter((row) => row.kind === kind)
      .map(({ id, amountCents, owedCents }) => ({
        id,
        priceCents: Math.abs(amountCents) + owedCents,
        leftCents: Math.abs(amountCents),
      }));

  const refunds = setOff(sharesOf('card_refund'), sharesOf('card_refund_reversal'));
  const parts = setOff(sharesOf('card_payment'), refunds);

  return parts.find(({ id }) => id === payment.id)?.leftCents ?? -payment.amountCents;
}

/** A deduction does not say which share it is for: we take one of its price, and then the oldest. */
function setOff(shares: Share[], deductions: Share[]): Share[] {
  for (const { priceCents, leftCents } of deductions) {
    let restCents = leftCents;

    for (const share of [...shares.filter((one) => one.priceCents === priceCents), ...shares]) {
      const cents = Math.min(restCents, share.leftCents);
      share.leftCents -= cents;
      restCents -= cents;
    }
  }

  return shares;
}
