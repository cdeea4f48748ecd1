import { addDays, addMonths, monthOf, type Day } from '@pots/contract';
import type { Days } from '../../platform/database/bank-days.ts';

const MONTHS_AROUND = 7;

export function wholeMonth(day: Day): Days {
  const from = monthOf(day);

  return { from, to: addDays(addMonths(from, 1), -1) };
}

/** What a month is compared with: the month before, and while it runs only up to the same day. */
export function daysBefore(month: Day, today: Day): Days {
  const before = wholeMonth(addMonths(month, -1));

  return month === monthOf(today) ? { ...before, to: addMonths(today, -1) } : before;
}

/** Oldest first, with this month as near the middle as the first and the last allow. */
export function monthsAround(month: Day, first: Day, last: Day): Day[] {
  const [, middle = month] = [first, month, last].sort();
  const byDistance = Array.from({ length: 2 * MONTHS_AROUND }, (_, index) =>
    addMonths(middle, Math.ceil(index / 2) * (-1) ** index),
  );

  return byDistance
    .filter((one) => first <= one && one <= last)
    .slice(0, MONTHS_AROUND)
    .sort();
}
