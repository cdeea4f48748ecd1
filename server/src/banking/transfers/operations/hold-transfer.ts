import { limits, type Category, type CheckedInput } from '@pots/contract';
import { potOf } from '../../../ledger/account.ts';
import { keyOfRequest, paymentIdOf } from '../../../ledger/idempotency.ts';
import { obstacleTo } from '../../../payments/checks.ts';
import { readChosenCategory } from '../../../payments/chosen-categories.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import type { PaymentFacts, PaymentOperation } from '../../../payments/payment.ts';
import { readNewAccount, type NewAccount } from '../../scam-pauses/operations/new-accounts.ts';
import { sendOrPause } from '../../scam-pauses/operations/send-or-pause.ts';

interface Found {
  counters: AccountCounters;
  category: Category | null;
  newAccount: NewAccount | null;
}

/** The money leaves the pot now, and the task sees it through. */
export function holdTransfer(
  input: CheckedInput<'transfer'>,
  { task, phoneNewUntil, askedAt }: { task: string; phoneNewUntil: Date | null; askedAt: Date },
): PaymentOperation<Found> {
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
    reads: {
      counters: readCounters,
      category: readChosenCategory({ partyKey: input.iban }),
      newAccount: readNewAccount(input, askedAt),
    },

    decide(account, { counters, category, newAccount }, context) {
      const pot = potOf(account, potId);
      if (!pot) return { refusal: 'not_found' };
      if (input.iban === account.iban) return { refusal: 'own_iban' };
      if (amountCents > limits.transferCents) return { refusal: 'transfer_limit_exceeded' };

      const outgoing = { account, counters, pot, amountCents, phoneNewUntil, takesLateMoney: true };
      const refusal = obstacleTo(outgoing, context);
      if (refusal) return { refusal };

      const id = paymentIdOf(account.id, idempotencyKey);
      return sendOrPause(
        outgoing,
        { facts: { ...facts, id, category }, task, newAccount },
        context,
      );
    },
  };
}
