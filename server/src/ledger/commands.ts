import type { Day, FailureReason, RefusalCode, TransactionType } from '@pots/contract';
import type { TaskName } from '../platform/jobs/jobs.ts';
import type { BankBook } from './entry.ts';
import type { Once } from './idempotency.ts';

/** How a payment reads in the customer's Activity. */
export interface Label {
  type: TransactionType;
  counterpartyName?: string | null;
  counterpartyIban?: string | null;
  description?: string;
  reference?: string | null;
  cardPaymentId?: string | null;
}

export interface Payment {
  once: Once;
  amountCents: number;
  label: Label;
}

/** The task that sees a pending payment through, and when it first looks at it. */
export interface FollowUp {
  task: TaskName;
  dueAt: string;
}

/** Between two pots of the account. */
export interface Move {
  kind: 'move';
  once: Once;
  fromPotId: string;
  toPotId: string;
  amountCents: number;
}

/** Money from outside. It lands in Main unless it names a pot that still exists. */
export interface Credit extends Payment {
  kind: 'credit';
  from: BankBook;
  potId?: string;
}

/** Has another pot pay a booked payment after all. */
export interface ChangePot {
  kind: 'changePot';
  once: Once;
  transactionId: string;
  potId: string;
  /** The card payment that the transaction is part of. */
  paymentId: string | undefined;
}

/** Pays into Main what has not been paid yet of a month's interest. */
export interface PayInterest {
  kind: 'payInterest';
  once: Once;
  month: Day;
  earnedCents: number;
  /** The day from which it earns interest itself, where that is before today. */
  valueDay?: Day;
}

/** Pays off what a card settlement left owed. */
export interface Repay {
  kind: 'repay';
  once: Once;
  potId: string;
  amountCents: number;
}

/** A pending payment: the money leaves the pot now, and the task sees it through. */
export interface Hold extends Payment {
  kind: 'hold';
  potId: string;
  task: TaskName;
  /** The iDEAL request that it pays. Only one payment in the whole bank can claim it. */
  requestId?: string;
  /** Set where the phone that pays is still new. */
  phoneNewUntil: Date | null;
}

/** Makes a feature's own refusal the result of a key, unless the key has a result already. */
export interface Refuse {
  kind: 'refuse';
  once: Once;
  code: RefusalCode;
  /** Leaves a new key unused, as after a 503. */
  isProvisional?: boolean;
}

/** A pending payment arrived. */
export interface Settle {
  kind: 'settle';
  transactionId: string;
  to: BankBook;
}

/** A pending payment failed, and its money comes back. */
export interface Release {
  kind: 'release';
  transactionId: string;
  reason: FailureReason;
}

/** A payment arrived and was sent back. */
export interface Reverse {
  kind: 'reverse';
  transactionId: string;
  from: BankBook;
  reason: FailureReason;
}

export type Conclusion = Settle | Release | Reverse;

interface OnCard {
  cardId: string;
  paymentId: string;
}

/** Asks whether the card works, and reserves nothing. */
export interface VerifyCard extends Payment {
  kind: 'verifyCard';
  cardId: string;
}

/** Reserves money for a card payment, or more of it, or declines that. */
export interface Authorise extends Payment, OnCard {
  kind: 'authorise';
  /** Submits `expire` when the time has come. */
  task: TaskName;
  expiresAt: Date;
}

/** Books what a card payment, or a part of it, really cost. */
export interface Capture extends Payment, OnCard {
  kind: 'capture';
  isFinal: boolean;
}

/** Gives back what is still reserved for a card payment. */
export interface Void extends OnCard {
  kind: 'void';
  reason: FailureReason;
}

/** Gives back a part of it. */
export interface VoidPart extends Void {
  once: Once;
  amountCents: number;
}

/** Gives it back because nobody has collected it in time. */
export interface Expire {
  kind: 'expire';
  paymentId: string;
}

/** Money back from a merchant, to the pot that paid. */
export interface Refund extends Payment {
  kind: 'refund';
  cardId: string;
  paymentId: string | undefined;
}

export type CardCommand = VerifyCard | Authorise | Capture | Void | VoidPart | Refund;

/**
 * All that can happen to an account's money. Each is safe to submit twice: those that name an
 * amount carry a key, and the others only ever take a transaction forward.
 */
export type Command =
  | Move
  | ChangePot
  | Credit
  | PayInterest
  | Repay
  | Hold
  | Refuse
  | Settle
  | Release
  | Reverse
  | Expire
  | CardCommand;
