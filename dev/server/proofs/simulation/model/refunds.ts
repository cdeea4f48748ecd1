/** One settlement, refund or reversal of a refund. */
export interface Booking {
  priceCents: number;
  /** What its pot gave or got. The rest of the price was owed. */
  cents: number;
}

export type Refunder = 'shop' | 'dispute' | 'operator';

type Refund = Booking & { by: Refunder };

/** The refunds of one payment by any route, and which of its parts they are for. */
export class Refunds {
  readonly given: Refund[] = [];
  readonly takenBack: Refund[] = [];

  get standingCents(): number {
    return Math.max(0, priceOf(this.given) - priceOf(this.takenBack));
  }

  netCentsBy(refunder: Refunder): number {
    const isTheirs = ({ by }: Refund): boolean => by === refunder;

    return priceOf(this.given.filter(isTheirs)) - priceOf(this.takenBack.filter(isTheirs));
  }

  /** What a part still costs its pot, after the refunds and then what friends have paid back. */
  leftOf(part: Booking, parts: Booking[], paidBackCents: number): number {
    const deductions = this.#standingBy('cents');

    // No part has this price, so it goes to the oldest.
    deductions.set({ priceCents: 0, cents: paidBackCents }, paidBackCents);

    return deduct(measured(parts, 'cents'), deductions).get(part) ?? 0;
  }

  /** What of a part's price has not come back, whether its pot covered that or not. */
  refundableOf(part: Booking, parts: Booking[]): number {
    return deduct(measured(parts, 'priceCents'), this.#standingBy('priceCents')).get(part) ?? 0;
  }

  #standingBy(measure: keyof Booking): Map<Booking, number> {
    return deduct(measured(this.given, measure), measured(this.takenBack, measure));
  }
}

export function priceOf(bookings: Booking[]): number {
  return bookings.reduce((total, { priceCents }) => total + priceCents, 0);
}

function measured(bookings: Booking[], measure: keyof Booking): Map<Booking, number> {
  return new Map(bookings.map((booking) => [booking, booking[measure]]));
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
