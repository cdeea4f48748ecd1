import {
  addDays,
  isIncome,
  limits,
  splitIncome,
  type Day,
  type DayBalance,
  type Upcoming,
} from '@pots/contract';
import type { Coming } from './coming.ts';
import type { Situation } from './situation.ts';

/** What is coming, with the shares of the income, and each pot's closing balances. */
export interface Course {
  upcoming: Upcoming[];
  /** Today, each day that changes the pot, and the last day. */
  daysByPot: Map<string, DayBalance[]>;
}

type Account = Pick<Situation, 'pots' | 'incomeSplit'>;

/**
 * Lives the days ahead: first the income, then moves, then payments. A payment takes its pot below
 * zero, since it is still owed. A move does so only while it waits, and arrives only if it is paid.
 */
export function liveThrough(account: Account, coming: Coming[], today: Day, lastDay: Day): Course {
  const balances = new Balances(account.pots.map(({ id, balanceCents }) => [id, balanceCents]));
  const course: Course = { upcoming: [], daysByPot: new Map() };
  const byDay = Map.groupBy(coming, ({ day }) => day);
  let waiting: Coming[] = [];

  for (const day of daysToLive(coming, today, lastDay)) {
    const todays = (byDay.get(day) ?? []).toSorted((a, b) => a.amountCents - b.amountCents);
    const moves = todays.filter(({ kind }) => kind === 'move');
    const payments = todays.filter(({ kind }) => kind !== 'move' && kind !== 'income');

    for (const income of todays.filter(({ kind }) => kind === 'income')) {
      const { payerIban: _payerIban, ...shown } = income;
      const received = [shown, ...sharesOf(account, income, balances)];

      for (const one of received) balances.apply(one);
      course.upcoming.push(...received);
    }

    const stillTried = waiting.filter((move) => day <= lastTryOf(move));
    waiting = makeAffordable([...stillTried, ...moves], balances);

    for (const payment of payments) balances.apply(payment);
    course.upcoming.push(...moves, ...payments);

    for (const { id } of account.pots) {
      const days = course.daysByPot.get(id) ?? [];
      const balanceCents = balances.of(id) + sumOf(waiting.filter(({ potId }) => potId === id));

      if (day === lastDay || days.at(-1)?.balanceCents !== balanceCents) {
        course.daysByPot.set(id, [...days, { day, balanceCents }]);
      }
    }
  }

  return course;
}

export function sumOf(items: { amountCents: number }[]): number {
  return items.reduce((sum, { amountCents }) => sum + amountCents, 0);
}

class Balances extends Map<string, number> {
  of(potId: string): number {
    return this.get(potId) ?? 0;
  }

  apply({ potId, toPotId, amountCents }: Upcoming): void {
    this.set(potId, this.of(potId) + amountCents);
    if (toPotId) this.set(toPotId, this.of(toPotId) - amountCents);
  }
}

function daysToLive(coming: Coming[], today: Day, lastDay: Day): Day[] {
  const givenUp = coming
    .filter(({ kind }) => kind === 'move')
    .map((move) => addDays(lastTryOf(move), 1));
  const days = new Set([today, lastDay, ...coming.map(({ day }) => day), ...givenUp]);

  return [...days].filter((day) => day <= lastDay).sort();
}

function lastTryOf(move: Coming): Day {
  return addDays(move.day, limits.scheduleRetryDays);
}

/** Returns the moves that are left. One that is made can pay for another. */
function makeAffordable(moves: Coming[], balances: Balances): Coming[] {
  const next = moves.find(({ potId, amountCents }) => balances.of(potId) + amountCents >= 0);
  if (!next) return moves;

  balances.apply(next);
  return makeAffordable(moves.toSpliced(moves.indexOf(next), 1), balances);
}

function sharesOf(
  { pots, incomeSplit }: Account,
  { payerIban, ...income }: Coming,
  balances: Balances,
): Upcoming[] {
  const transfer = { amountCents: income.amountCents, counterpartyIban: payerIban ?? null };
  if (!incomeSplit || !isIncome(incomeSplit.trigger, transfer)) return [];

  const { shares } = incomeSplit;
  const cents = splitIncome(income.amountCents, shares, (id) => Math.max(0, balances.of(id)));

  return shares
    .map(({ potId: toPotId }, index) => ({
      ...income,
      kind: 'income_split' as const,
      amountCents: -(cents[index] ?? 0),
      toPotId,
    }))
    .filter(({ amountCents, toPotId }) => amountCents < 0 && pots.some(({ id }) => id === toPotId));
}
