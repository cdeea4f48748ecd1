import { addDays, addMonths, daysBetween, type Day } from '@pots/contract';
import type { Occurrence } from './situation.ts';
import { offWeekend } from './weekends.ts';

/** Within `slackDays` of its day a payment is on time. Within `reachDays` it is still that turn's. */
export const BEATS = {
  week: { days: 7, months: 0, slackDays: 1, reachDays: 2 },
  // With any slack, a month that holds February and a weekend would pass for four weeks.
  four_weeks: { days: 28, months: 0, slackDays: 0, reachDays: 7 },
  month: { days: 0, months: 1, slackDays: 3, reachDays: 10 },
  quarter: { days: 0, months: 3, slackDays: 4, reachDays: 14 },
};
export type Beat = keyof typeof BEATS;

const MEAN_MONTH_DAYS = 365.25 / 12;
/** In days. A payment that a weekend moved fits nearly as well as one on its day. */
const WEEKEND_MISS = 0.5;

/** `turn` counts back from the newest payment of a run. */
interface Turn {
  turn: number;
  payment: Occurrence;
}

/** Payments at roughly one beat, newest first. One turn may be missing. */
export interface Run {
  every: Beat;
  turns: Turn[];
}

/** The run that ends in this payment, at each beat. The shortest beat comes first. */
export function* runsFrom(newest: Occurrence, candidates: Occurrence[]): Generator<Run> {
  const aged = candidates.map((payment) => ({
    payment,
    age: daysBetween(payment.day, newest.day),
  }));

  for (const every of Object.keys(BEATS) as Beat[]) {
    const { days, months, reachDays } = BEATS[every];
    const turns = [{ turn: 0, payment: newest }];

    for (let turn = 1; turn <= turns.length + 1; turn += 1) {
      const daysOff = (age: number): number =>
        Math.abs(age - turn * (days + months * MEAN_MONTH_DAYS));
      const nearest = leastBy(
        aged.filter(({ age }) => daysOff(age) <= reachDays),
        ({ age, payment }) =>
          daysOff(age) / reachDays + differenceOf(payment.amountCents, newest.amountCents),
      );
      if (nearest) turns.push({ turn, payment: nearest.payment });
    }

    yield { every, turns };
  }
}

/** The days on which a run's payments are meant to be made. */
export interface Calendar {
  /** A payment that was exactly on its day. */
  firstDay: Day;
  /** The day that the newest payment stands for. */
  latestDay: Day;
  /** Where a payment goes whose day is in a weekend, as far as the run shows. */
  weekend: 'friday' | 'monday' | null;
  onTimeCount: number;
}

/** The calendar that best explains the newest `count` payments. */
export function calendarOf({ every, turns }: Run, count: number): Calendar | undefined {
  const { days, months, slackDays } = BEATS[every];
  const judged = turns.slice(0, count);

  const meantDay = (model: Turn, turn: number): Day => {
    const steps = model.turn - turn;
    return months
      ? addMonths(model.payment.day, steps * months)
      : addDays(model.payment.day, steps * days);
  };
  const weekendMove = (meant: Day, day: Day): Calendar['weekend'] =>
    day === meant
      ? null
      : ((['friday', 'monday'] as const).find((side) => offWeekend(meant, side) === day) ?? null);
  const missesBy = (model: Turn): number[] =>
    judged.map(({ turn, payment: { day } }) => {
      const meant = meantDay(model, turn);
      const miss =
        months && weekendMove(meant, day) ? WEEKEND_MISS : Math.abs(daysBetween(meant, day));

      return Math.min(miss, slackDays + 1);
    });

  const best = leastBy(
    judged.map((model) => ({ model, misses: missesBy(model) })),
    ({ misses }) => misses.reduce((sum, miss) => sum + miss),
  );

  return (
    best && {
      firstDay: best.model.payment.day,
      latestDay: meantDay(best.model, 0),
      weekend:
        turns
          .map(({ turn, payment }) => weekendMove(meantDay(best.model, turn), payment.day))
          .find(Boolean) ?? null,
      onTimeCount: best.misses.filter((miss) => miss <= slackDays).length,
    }
  );
}

/** From 0 for equal amounts towards 1. */
export function differenceOf(a: number, b: number): number {
  return Math.abs(a - b) / Math.max(a, b);
}

/** The first of equals. */
function leastBy<Item>(items: Item[], measure: (item: Item) => number): Item | undefined {
  const measures = items.map(measure);

  return items[measures.indexOf(Math.min(...measures))];
}
