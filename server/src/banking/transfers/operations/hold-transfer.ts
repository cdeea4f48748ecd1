import { limits, type Category, type CheckedInput } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import { keyOfRequest, paymentIdOf } from '../../../ledger/idempotency.ts';
import { obstacleTo } from '../../../payments/checks.ts';
import { readChosenCategory } from '../../../payments/chosen-categories.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import { holdPayment } from '../../../payments/life-cycle.ts';
import type { PaymentFacts, PaymentOperation } from '../../../payments/payment.ts';

/** The money leaves the pot now, and the task sees it through. */
export function holdTransfer(
  input: CheckedInput<'transfer'>,
  { task, phoneNewUntil }: { task: string; phoneNewUntil: Date | null },
): PaymentOperation<{ counters: AccountCounters; category: Category | null }> {
  const { potId, amountCents, idempotencyKey } = input;
  const facts: PaymentFacts = {
    kind: 'transfer_out',
    idempotencyKey,
    counterpartyName: input.payeeName,
    counterpartyIban: input.iban,
    description: input.description ?? '',
    reference: input.reference ?? null,
  };

  return {
    key: keyOfRequest('transfer', input),
    reads: { counters: readCounters, category: readChosenCategory({ partyKey: input.iban }) },

    decide(account, { counters, category }, context) {
      const pot = potOf(account, potId);
      if (!pot) return { refusal: 'not_found' };
      if (input.iban === account.iban) return { refusal: 'own_iban' };
      if (amountCents > limits.transferCents) return { refusal: 'transfer_limit_exceeded' };

      const outgoing = { account, counters, pot, amountCents, phoneNewUntil, takesLateMoney: true };
      const refusal = obstacleTo(outgoing, context);
      if (refusal) return { refusal };

      const id = paymentIdOf(account.id, idempotencyKey);
      const followUp = { task, dueAt: context.now };
      return holdPayment(outgoing, { facts: { ...facts, id, category }, followUp }, context);
    },
  };
}
