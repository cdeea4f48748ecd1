import type { Bank } from '../../bank/bank.ts';
import type { IdempotencyKey } from '../../ledger/idempotency.ts';
import type { Book } from '../../payments/books.ts';
import { creditAccount } from '../../payments/credit.ts';
import type { PaymentFacts, PaymentOperation } from '../../payments/payment.ts';
import type { TransferReturn } from '../../providers/clearing.ts';
import {
  readSavingChoices,
  withIncomeSplit,
  type SavingChoices,
} from '../saving/automatic-moves.ts';

export interface Arrival {
  amountCents: number;
  payeeIban: string;
  payerName: string | null;
  payerIban: string | null;
  description: string;
  reference?: string;
}

interface Source {
  key: IdempotencyKey;
  from: Book;
}

/** Puts a transfer in its payee's Main, or returns the code with which it must go back. */
export async function creditPayee(
  { db, ledger }: Bank,
  arrival: Arrival,
  source: Source,
): Promise<TransferReturn['reasonCode'] | undefined> {
  const account = await db
    .selectFrom('accounts')
    .select('id')
    .where('iban', '=', arrival.payeeIban)
    .executeTakeFirst();
  if (!account) return 'AC01';

  const { refusal } = await ledger.submit(account.id, creditTransfer(arrival, source));

  // Only a closed account refuses a credit.
  return refusal && 'AC04';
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
