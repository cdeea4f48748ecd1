import type { TransactionKind } from '@pots/contract';
import {
  correctedCents,
  costCents,
  netCents,
  oldestFirst,
  type RelatedRow,
} from '../../../payments/refunds.ts';
import type { StoredDispute } from './dispute.ts';

const OWN_KINDS: TransactionKind[] = ['dispute_refund', 'dispute_take_back'];

/** Where a dispute's money lies. */
export type Position = Pick<
  StoredDispute,
  'wonCents' | 'advancedCents' | 'finalCents' | 'lossCents' | 'surplusCents'
>;

export const NO_POSITION: Position = {
  wonCents: 0,
  advancedCents: 0,
  finalCents: 0,
  lossCents: 0,
  surplusCents: 0,
};

/** What the customer is out of pocket by a payment, leaving aside what its dispute has paid. */
export function outOfPocketCents(paymentId: string, related: RelatedRow[]): number {
  // Another part that is only reserved may be released, and that would be no refund of this one.
  return costCents(
    related.filter(
      ({ id, kind, state }) =>
        !OWN_KINDS.includes(kind) && (state !== 'pending' || id === paymentId),
    ),
  );
}

/**
 * A refund does not say what it is for, so whatever comes back counts against the claim first. But
 * an operator who refunds more has seen what the dispute paid, so that never takes it back.
 */
export function stillMissingCents(dispute: StoredDispute, related: RelatedRow[]): number {
  const { paymentId, claimedCents, undisputedCents } = dispute;
  const costsCents = outOfPocketCents(paymentId, related);
  const cents = costsCents - undisputedCents;

  const { onTopCents, seenCents } = refundsOnTop(related);
  const keptCents = Math.min(seenCents, costsCents, cents + onTopCents);

  return Math.min(Math.max(0, cents, keptCents), claimedCents);
}

/** What operators refunded after the dispute had paid, and how much it had paid by then. */
function refundsOnTop(related: RelatedRow[]): Record<'onTopCents' | 'seenCents', number> {
  let [disputeCents, onTopCents, seenCents] = [0, 0, 0];

  for (const row of oldestFirst(related)) {
    const cents = netCents([row]);

    if (OWN_KINDS.includes(row.kind)) disputeCents += cents;
    if (row.kind === 'correction_debit') onTopCents = Math.max(0, onTopCents + cents);
    if (row.kind === 'correction_credit' && disputeCents > 0) {
      onTopCents += cents;
      seenCents = disputeCents;
    }
  }

  return { onTopCents, seenCents };
}

/**
 * Where the money belongs, given all that has happened. It does not depend on what was booked
 * before, and so not on the order in which refunds, decisions and answers came.
 */
export function positionOf(dispute: StoredDispute, related: RelatedRow[]): Position {
  const { missingCents, wonCents, promise } = dispute;

  const coveredCents = Math.min(wonCents, missingCents);
  const finalCents = promise === 'for_good' ? missingCents : coveredCents;

  const spareCents = wonCents - coveredCents;
  const madeGoodCents = Math.min(spareCents, correctedCents(related));

  return {
    wonCents,
    advancedCents: promise === 'for_now' ? missingCents - coveredCents : 0,
    finalCents,
    lossCents: finalCents - coveredCents - madeGoodCents,
    surplusCents: spareCents - madeGoodCents,
  };
}

export function paidCents({ advancedCents, finalCents }: Position): number {
  return advancedCents + finalCents;
}
