import {
  addMonths,
  dayOf,
  daysBetween,
  type Day,
  type DayBalance,
  type Pot,
  type Timing,
} from '@pots/contract';
import { completedMonths } from './months.ts';

const MEAN_MONTH_DAYS = 365.25 / 12;

/** Equal monthly steps, from where a pot stood when its date was set, up to its target. */
export interface Plan {
  start: DayBalance;
  targetCents: number;
  targetDate: Day;
}

export function planOf({ planStart, targetCents, targetDate }: Pot): Plan | undefined {
  if (!planStart || !targetCents || !targetDate) return undefined;

  return { start: planStart, targetCents, targetDate };
}

/** Counted from the plan's start, so that the monthly amount does not jump the day after. */
function monthsLeft({ start, targetDate }: Plan, day: Day): number {
  const months = Math.round(daysBetween(start.day, targetDate) / MEAN_MONTH_DAYS);

  return Math.max(1, months - completedMonths(start.day, day));
}

export function neededEachMonth(plan: Plan, { day, balanceCents }: DayBalance): number {
  return Math.ceil(Math.max(0, plan.targetCents - balanceCents) / monthsLeft(plan, day));
}

/** The days on which to move `neededEachMonth`: from `preferred`, or sooner to stay on track. */
export function monthlyMoves(plan: Plan, today: Day, preferred: Day): Timing {
  const laterMoves = monthsLeft(plan, today) - 1;
  const nextStep = addMonths(plan.start.day, completedMonths(plan.start.day, today) + 1);

  const [latest = preferred] = [
    preferred,
    nextStep,
    addMonths(plan.targetDate, -laterMoves),
  ].sort();
  const firstDay = latest > today ? latest : today;

  return { firstDay, every: 'month', lastDay: addMonths(firstDay, laterMoves) };
}

/** The start, and what the pot should hold after each month. The last step is never late. */
export function planSteps(plan: Plan): DayBalance[] {
  const { start, targetCents, targetDate } = plan;
  const stepCents = neededEachMonth(plan, start);

  return Array.from({ length: monthsLeft(plan, start.day) + 1 }, (_, months) => {
    const day = addMonths(start.day, months);

    return {
      day: day < targetDate ? day : targetDate,
      balanceCents: Math.min(targetCents, start.balanceCents + months * stepCents),
    };
  });
}

/** Zero for a pot that is on track. */
export function centsBehind(plan: Plan, now: DayBalance): number {
  const due = planSteps(plan).filter(({ day }) => day <= now.day);

  return Math.max(0, (due.at(-1)?.balanceCents ?? 0) - now.balanceCents);
}

/** The last day on which the balance rose to the target, if the history shows one. */
export function dayReached(
  { targetCents, createdAt }: Pick<Pot, 'targetCents' | 'createdAt'>,
  history: DayBalance[],
): DayBalance | undefined {
  const isFull = ({ balanceCents }: DayBalance): boolean =>
    targetCents !== null && balanceCents >= targetCents;

  const rises = history.filter((point, index) => {
    const before = history[index - 1];
    const wasShort = before ? !isFull(before) : point.day === dayOf(new Date(createdAt));

    return wasShort && isFull(point);
  });

  return rises.at(-1);
}

export type GoalStatus = 'reached' | 'onTrack' | 'behind' | 'overdue';

/** A goal that was reached and then spent stays reached once its date has passed. */
export function goalStatusOf(plan: Plan, now: DayBalance, reachedOn: Day | undefined): GoalStatus {
  if (now.balanceCents >= plan.targetCents) return 'reached';
  if (now.day <= plan.targetDate) return centsBehind(plan, now) > 0 ? 'behind' : 'onTrack';

  return reachedOn && reachedOn >= plan.start.day ? 'reached' : 'overdue';
}
