import type { Day, MoveCause, TransactionKind, TransactionType } from '@pots/contract';

/** Moves between pots never reach a statement. */
type PaymentType = Exclude<TransactionType, 'internal'>;

export type LineKind =
  | PaymentType
  | 'failed'
  | 'returned'
  | 'card_difference'
  | 'card_released'
  | 'card_refund'
  | 'repayment';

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
}

export interface BookedEntry extends Omit<Line, 'kind' | 'balanceAfterCents'> {
  /** The step of its payment that the entry books. */
  step: string;
  paymentKind: Exclude<TransactionKind, 'move' | MoveCause>;
  paymentCents: number;
}

export function kindOf({ step, paymentKind, amountCents, paymentCents }: BookedEntry): LineKind {
  // 0.3.0 stored a card payment's release as "void".
  if (step === 'release' || step === 'void') {
    return paymentKind === 'card_payment' ? 'card_released' : 'failed';
  }
  if (step === 'reverse') return 'returned';
  if (step === 'capture' && amountCents !== paymentCents) return 'card_difference';

  return paymentKind === 'card_payment' ? 'card' : paymentKind;
}

/** Another bank may name its payer's account in any way, and we keep that as it came. */
export function hasIbanShape(text: string): boolean {
  return /^[A-Z]{2}\d{2}[A-Z\d]{1,30}$/u.test(text);
}
