import type { Pot } from '@pots/contract';

/** A pot that can give this much: Main if it can, and otherwise the first. */
export function potToDrawOn(pots: Pot[], amountCents: number): Pot | undefined {
  const able = pots.filter(({ lock, balanceCents }) => !lock && balanceCents >= amountCents);

  return able.find(({ isMain }) => isMain) ?? able[0];
}
