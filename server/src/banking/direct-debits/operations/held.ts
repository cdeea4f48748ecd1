import { creditorObstacleTo } from '@pots/contract';
import type { Effect, LedgerEvent } from '../../../ledger/operation.ts';
import type { Announced } from './collection.ts';
import type { StoredCreditor } from './creditor.ts';

export interface HeldEvent extends LedgerEvent {
  type: 'collection_held';
  collection: Announced;
  /** The maximum that it is over. Null where it awaits approval. */
  overCents: number | null;
}

/** An event for each of this creditor's collections that goes back unless the customer allows it. */
export function heldBy(creditor: StoredCreditor, announced: Announced[]): Effect[] {
  return announced
    .filter(({ creditorKey }) => creditorKey === creditor.creditorId)
    .flatMap((collection) => {
      const obstacle = creditorObstacleTo(creditor, collection.amountCents);
      if (!obstacle || obstacle === 'creditor_blocked') return [];

      const overCents = obstacle === 'over_maximum' ? creditor.maxCents : null;
      const event: HeldEvent = { type: 'collection_held', collection, overCents };
      return { type: 'event', event };
    });
}
