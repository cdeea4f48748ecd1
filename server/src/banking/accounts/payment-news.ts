import { partyNameOf, type Subject } from '@pots/contract';
import { named, type NamedPot } from '../../bank/messages/phrases.ts';
import { potOrMain } from '../../ledger/account.ts';
import type { Commit } from '../../ledger/operation.ts';
import type { Payment } from '../../payments/payment.ts';

/** What most messages about a payment say. */
export interface PaymentNews {
  transactionId: string;
  /** Without its sign. */
  amountCents: number;
  name: string | null;
  /** Where the money came from, or now is. */
  pot: NamedPot;
}

export function newsOf(
  { after }: Commit,
  payment: Payment,
  name: string | null = partyNameOf(payment),
): PaymentNews {
  return {
    transactionId: payment.id,
    amountCents: Math.abs(payment.amountCents),
    name,
    pot: named(potOrMain(after, payment.returnedToPotId ?? payment.potId)),
  };
}

export function opensTransaction({ transactionId }: { transactionId: string }): Subject {
  return { screen: 'transaction', transactionId };
}
