import type { Day } from '@pots/contract';
import { periodNamed, type Period, type PeriodName } from '../../ui/periods.ts';

const OFFERED: PeriodName[] = ['lastMonth', 'thisMonth', 'lastQuarter', 'thisYear', 'lastYear'];

export interface QuickPeriod extends Period {
  name: PeriodName;
}

/** The usual periods up to today, less those that were over before the account was opened. */
export function quickPeriods({ from: opened, to: today }: Period): QuickPeriod[] {
  const periods = OFFERED.map((name) => {
    const { from, to } = periodNamed(name, today);

    return { name, from, to: to < today ? to : today };
  });

  return periods.filter(({ to }) => to >= opened);
}

/** Newest first. */
export function yearsIn({ from, to }: Period): number[] {
  return Array.from({ length: yearOf(to) - yearOf(from) + 1 }, (_, back) => yearOf(to) - back);
}

function yearOf(day: Day): number {
  return Number(day.slice(0, 4));
}
