import { potOrMain, type Account } from '../../../ledger/account.ts';
import type { DecisionContext, Effect } from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';
import { readCounters } from '../../../payments/counters.ts';
import { reversePayment, type Concluded } from '../../../payments/life-cycle.ts';
import type { PaymentDecision, PaymentOperation } from '../../../payments/payment.ts';
import { readPayment, saveNewPayment } from '../../../payments/store.ts';
import {
  insertCollection,
  newCollection,
  readCollection,
  saveProgress,
  type Announced,
  type StoredCollection,
} from '../../direct-debits/operations/collection.ts';
import {
  newCreditor,
  readApproval,
  readCreditor,
  saveCreditor,
  type Approval,
  type StoredCreditor,
} from '../../direct-debits/operations/creditor.ts';
import { debit } from '../../direct-debits/operations/pay-collection.ts';

interface Found extends Concluded {
  known: StoredCollection | null;
  stored: StoredCreditor | null;
  approval: Approval;
}

type Recovery = PaymentOperation<Found>;
type Progress = Parameters<typeof saveProgress>[1];

/**
 * Books a collection that clearing has as paid, from its creditor's pot. Where that holds too little
 * it is only marked as paid, so that it is not sent back while an operator finds the money.
 */
export function recoverPaid(listed: Announced, chosenPotId: string | undefined): Recovery {
  return recovery(listed, (account, found, context) => {
    const { known, stored, approval, counters, payment: booked } = found;
    const { amountCents, creditorKey, creditorName, dueDay } = listed;
    // Only an operator overrules what our books say has gone back.
    const hasGoneBack = known && known.state !== 'announced' && known.state !== 'paid';
    if (booked || (hasGoneBack && !chosenPotId)) return {};

    const creditor = stored ?? {
      ...newCreditor(account.id, creditorKey, approval),
      name: creditorName,
    };
    const pot = potOrMain(account, chosenPotId ?? creditor.potId);
    const paid = { state: 'paid', returnCode: null } as const;
    if (amountCents > pot.balanceCents) {
      return { effects: [...conclude(account, listed, known, paid), saveCreditor(creditor)] };
    }

    const { payment, effects } = debit({ account, counters, pot, amountCents }, listed, context);
    const isLatest = (creditor.lastPaidDay ?? dueDay) <= dueDay;
    effects.push(
      ...conclude(account, listed, known, { ...paid, paidFromPotId: pot.id, paidDay: dueDay }),
      saveCreditor({
        ...creditor,
        ...(isLatest && { lastPaidCents: amountCents, lastPaidDay: dueDay }),
      }),
    );

    return { payment, effects };
  });
}

/** Ends a collection that clearing has as sent back, and gives back whatever we took for it. */
export function recoverSentBack(
  listed: Announced,
  ending: { state: 'returned' | 'refunded'; returnCode: string | null },
): Recovery {
  const failureReason = ending.state === 'refunded' ? 'refund_requested' : 'unspecified';

  return recovery(listed, (account, found, context) => {
    const { known, stored, counters } = found;
    if (known && known.state !== 'announced' && known.state !== 'paid') return {};

    const ended = conclude(account, listed, known, ending);
    if (found.payment) {
      const { payment, effects = [] } = reversePayment(listed.id, 'clearing', failureReason).decide(
        account,
        found,
        context,
      );
      return { payment, effects: [...effects, ...ended] };
    }
    if (ending.state === 'returned') return { effects: ended };

    // Its payment was lost too. The two cancel out, so only the record comes back.
    const pot = potOrMain(account, stored?.potId);
    const lost = debit(
      { account, counters, pot, amountCents: listed.amountCents },
      listed,
      context,
    );
    const undone = {
      state: 'reversed',
      failureReason,
      undoneAt: context.now,
      returnedToPotId: pot.id,
    } as const;

    return saveNewPayment({ ...lost.payment, ...undone }, ...ended);
  });
}

/** One that we know for another amount is left to an operator. */
function recovery(
  { id, creditorKey, amountCents }: Announced,
  decide: (account: Account, found: Found, context: DecisionContext) => PaymentDecision,
): Recovery {
  return {
    reads: {
      known: readCollection({ id }),
      stored: readCreditor({ creditorId: creditorKey }),
      approval: readApproval,
      payment: readPayment({ id }),
      counters: readCounters,
    },

    decide: (account, found, context) =>
      found.known && found.known.amountCents !== amountCents ? {} : decide(account, found, context),
  };
}

/** Clearing knows it already, so nothing is reported. */
function conclude(
  account: Account,
  listed: Announced,
  known: StoredCollection | null,
  ending: Progress,
): Effect[] {
  const progress = { ...ending, obstacle: null, dueAt: null };
  if (known) return [saveProgress(known, progress), BILLS_CHANGED];

  const collection = { ...newCollection(listed, account.id), ...progress };
  return [{ type: 'write', write: insertCollection(collection) }, BILLS_CHANGED];
}
