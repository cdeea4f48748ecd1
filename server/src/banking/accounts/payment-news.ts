import { partyNameOf, type Subject } from '@pots/contract';
import { sql } from 'kysely';
import type { Need } from '../../bank/messages/message-type.ts';
import { named, type NamedPot } from '../../bank/messages/phrases.ts';
import { potOrMain } from '../../ledger/account.ts';
import type { Commit } from '../../ledger/operation.ts';
import type { Payment } from '../../payments/payment.ts';
import { DAY_MS } from '../../platform/clock.ts';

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

/** For a message about a payment that may have left a debt. */
export const REPAYING: Need<{ owedCents: number }, unknown> = {
  lastsMs: ({ owedCents }) => (owedCents > 0 ? 365 * DAY_MS : 0),
  find: sql`(select true from payments where payments.id = messages.payment_id and repaid_cents < owed_cents)`,
  action: () => ({ label: { en: 'Repay', nl: 'Aflossen' }, opens: { screen: 'repay' } }),
};
