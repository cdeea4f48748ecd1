import type { IdempotencyKey } from '../../../ledger/idempotency.ts';
import type { Book } from '../../../payments/books.ts';
import { creditAccount } from '../../../payments/credit.ts';
import type { PaymentFacts, PaymentOperation } from '../../../payments/payment.ts';
import {
  readSavingChoices,
  withIncomeSplit,
  type SavingChoices,
} from '../../saving/operations/automatic-moves.ts';

export interface Arrival {
  amountCents: number;
  payeeIban: string;
  payerName: string | null;
  payerIban: string | null;
  description: string;
  reference?: string;
}

export interface Source {
  key: IdempotencyKey;
  from: Book;
}

export function creditTransfer(
  arrival: Omit<Arrival, 'payeeIban'>,
  { key, from }: Source,
): PaymentOperation<{ choices: SavingChoices }> {
  const idempotencyKey = key.key;
  const facts: PaymentFacts = {
    kind: 'transfer_in',
    idempotencyKey,
    counterpartyName: arrival.payerName,
    counterpartyIban: arrival.payerIban,
    description: arrival.description,
    reference: arrival.reference ?? null,
  };

  return {
    key,
    reads: { choices: readSavingChoices },

    decide(account, { choices }, context) {
      if (account.state === 'closed') return { refusal: 'account_closed' };

      const booking = creditAccount(
        account,
        { from, amountCents: arrival.amountCents },
        facts,
        context,
      );
      return withIncomeSplit({ account, choices, booking, idempotencyKey }, context);
    },
  };
}
