import { addDays, daysBetween, type Day, type DayBalance, type Upcoming } from '@pots/contract';
import { isShop, type Regular } from './recognise.ts';
import type { Occurrence } from './situation.ts';

/** A pot is spent from if it has paid for this much shopping lately. */
const SHOPPING = { payments: 3, days: 31 };

/** The next income that people live on: no quarterly benefit, and at least half of the largest. */
export function nextIncomeOn(upcoming: Upcoming[]): Day | null {
  const incomes = upcoming.filter(({ kind, every }) => kind === 'income' && every !== 'quarter');
  const largestCents = Math.max(...incomes.map(({ amountCents }) => amountCents));

  return incomes.find(({ amountCents }) => amountCents * 2 >= largestCents)?.day ?? null;
}

/** Subscriptions do not count, so a pot for bills is not among these. */
export function potsSpentFrom(history: Occurrence[], regulars: Regular[], today: Day): string[] {
  const since = addDays(today, -SHOPPING.days);
  const regular = new Set(regulars.flatMap(({ payments }) => payments));
  const shopping = history.filter(
    (one) =>
      isShop(one) && one.day > since && one.purchase?.channel !== 'recurring' && !regular.has(one),
  );

  return [...Map.groupBy(shopping, ({ potId }) => potId)].flatMap(([potId, { length }]) =>
    potId && length >= SHOPPING.payments ? [potId] : [],
  );
}

/** The most that can go on each day before the income, without any of them closing below zero. */
export function perDayUntil(incomeOn: Day, days: DayBalance[], today: Day): number {
  const limits = days
    .filter(({ day }) => day < incomeOn)
    .map(({ balanceCents }, index, before) => {
      const daysPaidFor = daysBetween(today, before[index + 1]?.day ?? incomeOn);

      return Math.floor(balanceCents / daysPaidFor);
    });

  return Math.max(0, Math.min(...limits));
}
