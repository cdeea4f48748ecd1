import type { Day, Purchase } from '@pots/contract';
import type { Effect } from '../../../ledger/operation.ts';
import {
  saveSpending,
  saveWithdrawn,
  spendingWith,
  spendingWithout,
  withdrawn,
  type AccountCounters,
} from '../../../payments/counters.ts';
import { saveCardPayment, type StoredCardPayment } from './card-payment.ts';
import { isCash } from './purchase-facts.ts';

/** Counts towards the limit on cash, if it is that. */
export function countCash(
  counters: AccountCounters,
  purchase: Purchase | null,
  amountCents: number,
  today: Day,
): Effect[] {
  return isCash(purchase)
    ? [saveWithdrawn(spendingWith(withdrawn(counters), amountCents, today))]
    : [];
}

/** Saves the card payment. Freed money gives back room under the limits, as far as it took any today. */
export function freeSpending(
  counters: AccountCounters,
  payment: StoredCardPayment,
  freedCents: number,
): Effect[] {
  const { spentDay, spentCents, facts } = payment;
  const countedCents = Math.min(freedCents, spentCents);

  const effects = [
    saveSpending(spendingWithout(counters, countedCents, spentDay)),
    saveCardPayment({ ...payment, spentCents: spentCents - countedCents }),
  ];
  if (isCash(facts?.purchase)) {
    effects.push(saveWithdrawn(spendingWithout(withdrawn(counters), countedCents, spentDay)));
  }

  return effects;
}
