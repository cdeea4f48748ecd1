import type { Day, TransactionType } from '@pots/contract';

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
}

export interface Booking extends Omit<Line, 'kind' | 'balanceAfterCents'> {
  /** The ledger command that made the entry. */
  command: string;
  type: PaymentType;
  transactionCents: number;
}

export function kindOf({ command, type, amountCents, transactionCents }: Booking): LineKind {
  switch (command) {
    case 'release':
    case 'void':
    case 'expire':
      return type === 'card' ? 'card_released' : 'failed';
    case 'reverse':
      return 'returned';
    case 'capture':
      return amountCents === transactionCents ? 'card' : 'card_difference';
    case 'refund':
      return 'card_refund';
    case 'repay':
      return 'repayment';
    default:
      return type;
  }
}

/** Another bank may name its payer's account in any way, and we keep that as it came. */
export function hasIbanShape(text: string): boolean {
  return /^[A-Z]{2}\d{2}[A-Z\d]{1,30}$/u.test(text);
}
