import { addDays, type Day } from '@pots/contract';

const SUNDAY = 0;
const SATURDAY = 6;

/** The day itself, unless it is in a weekend. */
export function offWeekend(day: Day, side: 'friday' | 'monday'): Day {
  const weekday = new Date(day).getUTCDay();
  if (weekday === SATURDAY) return addDays(day, side === 'friday' ? -1 : 2);
  if (weekday === SUNDAY) return addDays(day, side === 'friday' ? -2 : 1);

  return day;
}
