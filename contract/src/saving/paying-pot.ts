import { spendingKinds, type Transaction } from '../activity/transaction.ts';

/** A card payment that is wholly owed took nothing from its pot. */
export function canChangePot({
  kind,
  state,
  amountCents,
}: Pick<Transaction, 'kind' | 'state' | 'amountCents'>): boolean {
  return spendingKinds.includes(kind) && state === 'booked' && amountCents < 0;
}
