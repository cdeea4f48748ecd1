import { addMonths, type MonthInsights } from '@pots/contract';

const EURO_CENTS = 100;
const NAMED_SHARES = { 25: 'quarter', 33: 'third', 50: 'half', 0: 'little' } as const;

export interface Change {
  how: 'same' | 'less' | 'more' | 'new';
  cents: number;
}

/** Less than a euro is no change. */
export function changeOf({
  outCents,
  beforeCents,
}: Pick<MonthInsights, 'outCents' | 'beforeCents'>): Change {
  const cents = Math.abs(outCents - beforeCents);
  if (cents < EURO_CENTS) return { how: 'same', cents };
  if (beforeCents === 0 && outCents > 0) return { how: 'new', cents };

  return { how: outCents < beforeCents ? 'less' : 'more', cents };
}

/** An account's first month has nothing to be compared with. */
export function hasMonthBefore({ month, months }: MonthInsights): boolean {
  return months.some((other) => other.month === addMonths(month, -1));
}

export interface Share {
  name: (typeof NAMED_SHARES)[keyof typeof NAMED_SHARES] | 'all' | 'percent';
  percent: number;
}

/** It is "all" only when it really is. */
export function shareOf(keptCents: number, inCents: number): Share {
  if (keptCents >= inCents) return { name: 'all', percent: 100 };

  const percent = Math.min(99, Math.round((100 * keptCents) / inCents));
  const names: Partial<Record<number, Share['name']>> = NAMED_SHARES;

  return { name: names[percent] ?? 'percent', percent };
}
