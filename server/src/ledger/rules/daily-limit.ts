import type { Day } from '@pots/contract';
import type { OwnLimit, Spending } from '../account.ts';

export function limitAt(limit: OwnLimit, now: string): number {
  const { dailyLimitCents, raisedLimitCents, raisedLimitAt } = limit;
  const isRaised = raisedLimitCents && raisedLimitAt && raisedLimitAt <= new Date(now);

  return isRaised ? raisedLimitCents : dailyLimitCents;
}

export function spendingWith(
  { spentDay, spentCents }: Spending,
  amountCents: number,
  today: Day,
): Spending {
  // "Or later": just before midnight, another server's clock may already be in tomorrow.
  const isSameDay = spentDay !== null && spentDay >= today;

  return isSameDay
    ? { spentDay, spentCents: spentCents + amountCents }
    : { spentDay: today, spentCents: amountCents };
}

export function spendingWithout(
  { spentDay, spentCents }: Spending,
  amountCents: number,
  countedOn: Day | null,
): Spending {
  return { spentDay, spentCents: countedOn === spentDay ? spentCents - amountCents : spentCents };
}
