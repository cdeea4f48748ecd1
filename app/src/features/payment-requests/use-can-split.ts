import { type PaymentRequest, spendingKinds, type Transaction } from '@pots/contract';
import { useAccount } from '../../api/account.ts';
import { useRequestsOf } from '../../api/payment-requests.ts';

/** Also one that has come back since, which keeps its split. */
export function isSpending({ kind, category, amountCents, owedCents }: Transaction): boolean {
  return category !== null && amountCents - owedCents < 0 && spendingKinds.includes(kind);
}

/** A payment has one such split at most. After any other it can be split again. */
export function isStanding({ state }: PaymentRequest): boolean {
  return state === 'open' || state === 'paid';
}

/** A blocked or closed account cannot make a link. */
export function useCanAsk(): boolean {
  return useAccount(({ state }) => state === 'open');
}

/** Spending that can be split, and is not known to have been. */
export function useCanSplit(transaction: Transaction): boolean {
  const { id, state } = transaction;
  const canAsk = useCanAsk();
  const hasLeft = state === 'booked' || (state === 'pending' && !transaction.pausedUntil);
  const isSpent = isSpending(transaction) && hasLeft;
  const splits = useRequestsOf(id, isSpent).data;

  return canAsk && isSpent && !splits?.some(isStanding);
}
