import { z } from 'zod';
import { categorySchema } from '../categories/category.ts';
import { daySchema } from '../day.ts';
import { cents, id, instant } from '../fields.ts';
import { purchaseSchema } from './purchase.ts';

export const transactionTypes = [
  'transfer_out',
  'transfer_in',
  'internal',
  'ideal_payment',
  'ideal_topup',
  'card',
  'interest',
] as const;
export type TransactionType = (typeof transactionTypes)[number];

/** What a transaction is, and the broader type by which Activity filters it. */
export const typeOfKind = {
  move: 'internal',
  round_up: 'internal',
  income_split: 'internal',
  pot_change: 'internal',
  transfer_out: 'transfer_out',
  direct_debit: 'transfer_out',
  transfer_in: 'transfer_in',
  request_payment: 'transfer_in',
  ideal_payment: 'ideal_payment',
  ideal_topup: 'ideal_topup',
  card_payment: 'card',
  card_refund: 'card',
  card_refund_reversal: 'card',
  repayment: 'card',
  interest: 'interest',
  dispute_refund: 'transfer_in',
  dispute_take_back: 'transfer_out',
  recall_return: 'transfer_out',
  correction_credit: 'transfer_in',
  correction_debit: 'transfer_out',
  write_off: 'transfer_in',
} as const satisfies Record<string, TransactionType>;
export type TransactionKind = keyof typeof typeOfKind;
export const transactionKinds = Object.keys(typeOfKind) as TransactionKind[];

/** The kinds by which a customer pays someone. */
export const spendingKinds: readonly TransactionKind[] = [
  'transfer_out',
  'direct_debit',
  'ideal_payment',
  'card_payment',
];

/** The kinds that undo a card payment, or undo that. */
export const refundKinds: readonly TransactionKind[] = ['card_refund', 'card_refund_reversal'];

/** The kinds by which the bank gives money back on a payment, or takes it. `linkedId` names that payment. */
export const adjustmentKinds: readonly TransactionKind[] = [
  'dispute_refund',
  'dispute_take_back',
  'correction_credit',
  'correction_debit',
];

const failureReason = z.enum([
  'wrong_account',
  'account_closed',
  'account_blocked',
  'bank_unreachable',
  'cancelled',
  'expired',
  'refund_requested',
  'creditor_reversed',
  'cancelled_by_customer',
  'cancelled_by_bank',
  'arrived_after_all',
  'unspecified',
]);
/**
 * Why a payment failed or was reversed. One that `arrived_after_all` had its money given back, and
 * then taken again by a correction.
 */
export type FailureReason = z.output<typeof failureReason>;

/** The reasons of a transfer that was cancelled during its pause. */
export const cancellations: readonly FailureReason[] = [
  'cancelled_by_customer',
  'cancelled_by_bank',
];

export function isCancellation(reason: FailureReason | null | undefined): boolean {
  return cancellations.some((cancellation) => cancellation === reason);
}

export const moveCauses = ['round_up', 'income_split', 'pot_change'] as const;
const moveCause = z.enum(moveCauses);
/** Why a move came with a payment. */
export type MoveCause = z.output<typeof moveCause>;

/** What happened to one pot. A move between pots is two of these, one for each pot. */
export const transactionSchema = z.object({
  id,
  potId: id,
  /** The pot's name today, or its last name if it was deleted. */
  potName: z.string(),
  /** Negative when money leaves the pot. */
  amountCents: cents,
  /** What a card settlement or a charge by the bank cost on top of that, which the pot could not cover. */
  owedCents: cents,
  /** How much of that has been repaid. Repayments go to the oldest settlement first. */
  repaidCents: cents,
  kind: z.enum(transactionKinds),
  type: z.enum(transactionTypes),
  /** As it was sent to us. */
  counterpartyName: z.string().nullable(),
  counterpartyIban: z.string().nullable(),
  /** The counterparty as people know it: "Cafe Olivier" for "CCV*Cafe Olivier". */
  partyName: z.string().nullable(),
  /** The same in all payments with one counterparty, such as the branches of a chain. */
  partyKey: z.string().nullable(),
  /** Null for what is neither spending nor money back from it. */
  category: categorySchema.nullable(),
  purchase: purchaseSchema.nullable(),
  /** The customer's own words, which nobody else sees. */
  note: z.string().nullable(),
  /** The other side of a move. For a payment, a pot that paid after all or that it came back to. */
  otherPotId: id.nullable(),
  otherPotName: z.string().nullable(),
  description: z.string(),
  /** A transfer's payment reference, in place of a description. */
  reference: z.string().nullable(),
  cause: moveCause.nullable(),
  /** The payment that this move or adjustment belongs to, or the move that last changed this payment's pot. */
  linkedId: id.nullable(),
  /** The same in all transactions of one card payment. */
  cardPaymentId: z.string().nullable(),
  /** The schedule that made it. */
  scheduleId: id.nullable(),
  /** The first day of the month that interest is for. */
  interestMonth: daySchema.nullable(),
  state: z.enum(['pending', 'booked', 'failed', 'reversed']),
  failureReason: failureReason.nullable(),
  /** Only while a transfer is paused, and can be cancelled: when it leaves. */
  pausedUntil: instant.optional(),
  idempotencyKey: id,
  createdAt: instant,
  bookedAt: instant.nullable(),
});
export type Transaction = z.output<typeof transactionSchema>;
export type TransactionState = Transaction['state'];

/** A payment's money coming back, where that was on a later day than the payment. */
export const returnSchema = z.object({ id, createdAt: instant, transaction: transactionSchema });
export type Return = z.output<typeof returnSchema>;

/** The answer to a money action: its transaction, and what the pots that it touched now hold. */
export const receiptSchema = z.object({
  transaction: transactionSchema,
  balances: z.array(z.object({ potId: id, balanceCents: cents })),
});
export type Receipt = z.output<typeof receiptSchema>;
