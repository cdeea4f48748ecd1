import {
  isCancellation,
  type Day,
  type FailureReason,
  type ForeignAmount,
  type MoveCause,
  type TransactionKind,
  type TransactionType,
} from '@pots/contract';
import type { EntryMemo } from '../../../payments/books.ts';

/** Moves between pots never reach a statement. */
type PaymentType = Exclude<TransactionType, 'internal'>;

export type LineKind =
  | PaymentType
  | 'failed'
  | 'returned'
  | 'card_difference'
  | 'card_released'
  | 'card_refund'
  | 'card_refund_reversal'
  | 'cash'
  | 'request_payment'
  | 'repayment'
  | 'direct_debit'
  | 'direct_debit_refunded'
  | 'direct_debit_reversed'
  | 'dispute_refund'
  | 'dispute_take_back'
  | 'recall_return'
  | 'correction_credit'
  | 'correction_debit'
  | 'write_off'
  | 'cancelled';

/** One ledger entry's net effect on the account's pots. */
export interface Line {
  /** The entry's. */
  id: string;
  /** A payment shares it with its later failure, return or difference. */
  transactionId: string;
  kind: LineKind;
  bookingDay: Day;
  valueDay: Day;
  amountCents: number;
  balanceAfterCents: number;
  counterpartyName: string | null;
  counterpartyIban: string | null;
  description: string;
  reference: string | null;
  interestMonth: Day | null;
  /** Of a direct debit, and of its refund or reversal. */
  mandateId: string | null;
  creditorId: string | null;
  memo: EntryMemo | null;
}

export interface BookedEntry extends Omit<Line, 'kind' | 'balanceAfterCents'> {
  /** The step of its payment that the entry books. */
  step: string;
  paymentKind: Exclude<TransactionKind, 'move' | MoveCause>;
  paymentCents: number;
  failureReason: FailureReason | null;
}

const REVERSALS: Partial<Record<FailureReason, LineKind>> = {
  refund_requested: 'direct_debit_refunded',
  creditor_reversed: 'direct_debit_reversed',
};

export function kindOf(entry: BookedEntry): LineKind {
  const { step, paymentKind, amountCents, paymentCents, failureReason } = entry;

  if (step === 'release' && isCancellation(failureReason)) return 'cancelled';
  // 0.3.0 stored a card payment's release as "void".
  if (step === 'release' || step === 'void') {
    return paymentKind === 'card_payment' ? 'card_released' : 'failed';
  }
  if (step === 'reverse') return (failureReason && REVERSALS[failureReason]) ?? 'returned';
  if (step === 'capture' && amountCents !== paymentCents) return 'card_difference';

  if (paymentKind !== 'card_payment') return paymentKind;
  return isCash(entry) ? 'cash' : 'card';
}

export function isCash({ memo }: Pick<Line, 'memo'>): boolean {
  return memo?.channel === 'cash_machine';
}

/** Its payment's amount in the shop's currency, and in euros. A release has none. */
export function foreignAmountOf({
  kind,
  memo,
}: Line): (ForeignAmount & { cents: number }) | undefined {
  return memo?.foreign && kind !== 'card_released'
    ? { ...memo.foreign, cents: memo.cents }
    : undefined;
}

/** Another bank may name its payer's account in any way, and we keep that as it came. */
export function hasIbanShape(text: string): boolean {
  return /^[A-Z]{2}\d{2}[A-Z\d]{1,30}$/u.test(text);
}
