import type { Customer } from './customer.ts';
import {
  DAY_MS,
  daysAfter,
  EVENING_HOUR,
  HOUR_MS,
  MORNING_HOUR,
  startOf,
  timeOn,
  type Calendar,
} from './model/calendar.ts';
import { RAISE_WAIT_MS } from './model/daily-limit.ts';
import { INTEREST_CAP_CENTS } from './model/interest.ts';
import { EARLY_OPENING_WAIT_MS } from './model/pot.ts';
import type { Random } from '../../stand-ins/random.ts';
import type { Stage } from './stage.ts';

export function pickNextInstant({ nowMs, today }: Calendar, random: Random): number {
  const midnightMs = startOf(daysAfter(today, 1));
  const waitEndsMs = nowMs + random.pick([RAISE_WAIT_MS, EARLY_OPENING_WAIT_MS]);
  const next = (hour: number): number =>
    timeOn(timeOn(today, hour) > nowMs + 1 ? today : daysAfter(today, 1), hour);

  const instants = {
    withinTheHour: nowMs + random.between(1, HOUR_MS),
    withinADay: nowMs + random.between(HOUR_MS, DAY_MS),
    lastMomentOfTheDay: midnightMs - 1,
    midnight: midnightMs,
    lastMomentOfAWait: waitEndsMs - 1,
    endOfAWait: waitEndsMs,
    morning: next(MORNING_HOUR) - random.pick([0, 0, 0, 1]),
    evening: next(EVENING_HOUR) - random.pick([0, 1]),
    daysLater: nowMs + random.between(DAY_MS, 10 * DAY_MS),
  };

  return instants[
    random.weighted({
      withinTheHour: 1,
      withinADay: 1,
      lastMomentOfTheDay: 1,
      midnight: 1,
      lastMomentOfAWait: 1,
      endOfAWait: 1,
      morning: 2,
      evening: 1,
      daysLater: 4,
    })
  ];
}

/** Moves the bank's clock and the model's. No background work runs. */
export function moveClocks(stage: Stage, customers: Customer[], instantMs: number): void {
  const { bank, calendar, tally } = stage;
  bank.setClock(new Date(instantMs).toISOString());

  for (const day of calendar.moveTo(instantMs)) {
    const isMonthEnd = daysAfter(day, 1).endsWith('-01');

    tally.events.add('day ended');
    if (isMonthEnd) tally.events.add('month ended');

    for (const { account } of customers) {
      account.closeDay(day);

      if (account.owedCents > 0) tally.events.add('account ended a day in debt');
      if (account.totalCents > INTEREST_CAP_CENTS) {
        tally.events.add('account ended a day above the interest cap');
      }
      if (account.state === 'closed' && account.totalCents > 0) {
        tally.events.add('closed account ended a day with money');
      }
      if (isMonthEnd && account.interest.paidEarlyCents > 0) {
        tally.events.add('month ended with interest paid early');
      }
    }
  }
}
