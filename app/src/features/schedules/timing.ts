import {
  addDays,
  addMonths,
  type Day,
  limits,
  monthOf,
  nextDayOf,
  rhythms,
  type Schedule,
  type Timing,
} from '@pots/contract';
import type { Fault } from '../../i18n/error-texts.ts';

const PAYDAY = 25;
/** Rent that was paid on the 30th was most likely the next month's. */
const DAYS_AFTER_A_PAYMENT = 15;

/** False for a state or rhythm from a newer server, whose days this app cannot work out. */
export function isUnderstood({ state, every }: Schedule): boolean {
  return ['active', 'paused', 'ended'].includes(state) && (!every || rhythms.includes(every));
}

export function monthlyFrom(firstDay: Day): Timing {
  return { firstDay, every: 'month', lastDay: null };
}

/** Many salaries have just come in on the 25th, which makes it the day to save. */
export function nextPayday(today: Day): Day {
  const payday = addDays(monthOf(today), PAYDAY - 1);

  return payday > today ? payday : addMonths(payday, 1);
}

/** The first few of its days, from `from` on. */
export function comingDays(timing: Timing, from: Day, count: number): Day[] {
  const day = count > 0 && nextDayOf(timing, from);

  return day ? [day, ...comingDays(timing, addDays(day, 1), count - 1)] : [];
}

/** A schedule's timing as a form shows it, which is from its next day on. */
export function shownTiming(schedule: Schedule, today: Day): Timing {
  const { firstDay, every, lastDay, nextDay } = schedule;

  return { firstDay: nextDay ?? nextDayOf(schedule, today) ?? firstDay, every, lastDay };
}

function restates(chosen: Timing, replaced: Schedule, today: Day): boolean {
  return (
    chosen.every === replaced.every && chosen.firstDay === shownTiming(replaced, today).firstDay
  );
}

/** Keeps the stored first day if the chosen one only restates it: 28 February can mean the 31st. */
export function timingToSave(chosen: Timing, replaced: Schedule | undefined, today: Day): Timing {
  return replaced && restates(chosen, replaced, today)
    ? { ...chosen, firstDay: replaced.firstDay }
    : chosen;
}

/** Foresees the server's refusal. */
export function timingFault(
  chosen: Timing,
  replaced: Schedule | undefined,
  today: Day,
): Fault | undefined {
  const isKept = replaced && restates(chosen, replaced, today);
  if (chosen.firstDay < today && !isKept) return 'date_too_early';

  return chosen.lastDay && chosen.lastDay < chosen.firstDay ? 'ends_before_start' : undefined;
}

/** Where to go on monthly with a payment of `paidOn`, leaving out the month that was last paid. */
export function nextMonthlyDay(paidOn: Day, lastPaidOn: Day, today: Day): Day {
  const from = [
    addMonths(monthOf(lastPaidOn), 1),
    addDays(lastPaidOn, DAYS_AFTER_A_PAYMENT),
  ].reduce((latest, day) => (day > latest ? day : latest), today);

  return nextDayOf(monthlyFrom(paidOn), from) ?? from;
}

/** The last day on which a payment that waits is tried. */
export function lastTryOf(day: Day): Day {
  return addDays(day, limits.scheduleRetryDays);
}

/** The day that is left out, for as long as that can be undone. */
export function skipAhead({ skippedDay, nextDay }: Schedule, today: Day): Day | undefined {
  const isAhead = skippedDay && nextDay && today <= skippedDay && skippedDay < nextDay;

  return isAhead ? skippedDay : undefined;
}
