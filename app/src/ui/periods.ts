import { addDays, addMonths, monthOf, type Day } from '@pots/contract';

export interface Period {
  from: Day;
  to: Day;
}

const USUAL = {
  thisMonth: { months: 1, back: 0 },
  lastMonth: { months: 1, back: 1 },
  lastQuarter: { months: 3, back: 1 },
  thisYear: { months: 12, back: 0 },
  lastYear: { months: 12, back: 1 },
};

export type PeriodName = keyof typeof USUAL;

/** A whole month, quarter or year, also where it is not over yet. */
export function periodNamed(name: PeriodName, today: Day): Period {
  const { months, back } = USUAL[name];
  const monthsIn = new Date(today).getUTCMonth() % months;
  const from = addMonths(monthOf(today), -monthsIn - back * months);

  return { from, to: addDays(addMonths(from, months), -1) };
}
