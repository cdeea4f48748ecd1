import {
  addDays,
  isOpenDispute,
  TAKE_BACK_NOTICE_DAYS,
  type DisputeRoute,
  type DisputeState,
  type DisputeStep,
} from '@pots/contract';
import type { DecisionContext } from '../../../ledger/operation.ts';
import type { RelatedRow } from '../../../payments/refunds.ts';
import { instantOn } from '../../../platform/calendar.ts';
import type { StoredDispute } from './dispute.ts';
import { paidCents, positionOf, stillMissingCents } from './position.ts';

/**
 * Calendar days until the customer hears more. A chargeback takes up to 90, a bank has 15 business
 * days to answer a recall, and a creditor's bank has 30 days for a claim.
 */
export const DEADLINE_DAYS: Record<DisputeRoute, number> = {
  chargeback: 90,
  recall: 28,
  claim: 35,
  review: 21,
};

/** How often we look whether a reservation has settled. An event would cost each card payment a row. */
const RESERVATION_CHECK_MS = 60 * 60 * 1000;

/** Not at midnight, so that nobody is woken for it. */
const MORNING = '09:00';

export function withStep(
  dispute: StoredDispute,
  step: DisputeStep['step'],
  { now }: DecisionContext,
  amountCents: number | null = null,
): StoredDispute {
  return { ...dispute, steps: [...dispute.steps, { step, amountCents, at: now }] };
}

/** The dispute with all that follows from its facts, its payment and today's date. */
export function broughtUpToDate(
  dispute: StoredDispute,
  related: RelatedRow[],
  context: DecisionContext,
): StoredDispute {
  const isReserved = isStillReserved(dispute, related);

  let next = withRefundsCounted(dispute, related, context);
  next = withNotice(next, context);
  next = { ...next, filing: filingOf(next, isReserved) };
  next = withDeadline({ ...next, state: stateOf(next, isReserved) }, context);
  next = { ...next, ...positionOf(next, related), state: stateOf(next, isReserved) };
  next = { ...next, waitingSince: waitingSinceOf(dispute, next, context) };

  const takenCents = paidCents(dispute) - paidCents(next);
  return takenCents > 0 ? withStep(next, 'taken_back', context, takenCents) : next;
}

/** When time alone can next change it. */
export function nextLookAt(
  dispute: StoredDispute,
  related: RelatedRow[],
  { now }: DecisionContext,
): string | null {
  const { deadline, takeBackOn } = dispute;
  if (isStillReserved(dispute, related))
    return new Date(Date.parse(now) + RESERVATION_CHECK_MS).toISOString();

  const day = deadline ? addDays(deadline, 1) : takeBackOn;
  return day && instantOn(day, MORNING);
}

/** Money that the customer says was stolen. We may owe it whatever the other side answers. */
export function isFraud({ reason }: Pick<StoredDispute, 'reason'>): boolean {
  return reason === 'not_me' || reason === 'scammed';
}

function isStillReserved({ paymentId }: StoredDispute, related: RelatedRow[]): boolean {
  return related.some(({ id, state }) => id === paymentId && state === 'pending');
}

function withRefundsCounted(
  dispute: StoredDispute,
  related: RelatedRow[],
  context: DecisionContext,
): StoredDispute {
  const missingCents = stillMissingCents(dispute, related);
  const backCents = dispute.missingCents - missingCents;
  if (backCents === 0) return dispute;

  const step = backCents > 0 ? 'came_back' : 'charged_again';
  return withStep({ ...dispute, missingCents }, step, context, Math.abs(backCents));
}

/** What a decided dispute leaves of a provisional refund stays until its notice has run. */
function withNotice(dispute: StoredDispute, { today }: DecisionContext): StoredDispute {
  const { promise, outcome, ending, missingCents, wonCents } = dispute;
  if (promise !== 'for_now' || !(outcome ?? ending)) return { ...dispute, takeBackOn: null };

  const takeBackOn = dispute.takeBackOn ?? addDays(today, TAKE_BACK_NOTICE_DAYS);

  return today >= takeBackOn || wonCents >= missingCents
    ? { ...dispute, promise: null, takeBackOn: null }
    : { ...dispute, takeBackOn };
}

/** We go on asking after a refund for good, since it is then the bank's money that is missing. */
function filingOf(dispute: StoredDispute, isReserved: boolean): StoredDispute['filing'] {
  const { filing, book, outcome, ending, missingCents } = dispute;
  if (outcome) return 'filed';

  const isWanted = missingCents > 0 && !ending;
  if (filing === 'none') return book && isWanted && !isReserved ? 'due' : filing;

  // One that is still due may have been filed by a call whose answer was lost.
  return (filing === 'due' || filing === 'filed') && !isWanted ? 'withdrawing' : filing;
}

function stateOf(dispute: StoredDispute, isReserved: boolean): DisputeState {
  const { missingCents, wonCents, promise, outcome, ending, filing, isOverdue } = dispute;

  if (missingCents === 0) return 'came_back';
  if (promise === 'for_good' && wonCents < missingCents) return 'refunded';
  if (outcome === 'won') return outcome;
  if (ending) return ending;
  if (outcome) return outcome;
  if (isReserved) return 'awaits_booking';

  return (filing === 'due' || filing === 'filed') && !isOverdue ? 'asked' : 'in_review';
}

/** A deadline that passes hands the dispute to an operator, who gets a new one. */
function withDeadline(dispute: StoredDispute, context: DecisionContext): StoredDispute {
  if (!isOpenDispute(dispute.state)) return { ...dispute, deadline: null };

  const { today } = context;
  const { deadline } = dispute;
  if (deadline && today <= deadline) return dispute;

  const extended = { ...dispute, deadline: addDays(today, DEADLINE_DAYS.review) };
  return deadline ? withStep({ ...extended, isOverdue: true }, 'overdue', context) : extended;
}

function waitingSinceOf(
  before: StoredDispute,
  next: StoredDispute,
  { now }: DecisionContext,
): string | null {
  const { state, surplusCents, waitingSince } = next;

  const hasJustLost = state === 'lost' && before.state !== 'lost';
  if (
    state === 'in_review' ||
    (hasJustLost && isFraud(next)) ||
    surplusCents > before.surplusCents
  ) {
    return waitingSince ?? now;
  }

  const mayNeedLook =
    isOpenDispute(state) || (state === 'lost' && isFraud(next)) || surplusCents > 0;
  return mayNeedLook ? waitingSince : null;
}
