import type { Transaction, TransactionKind } from '../activity/transaction.ts';

const PAYMENTS: TransactionKind[] = [
  'transfer_out',
  'direct_debit',
  'ideal_payment',
  'card_payment',
];

/** A card payment that is wholly owed took nothing from its pot. */
export function canChangePot({
  kind,
  state,
  amountCents,
}: Pick<Transaction, 'kind' | 'state' | 'amountCents'>): boolean {
  return PAYMENTS.includes(kind) && state === 'booked' && amountCents < 0;
}
