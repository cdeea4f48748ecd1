import { partyKeyOf, type Category, type CheckedInput } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import { keyOfRequest, paymentIdOf } from '../../../ledger/idempotency.ts';
import { defineRead } from '../../../ledger/operation.ts';
import { obstacleTo } from '../../../payments/checks.ts';
import { readChosenCategory } from '../../../payments/chosen-categories.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import { holdPayment } from '../../../payments/life-cycle.ts';
import type { PaymentFacts, PaymentOperation } from '../../../payments/payment.ts';

export const CONFIRM_IDEAL_PAYMENTS = 'confirm-ideal-payments';

// Where two accounts pay one request at once, a unique index fails the second, which is decided again.
const readIsPaid = defineRead<{ requestId: string }, boolean>(
  { requestId: 'text' },
  `select to_json(count(*) > 0) from payments
   where request_id = wanted."requestId" and failure_reason is null`,
);

/** The money leaves the pot now, and comes back if the scheme then refuses it. */
export function holdIdealPayment(
  input: CheckedInput<'payIdealRequest'>,
  { description, phoneNewUntil }: { description: string; phoneNewUntil: Date | null },
): PaymentOperation<{ counters: AccountCounters; isPaid: boolean; category: Category | null }> {
  const { requestId, potId, amountCents, merchantName: counterpartyName, idempotencyKey } = input;
  const kind = 'ideal_payment';
  const partyKey = partyKeyOf({ kind, counterpartyName, counterpartyIban: null });
  const facts: PaymentFacts = {
    kind,
    idempotencyKey,
    counterpartyName,
    partyKey,
    description,
    requestId,
  };

  return {
    key: keyOfRequest('payIdealRequest', input),
    reads: {
      counters: readCounters,
      isPaid: readIsPaid({ requestId }),
      category: readChosenCategory({ partyKey }),
    },

    decide(account, { counters, isPaid, category }, context) {
      const pot = potOf(account, potId);
      if (!pot) return { refusal: 'not_found' };
      if (isPaid) return { refusal: 'ideal_already_paid' };

      const outgoing = { account, counters, pot, amountCents, phoneNewUntil };
      const refusal = obstacleTo({ ...outgoing, kind: 'ideal_payments' }, context);
      if (refusal) return { refusal };

      const id = paymentIdOf(account.id, idempotencyKey);
      const followUp = { task: CONFIRM_IDEAL_PAYMENTS, dueAt: context.now };
      return holdPayment(outgoing, { facts: { ...facts, id, category }, followUp }, context);
    },
  };
}
