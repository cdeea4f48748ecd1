import { addDays, isOpenDispute, type RefusalCode } from '@pots/contract';
import type { DecisionContext } from '../../../ledger/operation.ts';
import { bookDispute } from './book-dispute.ts';
import { DEADLINE_DAYS, withStep } from './course.ts';
import {
  disputeReads,
  type DisputeName,
  type DisputeOperation,
  type StoredDispute,
} from './dispute.ts';
import { newDispute, type Way } from './open-dispute.ts';

/** What the other side says. */
export type Answer = { outcome: 'won'; amountCents: number } | { outcome: 'lost' };

export function changeDispute(
  name: DisputeName,
  change: (dispute: StoredDispute, context: DecisionContext) => StoredDispute | RefusalCode,
): DisputeOperation {
  return {
    reads: disputeReads(name),

    decide(account, found, context) {
      const { dispute: before } = found;
      if (!before) return { refusal: 'not_found' };

      const changed = change(before, context);
      if (typeof changed === 'string') return { refusal: changed };

      return bookDispute(account, found, { before, changed }, context);
    },
  };
}

/** After time has passed, or money has come back another way. */
export function followDispute(name: DisputeName): DisputeOperation {
  return changeDispute(name, (dispute) => dispute);
}

export function withdrawDispute(name: DisputeName): DisputeOperation {
  return changeDispute(name, (dispute, context) => {
    if (dispute.ending === 'withdrawn') return dispute;
    if (!isOpenDispute(dispute.state)) return 'dispute_ended';

    return withStep({ ...dispute, ending: 'withdrawn' }, 'withdrawn', context);
  });
}

/** The other side has our request, or cannot be asked. Its answer may have come first. */
export function noteFiling(name: DisputeName, isAccepted: boolean): DisputeOperation {
  return changeDispute(name, (dispute, context) => {
    // Its withdrawal overtook a slow call, and must be sent again.
    if (dispute.filing === 'withdrawn' && isAccepted) return { ...dispute, filing: 'withdrawing' };
    if (dispute.filing !== 'due') return dispute;

    const filing = isAccepted ? 'filed' : 'refused';
    if (!isOpenDispute(dispute.state)) return { ...dispute, filing };
    if (isAccepted) return withStep({ ...dispute, filing }, 'asked', context);

    const deadline = addDays(context.today, DEADLINE_DAYS.review);
    return withStep({ ...dispute, filing, deadline }, 'not_asked', context);
  });
}

export function noteWithdrawal(name: DisputeName): DisputeOperation {
  return changeDispute(name, (dispute) =>
    dispute.filing === 'withdrawing' ? { ...dispute, filing: 'withdrawn' } : dispute,
  );
}

/**
 * A win has moved money, so it is booked however late it comes, and makes its dispute if we have
 * none. It refuses what contradicts an earlier win.
 */
export function takeAnswer(name: DisputeName, way: Way, answer: Answer): DisputeOperation {
  return {
    reads: disputeReads(name),

    decide(account, found, context) {
      const { dispute, related } = found;
      if (dispute?.outcome === 'won') {
        const isRepeat = answer.outcome === 'won' && answer.amountCents === dispute.wonCents;
        return isRepeat ? {} : { refusal: 'dispute_ended' };
      }

      if (answer.outcome === 'lost') {
        if (!dispute) return {};

        const lost = { ...dispute, outcome: answer.outcome };
        const changed = isOpenDispute(dispute.state) ? withStep(lost, 'lost', context) : lost;
        return bookDispute(account, found, { before: dispute, changed }, context);
      }

      const payment = related.find(({ id }) => id === name.paymentId);
      if (!payment) return { refusal: 'not_found' };

      const { amountCents: wonCents, outcome } = answer;
      const claim = { ...way, reason: null, explanation: '', claimedCents: wonCents };
      const before = dispute ?? newDispute(payment, related, claim, context);
      const won = { ...before, ...way, outcome, wonCents, wonAt: context.now };

      return bookDispute(
        account,
        found,
        { before, changed: withStep(won, 'won', context, wonCents) },
        context,
      );
    },
  };
}
