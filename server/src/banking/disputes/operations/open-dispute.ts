import {
  addDays,
  canDisputePart,
  lastDayToDispute,
  reasonsThatFit,
  type CheckedInput,
  type Day,
  type RefusalCode,
} from '@pots/contract';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import type { DecisionContext } from '../../../ledger/operation.ts';
import type { Payment } from '../../../payments/payment.ts';
import { refundableCents } from '../../../payments/refunds.ts';
import { bookDispute } from './book-dispute.ts';
import { DEADLINE_DAYS, isFraud, withStep } from './course.ts';
import {
  disputeIdOf,
  disputeReads,
  type DisputeFacts,
  type DisputeOperation,
  type StoredDispute,
} from './dispute.ts';
import { NO_POSITION, outOfPocketCents, paidCents } from './position.ts';

/** How a payment's money is asked back. */
export type Way = Pick<StoredDispute, 'route' | 'book'>;

type Claim = Way & Pick<StoredDispute, 'reason' | 'explanation' | 'claimedCents'>;

export function openDispute(
  input: CheckedInput<'openDispute'>,
  disputeId: string,
  way: Way,
): DisputeOperation {
  const { transactionId: paymentId, reason, explanation, amountCents: claimedCents } = input;

  return {
    key: keyOfRequest('openDispute', input),
    reads: disputeReads({ id: disputeId, paymentId }),

    decide(account, found, context) {
      const { related } = found;
      const payment = related.find(({ id }) => id === paymentId);
      if (!payment) return { refusal: 'not_found' };

      const refusal = obstacleToDispute(payment, found, context.today);
      if (refusal) return { refusal };

      const mostCents = disputableCents(payment, related);
      const fits = canDisputePart(payment) ? claimedCents <= mostCents : claimedCents === mostCents;
      if (!fits || !reasonsThatFit(payment).includes(reason)) return { refusal: 'not_disputable' };

      const claim = { ...way, reason, explanation, claimedCents };
      const before = newDispute(payment, related, claim, context);
      const changed = {
        ...withStep(before, 'opened', context, claimedCents),
        waitingSince: isFraud(claim) ? context.now : null,
      };

      return bookDispute(account, found, { before, changed }, context);
    },
  };
}

/** Whatever the reason and the amount. */
export function obstacleToDispute(
  payment: Payment,
  { dispute, related }: Omit<DisputeFacts, 'counters'>,
  today: Day,
): RefusalCode | undefined {
  if (dispute && !leftNoTrace(dispute)) return 'already_disputed';
  if (disputableCents(payment, related) === 0) return 'not_disputable';

  return today > lastDayToDispute(payment) ? 'dispute_too_late' : undefined;
}

export function disputableCents(payment: Payment, related: Payment[]): number {
  if (reasonsThatFit(payment).length === 0) return 0;

  return payment.state === 'pending'
    ? Math.min(-payment.amountCents, outOfPocketCents(payment.id, related))
    : refundableCents(payment, related);
}

export function newDispute(
  payment: Payment,
  related: Payment[],
  claim: Claim,
  { now, today }: DecisionContext,
): StoredDispute {
  const { claimedCents, route } = claim;

  return {
    ...claim,
    ...NO_POSITION,
    id: disputeIdOf(payment),
    accountId: payment.accountId,
    paymentId: payment.id,
    undisputedCents: Math.max(0, outOfPocketCents(payment.id, related) - claimedCents),
    missingCents: claimedCents,
    openedAt: now,
    state: 'in_review',
    filing: 'none',
    outcome: null,
    wonAt: null,
    ending: null,
    rejection: null,
    promise: null,
    takeBackOn: null,
    deadline: addDays(today, DEADLINE_DAYS[route]),
    isOverdue: false,
    waitingSince: null,
    steps: [],
  };
}

/**
 * It ended before anyone was asked or had decided, so a new one may replace it. A shop can still
 * collect a reservation that expired.
 */
function leftNoTrace(dispute: StoredDispute): boolean {
  const { state, filing, ending } = dispute;
  const hasEnded = state === 'came_back' || state === 'withdrawn';

  return hasEnded && filing === 'none' && ending !== 'rejected' && paidCents(dispute) === 0;
}
