import type { CheckedInput } from '@pots/contract';
import { potOf, potOrMain } from '../../../ledger/account.ts';
import { keyOfRequest } from '../../../ledger/idempotency.ts';
import type { DecisionContext } from '../../../ledger/operation.ts';
import { adjustmentOf } from '../../../payments/adjustments.ts';
import { obstacleTo, type OutgoingMoney } from '../../../payments/checks.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import { failPayment, holdPayment } from '../../../payments/life-cycle.ts';
import type { Payment, PaymentOperation, PaymentWithEffects } from '../../../payments/payment.ts';
import { readPayment } from '../../../payments/store.ts';
import { newRecall, recallReads, type RecallFacts, type RecallRequest } from './ask.ts';
import {
  recallOf,
  RETURN_BETWEEN_CUSTOMERS,
  RETURN_RECALLED,
  saveRecall,
  type RecallName,
  type StoredRecall,
} from './recall.ts';

type Facts = RecallFacts & { counters: AccountCounters };

export function agreeToRecall(
  input: CheckedInput<'agreeToRecall'>,
  name: RecallName,
  phoneNewUntil: Date | null,
): PaymentOperation<Facts> {
  const { potId, amountCents, iban, idempotencyKey } = input;

  return {
    key: keyOfRequest('agreeToRecall', input),
    reads: { ...recallReads(name), counters: readCounters },

    decide(account, { recall, received, counters }, context) {
      const pot = potOf(account, potId);
      const isAsSigned =
        received?.amountCents === amountCents && received.counterpartyIban === iban;
      if (!recall || !pot || !isAsSigned) return { refusal: 'not_found' };
      if (recall.state !== 'asked' || context.today > recall.answerBy)
        return { refusal: 'recall_ended' };

      const outgoing = { account, counters, pot, amountCents, phoneNewUntil };
      const refusal = obstacleTo(outgoing, context);
      if (refusal) return { refusal };

      return holdReturn(outgoing, { recall, received, idempotencyKey }, context);
    },
  };
}

/** After a restore. Its money has left the bank, so the only check is that no pot goes below zero. */
export function recoverReturn(
  name: RecallName,
  request: RecallRequest,
  potId: string | undefined,
): PaymentOperation<Facts> {
  return {
    reads: { ...recallReads(name), counters: readCounters },

    decide(account, { recall: known, received, counters }, context) {
      if (!received) return { refusal: 'not_found' };
      if (known?.returnId) return {};

      const { amountCents } = received;
      const pot = potOrMain(account, potId);
      if (amountCents > pot.balanceCents) return { refusal: 'insufficient_funds' };

      const recall = known ?? newRecall(account, name, request, context);
      const what = { recall, received, idempotencyKey: recall.id };

      return holdReturn({ account, counters, pot, amountCents }, what, context);
    },
  };
}

/** The sender's bank would not take it, so the money is the customer's again. */
export function failReturn({
  id: returnId,
  parentId,
}: Pick<Payment, 'id' | 'parentId'>): PaymentOperation<Facts & { payment: Payment | null }> {
  if (!parentId) throw new Error(`Return ${returnId} is of no transfer`);

  const name = recallOf({ id: parentId });
  const failure = failPayment(returnId, 'unspecified');

  return {
    reads: { ...recallReads(name), counters: readCounters, payment: readPayment({ id: returnId }) },

    decide(account, found, context) {
      const { recall, received } = found;
      if (!recall || !received || !found.payment) return { refusal: 'not_found' };
      if (found.payment.state !== 'pending') return { payment: found.payment };

      const { payment, effects = [] } = failure.decide(account, found, context);
      return {
        payment,
        effects: [...effects, ...saveRecall({ ...recall, state: 'cancelled' }, received)],
      };
    },
  };
}

function holdReturn(
  outgoing: OutgoingMoney,
  what: { recall: StoredRecall; received: Payment; idempotencyKey: string },
  context: DecisionContext,
): PaymentWithEffects {
  const { recall, received, idempotencyKey } = what;
  const facts = { ...adjustmentOf(received, 'recall_return', idempotencyKey), category: null };
  const task = recall.sender.book === 'clearing' ? RETURN_RECALLED : RETURN_BETWEEN_CUSTOMERS;
  const followUp = { task, dueAt: context.now };

  const { payment, effects } = holdPayment(outgoing, { facts, followUp }, context);
  const agreed = saveRecall({ ...recall, state: 'agreed', returnId: payment.id }, received);

  return { payment, effects: [...effects, ...agreed] };
}
