import type { Account } from './account.ts';
import type { Pot } from './pot.ts';

/** What a bill that is due wants. */
export interface Demand {
  pot: Pot;
  /** For all of its days that are due. */
  cents: number;
  /** Set for a move. */
  toPot?: Pot;
  /** If it were the only one. */
  canGo: boolean;
  /** For a collection, whose code would change if another took its money first. */
  isOnlyOverLimit?: boolean;
}

/** Whether the order of these bills could decide what comes of them. `limitCents` is what is left today. */
export function areRivals(account: Account, demands: Demand[], limitCents: number): boolean {
  const funded = demands.filter(({ canGo, isOnlyOverLimit }) => canGo || isOnlyOverLimit);
  const leaving = funded.filter(({ toPot }) => !toPot);

  return (
    funded.some(({ toPot }) => demands.some(({ pot }) => pot === toPot)) ||
    [...Map.groupBy(funded, ({ pot }) => pot)].some(([pot, own]) =>
      exceed(own, pot.balanceCents),
    ) ||
    exceed(leaving, account.totalCents - account.owedCents) ||
    exceed(
      leaving.filter(({ canGo }) => canGo),
      limitCents,
    )
  );
}

/** One bill alone has no rival, and nor have those of which none can go. */
function exceed(demands: Demand[], availableCents: number): boolean {
  const cents = demands.reduce((total, demand) => total + demand.cents, 0);

  return demands.length > 1 && demands.some(({ canGo }) => canGo) && cents > availableCents;
}
