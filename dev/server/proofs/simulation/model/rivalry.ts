import type { Account } from './account.ts';
import { UNPAUSED_CENTS } from './pauses.ts';
import type { Pot } from './pot.ts';

/** What a bill that is due wants. */
export interface Demand {
  pot: Pot;
  /** For all of its days that are due. */
  cents: number;
  /** Set for a move. */
  toPot?: Pot;
  isToNewAccount?: boolean;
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
    mayPauseEachOther(account, leaving) ||
    exceed(leaving, account.totalCents - account.owedCents) ||
    exceed(
      leaving.filter(({ canGo }) => canGo),
      limitCents,
    )
  );
}

/** Each changes the total to new accounts, or the money that this total is held against. */
function mayPauseEachOther({ pauses }: Account, leaving: Demand[]): boolean {
  const toNew = leaving.filter(({ isToNewAccount }) => isToNewAccount);
  const totalCents = pauses.earlierCents + centsOf(toNew);

  return leaving.length > 1 && toNew.length > 0 && totalCents > UNPAUSED_CENTS;
}

function centsOf(demands: Demand[]): number {
  return demands.reduce((total, { cents }) => total + cents, 0);
}

/** One bill alone has no rival, and nor have those of which none can go. */
function exceed(demands: Demand[], availableCents: number): boolean {
  const cents = centsOf(demands);

  return demands.length > 1 && demands.some(({ canGo }) => canGo) && cents > availableCents;
}
