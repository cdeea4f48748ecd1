import {
  addDays,
  limits,
  type Day,
  type Forecast,
  type PotForecast,
  type Upcoming,
} from '@pots/contract';
import type { Tables } from '../../../platform/database/tables.ts';
import { endOfShortfall, largestOn, leaving, lowestThrough } from './forecast.ts';

export type ToldShortfall = Tables['shortfalls'];

export interface Shortfall {
  shortOn: Day;
  shortCents: number;
  /** Its largest payment's name. A move has none. */
  name: string | null;
  /** That payment is only expected. */
  isExpected: boolean;
  /** More than `shortCents` where further payments follow closely. */
  mendCents: number;
  threatensBill: boolean;
}

export interface PotVerdict {
  potId: string;
  /** What it must hold now to see the warning days through. Null if nothing leaves it in them. */
  neededCents: number | null;
  told: ToldShortfall | undefined;
  /** Set if the customer is to be told now. */
  shortfall?: Shortfall;
}

/** `areBillsDue`: today's bills are being paid, and one that cannot be has a message of its own. */
export function judgePot(
  { today, upcoming }: Forecast,
  pot: PotForecast,
  { earlier, areBillsDue }: { earlier: ToldShortfall | undefined; areBillsDue: boolean },
): PotVerdict {
  const { potId, balanceCents, days } = pot;
  const outgoing = leaving(potId, upcoming);
  const windowEnd = endOfWindow(today);
  const closingOn = (day: Day): number => days.findLast((one) => one.day <= day)?.balanceCents ?? 0;

  const hasOwnMessage = ({ day, isExpected, isWaiting }: Upcoming): boolean =>
    isWaiting || (areBillsDue && day === today && !isExpected);
  const threatened = outgoing.filter((one) => !hasOwnMessage(one) && closingOn(one.day) < 0);

  const isOngoing =
    earlier?.wasMended === false && threatened.some(({ day }) => isIn(earlier, day));
  const untold = threatened.find(
    ({ day }) => day <= windowEnd && !(isOngoing && isIn(earlier, day)),
  );
  const shortOn = earlier?.toldOn === today ? undefined : untold?.day;

  const current = shortOn ?? (isOngoing ? earlier.shortOn : undefined);
  const horizon =
    current && endOfShortfall(current) > windowEnd ? endOfShortfall(current) : windowEnd;
  const lowestCents = lowestThrough(days, horizon);
  const neededCents = outgoing.some(({ day }) => day <= horizon)
    ? Math.max(0, balanceCents - lowestCents)
    : null;

  if (!shortOn) {
    const isShort = isOngoing || untold !== undefined;

    return { potId, neededCents, told: earlier && { ...earlier, wasMended: !isOngoing, isShort } };
  }

  const told = { potId, toldOn: today, shortOn, wasMended: false, isShort: true };
  const largest = largestOn(shortOn, threatened);
  const shortfall = {
    shortOn,
    shortCents: -closingOn(shortOn),
    name: largest?.name ?? null,
    isExpected: largest?.isExpected ?? false,
    mendCents: -lowestCents,
    threatensBill: threatened.some((one) => isIn(told, one.day) && isBill(one)),
  };

  return { potId, neededCents, told, shortfall };
}

/** The next day whose start can bring news without anything happening to the account. */
export function nextDayToCheck({ today, upcoming, pots }: Forecast): Day | undefined {
  const windowEnd = endOfWindow(today);
  const outgoing = pots.flatMap(({ potId }) => leaving(potId, upcoming));

  const isShort = pots.some(({ shortOn }) => shortOn && shortOn <= endOfShortfall(windowEnd));
  const hangsOnIncome =
    outgoing.some(({ day }) => day <= windowEnd) &&
    upcoming.some(({ kind, day }) => kind === 'income' && day <= windowEnd);
  if (isShort || hangsOnIncome) return addDays(today, 1);

  const [nextDay] = outgoing
    .map(({ day }) => day)
    .filter((day) => day > windowEnd)
    .sort();

  return nextDay && addDays(nextDay, -limits.shortfallWarningDays);
}

function endOfWindow(today: Day): Day {
  return addDays(today, limits.shortfallWarningDays);
}

function isIn({ shortOn }: ToldShortfall, day: Day): boolean {
  return day >= shortOn && day <= endOfShortfall(shortOn);
}

/** What the bank itself will try to pay to someone else. */
function isBill({ kind, isExpected }: Upcoming): boolean {
  return kind === 'direct_debit' || (kind === 'transfer' && !isExpected);
}
