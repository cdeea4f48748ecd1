/** How many earlier payments show whether a price is steady. */
const JUDGED_PAYMENTS = 6;

/**
 * The steady price before the first of these payments, which come newest first. A steady price was
 * paid twice running, and never fell: a bill that varies is now and then the same twice too.
 */
export function priceBefore(payments: { amountCents: number }[]): number | undefined {
  const earlier = payments.slice(1, JUDGED_PAYMENTS + 1).map(({ amountCents }) => amountCents);
  const hasFallen = earlier.some((cents, index) => cents < (earlier[index + 1] ?? 0));

  return earlier[0] === earlier[1] && !hasFallen ? earlier[0] : undefined;
}

/** By how much the first of these payments is dearer than the steady price before it, or else 0. */
export function riseOf(payments: { amountCents: number }[]): number {
  return Math.max(0, (payments[0]?.amountCents ?? 0) - (priceBefore(payments) ?? Infinity));
}
