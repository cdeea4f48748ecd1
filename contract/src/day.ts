import { z } from 'zod';

export const BANK_TIME_ZONE = 'Europe/Amsterdam';

/** A calendar day as YYYY-MM-DD, which sorts and compares as text. It is not an instant. */
export const daySchema = z.iso
  .date()
  .regex(/^[12]/u, 'must be in the years 1000 to 2999')
  .brand<'Day'>();
export type Day = z.output<typeof daySchema>;

const bankCalendar = new Intl.DateTimeFormat('en-US', {
  timeZone: BANK_TIME_ZONE,
  year: 'numeric',
  month: '2-digit',
  day: '2-digit',
});

let latest: { second: number; day: Day } | undefined;

/** The day in Amsterdam at an instant, whatever the zone of this server or phone. */
export function dayOf(instant: Date): Day {
  // Intl is slow, and payments ask about the same second many times.
  const second = Math.floor(instant.getTime() / 1000);
  if (latest?.second !== second) latest = { second, day: lookUpDay(instant) };

  return latest.day;
}

function lookUpDay(instant: Date): Day {
  const [month, day, year] = bankCalendar.format(instant).split('/');

  return daySchema.parse(`${year}-${month}-${day}`);
}

const DAY_MS = 24 * 60 * 60 * 1000;

export function addDays(day: Day, days: number): Day {
  return new Date(Date.parse(day) + days * DAY_MS).toISOString().slice(0, 10) as Day;
}

/** The same day of a later month, or the last day of one that is too short. */
export function addMonths(day: Day, months: number): Day {
  const date = new Date(day);
  const firstOf = (later: number): Day =>
    new Date(Date.UTC(date.getUTCFullYear(), date.getUTCMonth() + later))
      .toISOString()
      .slice(0, 10) as Day;

  const sameDay = addDays(firstOf(months), date.getUTCDate() - 1);
  const lastDay = addDays(firstOf(months + 1), -1);

  return sameDay < lastDay ? sameDay : lastDay;
}

export function daysBetween(first: Day, last: Day): number {
  return (Date.parse(last) - Date.parse(first)) / DAY_MS;
}

/** A month goes by its first day. */
export function monthOf(day: Day): Day {
  return `${day.slice(0, 7)}-01` as Day;
}
