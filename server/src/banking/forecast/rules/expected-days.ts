import { addDays, daysBetween, daysOf, limits, type Day } from '@pots/contract';
import { isSameMatter, type Regular } from './recognise.ts';
import { BEATS } from './series.ts';
import type { KnownSchedule } from './situation.ts';
import { offWeekend } from './weekends.ts';

const WEEKEND_DAYS = 2;

/** The days on which a regular is still to come. Today for one that is a little overdue. */
export function expectedDays(
  regular: Regular,
  schedules: KnownSchedule[],
  today: Day,
  lastDay: Day,
): Day[] {
  const { firstDay, latestDay, every, weekend, latest, strays } = regular;
  const { reachDays } = BEATS[every];
  const isLike = ({ amountCents }: { amountCents: number }): boolean =>
    isSameMatter(amountCents, regular.amountCents);

  const isTakenOver = strays.some((one) => one.wasScheduled && one.day > latest.day && isLike(one));
  if (isTakenOver) return [];

  const turns = daysOf(
    { firstDay, every, lastDay: null },
    addDays(latestDay, 1),
    addDays(lastDay, WEEKEND_DAYS),
  )
    .map((meant) => ({ meant, day: weekend ? offWeekend(meant, weekend) : meant }))
    .filter(({ day }) => !hasComeAsStray(regular, day));

  const hasStopped = turns.some(({ meant }) => daysBetween(meant, today) > reachDays);
  if (hasStopped) return [];

  const replacing = schedules.filter(
    (schedule) => latest.kind === 'transfer' && schedule.iban === latest.party && isLike(schedule),
  );

  return turns
    .filter(({ meant }) => today <= lastChance(regular, meant))
    .filter(({ day }) => day <= lastDay && !replacing.some((one) => covers(one, day, reachDays)))
    .map(({ day }) => (day < today ? today : day));
}

/** A much smaller amount ahead of the day is something else, such as expenses before a salary. */
function hasComeAsStray({ strays, every, amountCents }: Regular, day: Day): boolean {
  const { reachDays } = BEATS[every];

  return strays.some((stray) => {
    const daysLate = daysBetween(day, stray.day);

    return Math.abs(daysLate) <= reachDays && (daysLate >= 0 || stray.amountCents >= amountCents);
  });
}

/** Income that is late is not counted on. A late payment may still be asked for. */
function lastChance({ latest }: Regular, meant: Day): Day {
  return latest.kind === 'income'
    ? offWeekend(meant, 'monday')
    : addDays(meant, limits.scheduleRetryDays);
}

/** Also while it is paused: the customer has then said that it is not to be paid. */
function covers({ firstDay, every }: KnownSchedule, day: Day, reachDays: number): boolean {
  const daysSinceStart = daysBetween(firstDay, day);

  return daysSinceStart >= -reachDays && (every !== null || daysSinceStart <= reachDays);
}
