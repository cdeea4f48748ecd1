import type { Transaction, TransactionKind } from '../activity/transaction.ts';
import { addMonths, dayOf, type Day } from '../day.ts';
import { limits } from '../limits.ts';

export const disputeReasons = [
  'charged_twice',
  'wrong_amount',
  'not_received',
  'not_me',
  'scammed',
  'wrong_account',
] as const;
export type DisputeReason = (typeof disputeReasons)[number];

type Payment = Pick<Transaction, 'kind' | 'state' | 'createdAt' | 'bookedAt'>;

const REASONS: Partial<Record<TransactionKind, DisputeReason[]>> = {
  card_payment: ['charged_twice', 'wrong_amount', 'not_received', 'not_me', 'scammed'],
  ideal_payment: ['charged_twice', 'wrong_amount', 'not_received', 'not_me', 'scammed'],
  transfer_out: ['wrong_account', 'scammed', 'not_me', 'charged_twice', 'wrong_amount'],
  // For any other reason there is the refund within eight weeks, which asks for none.
  direct_debit: ['not_me'],
};

/** Whatever its age. A transfer that is still pending can yet fail or be cancelled, so it has none. */
export function reasonsThatFit({ kind, state }: Pick<Payment, 'kind' | 'state'>): DisputeReason[] {
  const isDisputable = state === 'booked' || (state === 'pending' && kind === 'card_payment');

  return (isDisputable && REASONS[kind]) || [];
}

export function lastDayToDispute({ createdAt, bookedAt }: Payment): Day {
  return addMonths(dayOf(new Date(bookedAt ?? createdAt)), limits.disputeMonths);
}

/** SEPA asks a transfer or a direct debit back only as a whole. */
export function canDisputePart({ kind }: Pick<Payment, 'kind'>): boolean {
  return kind === 'card_payment' || kind === 'ideal_payment';
}
