import { isOpenDispute } from '@pots/contract';
import type { DecisionContext } from '../../../ledger/operation.ts';
import { withStep } from './course.ts';
import type { DisputeName, DisputeOperation, StoredDispute } from './dispute.ts';
import { changeDispute } from './turns.ts';

/** What an operator can decide. `leave` only takes a dispute out of the queue. */
export type Ruling =
  | { type: 'for_now' | 'for_good'; amountCents: number }
  | { type: 'reject'; rejection: string }
  | { type: 'leave' };

/** What a refund is about: all that is missing, and not yet the customer's for good. */
export function unsettledCents({ missingCents, finalCents }: StoredDispute): number {
  return missingCents - finalCents;
}

export function allows(dispute: StoredDispute, type: Ruling['type']): boolean {
  const { state, promise, waitingSince } = dispute;

  switch (type) {
    case 'for_now':
      return isOpenDispute(state) && promise === null;
    case 'for_good':
      return unsettledCents(dispute) > 0;
    case 'reject':
      return isOpenDispute(state);
    case 'leave':
      return waitingSince !== null && state !== 'in_review';
  }
}

/** A refund is never of more than the operator saw, or than a second one approved. */
export function ruleOnDispute(name: DisputeName, ruling: Ruling): DisputeOperation {
  return changeDispute(name, (dispute, context) => {
    const hasGrown = 'amountCents' in ruling && unsettledCents(dispute) > ruling.amountCents;
    if (hasGrown || !allows(dispute, ruling.type)) return 'dispute_ended';

    // One that only an operator can end keeps its place in the queue.
    const waitingSince = dispute.state === 'in_review' ? dispute.waitingSince : null;

    return ruled({ ...dispute, waitingSince }, ruling, context);
  });
}

function ruled(dispute: StoredDispute, ruling: Ruling, context: DecisionContext): StoredDispute {
  switch (ruling.type) {
    case 'for_now':
    case 'for_good': {
      const promised = { ...dispute, promise: ruling.type };
      return withStep(promised, `refunded_${ruling.type}`, context, unsettledCents(dispute));
    }
    case 'reject': {
      const { rejection } = ruling;
      return withStep({ ...dispute, ending: 'rejected', rejection }, 'rejected', context);
    }
    case 'leave':
      return dispute;
  }
}
