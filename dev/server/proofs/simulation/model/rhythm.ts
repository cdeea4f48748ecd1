import type { Rhythm } from '@pots/contract';
import { daysAfter } from './calendar.ts';

export interface Timing {
  firstDay: string;
  every: Rhythm | null;
  lastDay: string | null;
}

const DAY_AFTER_STEPS: Record<Rhythm, (firstDay: string, steps: number) => string> = {
  week: (firstDay, steps) => daysAfter(firstDay, 7 * steps),
  four_weeks: (firstDay, steps) => daysAfter(firstDay, 28 * steps),
  month: monthsAfter,
  quarter: (firstDay, steps) => monthsAfter(firstDay, 3 * steps),
  year: (firstDay, steps) => monthsAfter(firstDay, 12 * steps),
};

/** The first of its days from this one on, if it has one. */
export function firstDayFrom({ firstDay, every, lastDay }: Timing, from: string): string | null {
  let day = firstDay;

  for (let steps = 1; day < from; steps += 1) {
    if (!every) return null;
    day = DAY_AFTER_STEPS[every](firstDay, steps);
  }

  return lastDay && day > lastDay ? null : day;
}

/** The 31st is the last day of a shorter month. */
export function monthsAfter(day: string, months: number): string {
  const [year = 0, month = 0, date = 0] = day.split('-').map(Number);
  const sameDateMs = Date.UTC(year, month - 1 + months, date);
  const lastDateMs = Date.UTC(year, month + months, 0);

  return new Date(Math.min(sameDateMs, lastDateMs)).toISOString().slice(0, 10);
}
