import { addMonths, type Day } from '@pots/contract';

export function completedMonths(first: Day, last: Day): number {
  const begun = monthNumber(last) - monthNumber(first);

  return Math.max(0, addMonths(first, begun) > last ? begun - 1 : begun);
}

function monthNumber(day: Day): number {
  const date = new Date(day);

  return date.getUTCFullYear() * 12 + date.getUTCMonth();
}
