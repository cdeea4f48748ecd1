import { addDays, addMonths, daysBetween, type Day } from '../day.ts';

const STEPS = {
  week: { days: 7, months: 0 },
  four_weeks: { days: 28, months: 0 },
  month: { days: 0, months: 1 },
  quarter: { days: 0, months: 3 },
  year: { days: 0, months: 12 },
};
export type Rhythm = keyof typeof STEPS;
export const rhythms = Object.keys(STEPS) as Rhythm[];

const LONGEST_MONTH_DAYS = 31;

/** On which days something happens. Without a rhythm it is once. */
export interface Timing {
  firstDay: Day;
  every: Rhythm | null;
  lastDay: Day | null;
}

/** Its first day that is not before `from`, or null if there is none. */
export function nextDayOf({ firstDay, every, lastDay }: Timing, from: Day): Day | null {
  const day = every ? nextInRhythm(firstDay, every, from) : firstDay;

  return day >= from && (!lastDay || day <= lastDay) ? day : null;
}

/** Its days from one day to another, both included. */
export function daysOf(timing: Timing, from: Day, to: Day): Day[] {
  const day = nextDayOf(timing, from);

  return day && day <= to ? [day, ...daysOf(timing, addDays(day, 1), to)] : [];
}

/** Each day counts from the first, so the 31st is the 31st again after a shorter month. */
function nextInRhythm(firstDay: Day, every: Rhythm, from: Day): Day {
  const { days, months } = STEPS[every];
  const longestStep = days + months * LONGEST_MONTH_DAYS;
  const surelyPassed = Math.max(0, Math.floor(daysBetween(firstDay, from) / longestStep));

  for (let steps = surelyPassed; ; steps += 1) {
    const day = addDays(addMonths(firstDay, steps * months), steps * days);
    if (day >= from) return day;
  }
}
