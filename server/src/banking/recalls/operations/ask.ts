import { addDays, type Day, type RecallState } from '@pots/contract';
import type { Account } from '../../../ledger/account.ts';
import type { DecisionContext, Effect } from '../../../ledger/operation.ts';
import type { Payment, PaymentOperation } from '../../../payments/payment.ts';
import { readPayment } from '../../../payments/store.ts';
import type { RecallRefusalCode } from '../../../providers/recalls.ts';
import {
  answerNo,
  DAYS_TO_ANSWER,
  readRecall,
  requestIdOf,
  saveRecall,
  type RecallName,
  type StoredRecall,
} from './recall.ts';

export interface RecallFacts {
  recall: StoredRecall | null;
  received: Payment | null;
}

export type RecallOperation = PaymentOperation<RecallFacts>;

export type RecallRequest = Pick<StoredRecall, 'sender' | 'reason'> & { answerBy?: Day | null };

/** What a second request for one transfer is told, by the state of the first. */
const SECOND_ANSWERS: Record<RecallState, RecallRefusalCode> = {
  asked: 'NOAS',
  agreed: 'ARDT',
  refused: 'CUST',
  lapsed: 'NOAS',
  cancelled: 'NOAS',
};

export function recallReads({ id, paymentId }: RecallName): RecallOperation['reads'] {
  return { recall: readRecall({ id }), received: readPayment({ id: paymentId }) };
}

/** No money is held meanwhile: it is the customer's until they agree. */
export function askCustomer(name: RecallName, request: RecallRequest): RecallOperation {
  const { sender } = request;

  return {
    reads: recallReads(name),

    decide(account, { recall, received }, context) {
      if (!received) return { refusal: 'not_found' };

      if (recall) {
        const isRepeat = requestIdOf(recall.sender) === requestIdOf(sender);
        return isRepeat ? {} : { effects: answerNo(sender, SECOND_ANSWERS[recall.state], context) };
      }
      if (account.state === 'closed') return { effects: answerNo(sender, 'AC04', context) };

      return { effects: saveRecall(newRecall(account, name, request, context), received) };
    },
  };
}

export function newRecall(
  account: Account,
  name: RecallName,
  { sender, reason, answerBy: theirDay }: RecallRequest,
  { now, today }: DecisionContext,
): StoredRecall {
  const ourDay = addDays(today, DAYS_TO_ANSWER);
  // Our no goes out on the day after the customer's last, which is at least today.
  const dayBeforeTheirs = theirDay && theirDay > today ? addDays(theirDay, -1) : today;
  const answerBy = theirDay && dayBeforeTheirs < ourDay ? dayBeforeTheirs : ourDay;

  const asked = { state: 'asked', askedAt: now, answerBy, returnId: null } as const;
  return { ...name, accountId: account.id, sender, reason, ...asked };
}

export function refuseRecall(name: RecallName): RecallOperation {
  return {
    reads: recallReads(name),

    decide(_account, { recall, received }, context) {
      if (!recall || !received) return { refusal: 'not_found' };
      if (recall.state === 'refused') return {};
      if (recall.state !== 'asked') return { refusal: 'recall_ended' };

      const refused = saveRecall({ ...recall, state: 'refused' }, received);
      return { effects: [...refused, ...answerNo(recall.sender, 'CUST', context)] };
    },
  };
}

/** Silence is a no. */
export function lapseRecall(name: RecallName): RecallOperation {
  return endUnanswered(name, 'lapsed', ({ sender }, context) => answerNo(sender, 'NOAS', context));
}

/** A customer of ours no longer asks for it. */
export function cancelRecall(name: RecallName): RecallOperation {
  return endUnanswered(name, 'cancelled', () => []);
}

function endUnanswered(
  name: RecallName,
  state: RecallState,
  answer: (recall: StoredRecall, context: DecisionContext) => Effect[],
): RecallOperation {
  return {
    reads: recallReads(name),

    decide(_account, { recall, received }, context) {
      if (recall?.state !== 'asked' || !received) return {};

      return {
        effects: [...saveRecall({ ...recall, state }, received), ...answer(recall, context)],
      };
    },
  };
}
