import type { Columns } from '../../../platform/database/columns.ts';

/** What the processor's messages about one payment add up to so far. */
export interface Sums {
  authorisedCents: number;
  reversedCents: number;
  settledCents: number;
  /** Finally settled, wholly reversed or expired by the processor: it reserves nothing any more. */
  isClosed: boolean;
}

export const SUM_COLUMNS: Columns<Sums> = {
  authorisedCents: 'bigint',
  reversedCents: 'bigint',
  settledCents: 'bigint',
  isClosed: 'boolean',
};

/** What the merchant may still collect. */
export function outstandingCents(sums: Sums): number {
  const { authorisedCents, reversedCents, settledCents, isClosed } = sums;

  return isClosed ? 0 : Math.max(0, authorisedCents - reversedCents - settledCents);
}
