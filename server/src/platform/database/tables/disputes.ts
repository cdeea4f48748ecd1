import type {
  Day,
  DisputeReason,
  DisputeRoute,
  DisputeState,
  DisputeStep,
  RecallReason,
  RecallState,
} from '@pots/contract';
import type { DueWork } from './due-work.ts';

/** The book through which the payment left, and through which a win comes back. */
export type DisputeBook = 'card' | 'clearing' | 'between_customers';

/** A dispute's row. The ledger reads instants as text. */
export interface DisputeColumns<Instant> {
  id: string;
  accountId: string;
  paymentId: string;
  reason: DisputeReason | null;
  explanation: string;
  route: DisputeRoute;
  /** Null where there is nobody to ask. */
  book: DisputeBook | null;
  claimedCents: number;
  /** What the payment still cost when the dispute was opened, beyond the claim. */
  undisputedCents: number;
  openedAt: Instant;

  /** How far we are in asking the other side. */
  filing: 'none' | 'due' | 'filed' | 'refused' | 'withdrawing' | 'withdrawn';
  /** The other side's answer. */
  outcome: 'won' | 'lost' | null;
  wonCents: number;
  wonAt: Instant | null;
  /** An end that an operator or the customer made. */
  ending: 'rejected' | 'withdrawn' | null;
  rejection: string | null;
  /** An operator's refund. */
  promise: 'for_now' | 'for_good' | null;
  takeBackOn: Day | null;
  deadline: Day | null;
  isOverdue: boolean;
  /** Since when an operator must look at it. */
  waitingSince: Instant | null;
  steps: DisputeStep[];
  /** It follows from the other columns, as do the amounts below. */
  state: DisputeState;

  /** What of the claim has not come back by another route. */
  missingCents: number;
  /** What this dispute has paid the customer for now, and for good. */
  advancedCents: number;
  finalCents: number;
  /** What it has cost the bank. Negative where a win has made good an operator's plain refund. */
  lossCents: number;
  /** What was won and is nobody's, because the customer has it already. It lies in suspense. */
  surplusCents: number;
}

/** Who asks for a transfer back: another bank, by clearing's ids, or a customer of ours. */
export type RecallSender =
  | { book: 'clearing'; id: string; transferId: string }
  | { book: 'between_customers'; accountId: string; paymentId: string };

export interface RecallColumns<Instant> {
  id: string;
  accountId: string;
  /** The transfer that came in. */
  paymentId: string;
  sender: RecallSender;
  reason: RecallReason;
  state: RecallState;
  askedAt: Instant;
  answerBy: Day;
  returnId: string | null;
}

export interface DisputeTables {
  disputes: DisputeColumns<Date> & DueWork;
  /** A dispute that the other side has yet to hear of, or of its withdrawal. */
  disputeErrands: DueWork & { id: string; book: DisputeBook };
  recalls: RecallColumns<Date> & DueWork;
  /** A no that the sender has yet to hear. */
  recallRefusals: DueWork & { id: string; sender: RecallSender; reasonCode: string };
}
