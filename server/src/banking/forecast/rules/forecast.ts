import {
  addDays,
  limits,
  monthOf,
  type Day,
  type DayBalance,
  type Forecast,
  type PotForecast,
  type Upcoming,
} from '@pots/contract';
import type { LivePot } from '../../../ledger/account.ts';
import { nextIncomeOn, perDayUntil, potsSpentFrom } from './allowance.ts';
import { liveThrough, sumOf } from './balances.ts';
import { whatIsComing } from './coming.ts';
import { recognise } from './recognise.ts';
import type { Situation } from './situation.ts';

/** Short days this soon after the first are one shortfall. */
const SHORTFALL_SPAN_DAYS = 2;

export function forecastOf(situation: Situation, today: Day): Forecast {
  const lastDay = addDays(today, limits.forecastDays);
  const regulars = recognise(situation.history);
  const coming = whatIsComing(situation, regulars, today, lastDay);
  const { upcoming, daysByPot } = liveThrough(situation, coming, today, lastDay);

  const incomeOn = nextIncomeOn(upcoming);
  const spentFrom = potsSpentFrom(situation.history, regulars, today);

  const pots = situation.pots.map((pot) => {
    const days = daysByPot.get(pot.id) ?? [];
    const hasAllowance = incomeOn && incomeOn > today && spentFrom.includes(pot.id);

    return {
      ...potForecastOf(pot, days, leaving(pot.id, upcoming), today),
      nextIncomeOn: incomeOn,
      perDayCents: hasAllowance ? perDayUntil(incomeOn, days, today) : null,
    };
  });

  return { today, upcoming, pots };
}

/** What a pot must find the money for. Shares are left out, since their income pays for them. */
export function leaving(potId: string, upcoming: Upcoming[]): Upcoming[] {
  return upcoming.filter(
    (one) => one.potId === potId && one.amountCents < 0 && one.kind !== 'income_split',
  );
}

export function endOfShortfall(shortOn: Day): Day {
  return addDays(shortOn, SHORTFALL_SPAN_DAYS);
}

export function lowestThrough(days: DayBalance[], lastDay: Day): number {
  return Math.min(...days.filter(({ day }) => day <= lastDay).map((one) => one.balanceCents));
}

export function largestOn(day: Day, outgoing: Upcoming[]): Upcoming | undefined {
  return outgoing.filter((one) => one.day === day).sort((a, b) => a.amountCents - b.amountCents)[0];
}

function potForecastOf(
  { id: potId, balanceCents }: LivePot,
  days: DayBalance[],
  outgoing: Upcoming[],
  today: Day,
): Omit<PotForecast, 'nextIncomeOn' | 'perDayCents'> {
  const short = days.find((one) => one.balanceCents < 0);
  const toPay = outgoing.filter(({ day, toPotId }) => !toPotId && monthOf(day) === monthOf(today));

  return {
    potId,
    balanceCents,
    days,
    shortOn: short?.day ?? null,
    shortCents: short ? -short.balanceCents : 0,
    shortFor: (short && largestOn(short.day, outgoing)?.name) ?? null,
    mendCents: short ? -lowestThrough(days, endOfShortfall(short.day)) : 0,
    toPayCents: Math.abs(sumOf(toPay)),
    toPayCount: toPay.length,
  };
}
