import type { Day, Decline, RefusalCode, Transaction } from '@pots/contract';
import type { CardPayment, LivePot, Standing } from '../account.ts';
import type { FollowUp, Label } from '../commands.ts';
import type { Entry } from '../entry.ts';
import type { Once } from '../idempotency.ts';

/** What the rules know beside the account. It is handed in, which keeps them pure. */
export interface Context {
  now: string;
  today: Day;
  newId: () => string;
  /** Those payment requests of this batch that someone has already paid. */
  claimedRequests: ReadonlySet<string>;
}

export type NewDecline = Omit<Decline, 'potName'>;

/** What must be written. With no part at all, the command had nothing left to do. */
export interface Decision {
  refusal?: RefusalCode;
  /** As they stand afterwards. The first is the answer, and the other parts belong to it. */
  transactions?: Transaction[];
  entries?: Entry[];
  /** The day from which the entries count for interest, where that is before today. */
  valueDay?: Day;
  standing?: Partial<Standing>;
  followUp?: FollowUp;
  claimedRequest?: string;
  cardPayment?: CardPayment;
  decline?: NewDecline;
}

export function bookedTransaction(
  { now, newId }: Context,
  { once, label }: { once: Once; label: Label },
  pot: LivePot,
  amountCents: number,
): Transaction {
  return {
    id: newId(),
    potId: pot.id,
    potName: pot.name,
    amountCents,
    owedCents: 0,
    repaidCents: 0,
    type: label.type,
    counterpartyName: label.counterpartyName ?? null,
    counterpartyIban: label.counterpartyIban ?? null,
    otherPotId: null,
    otherPotName: null,
    description: label.description ?? '',
    reference: label.reference ?? null,
    cause: null,
    linkedId: null,
    cardPaymentId: label.cardPaymentId ?? null,
    state: 'booked',
    failureReason: null,
    idempotencyKey: once.key,
    createdAt: now,
    bookedAt: now,
  };
}

export function withOtherPot(transaction: Transaction, pot: LivePot): Transaction {
  if (pot.id === transaction.potId) return { ...transaction, otherPotId: null, otherPotName: null };

  return { ...transaction, otherPotId: pot.id, otherPotName: pot.name };
}
