/** Divides a whole number in proportion to weights, so that the shares add up to it exactly. */
export function shareOut(total: number, weights: number[]): number[] {
  const allWeight = weights.reduce((sum, weight) => sum + BigInt(weight), 0n);
  if (allWeight === 0n) return weights.map((_, index) => (index === 0 ? total : 0));

  let weightSoFar = 0n;
  let givenSoFar = 0;

  // Rounding the running total, and not each share, keeps the rounding from adding up.
  return weights.map((weight) => {
    weightSoFar += BigInt(weight);
    const share = Number((BigInt(total) * weightSoFar) / allWeight) - givenSoFar;
    givenSoFar += share;

    return share;
  });
}
