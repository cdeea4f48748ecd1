/** One settlement, refund or reversal of a refund. */
export interface Booking {
  priceCents: number;
  /** What its pot gave or got. The rest of the price was owed. */
  cents: number;
}

/** The refunds of one card payment, and which of its parts they are for. */
export class Refunds {
  readonly given: Booking[] = [];
  readonly takenBack: Booking[] = [];

  get standingCents(): number {
    const priceOf = (bookings: Booking[]): number =>
      bookings.reduce((total, { priceCents }) => total + priceCents, 0);

    return Math.max(0, priceOf(this.given) - priceOf(this.takenBack));
  }

  /** What a part still costs its pot, after the refunds and then what friends have paid back. */
  leftOf(part: Booking, parts: Booking[], paidBackCents: number): number {
    const inFull = (bookings: Booking[]): Map<Booking, number> =>
      new Map(bookings.map((booking) => [booking, booking.cents]));

    const deductions = deduct(inFull(this.given), inFull(this.takenBack));
    // No part has this price, so it goes to the oldest.
    deductions.set({ priceCents: 0, cents: paidBackCents }, paidBackCents);

    return deduct(inFull(parts), deductions).get(part) ?? 0;
  }
}

/** Each deduction counts for a booking of exactly its price, and then for the oldest. */
function deduct(
  left: Map<Booking, number>,
  deductions: Map<Booking, number>,
): Map<Booking, number> {
  for (const [deduction, deductedCents] of deductions) {
    const isMeant = ([{ priceCents }]: [Booking, number]): number =>
      Number(priceCents === deduction.priceCents);
    let restCents = deductedCents;

    for (const [booking, cents] of [...left].toSorted((a, b) => isMeant(b) - isMeant(a))) {
      left.set(booking, Math.max(0, cents - restCents));
      restCents = Math.max(0, restCents - cents);
    }
  }

  return left;
}
