import type { Database } from '../../../platform/database/database.ts';
import { giveWay } from './give-way.ts';
import { readHolder, type Holder } from './holder.ts';
import { kindOf, type Line } from './line.ts';
import type { Period } from './period.ts';
import { planStretches, readStretch, type Stretch } from './stretches.ts';
import { readBalances, readDebts } from './sums.ts';

const LINES_PER_STEP = 50;

type Totals = Pick<Stretch, 'credits' | 'creditCents' | 'debits' | 'debitCents'>;

/** What each format writes out. */
export interface Statement extends Period, Totals {
  holder: Holder;
  openingCents: number;
  closingCents: number;
  closingOwedCents: number;
  /** Oldest first, a few at a time, and read only when they are asked for. */
  lines: AsyncIterable<Line[]>;
}

export async function readStatement(
  db: Database,
  accountId: string,
  period: Period,
): Promise<Statement> {
  const { openingCents } = await readBalances(db, accountId, period);
  const debts = await readDebts(db, accountId, period);
  const stretches = await planStretches(db, accountId, period);
  const totals = totalsOf(stretches);

  return {
    ...period,
    ...totals,
    holder: await readHolder(db, accountId),
    openingCents,
    // From the lines' own snapshot, because today's balance may have moved on.
    closingCents: openingCents + totals.creditCents - totals.debitCents,
    closingOwedCents: debts.closingCents,
    lines: readLines(db, accountId, stretches, openingCents),
  };
}

function totalsOf(stretches: Stretch[]): Totals {
  const sum = (field: keyof Totals): number =>
    stretches.reduce((total, stretch) => total + stretch[field], 0);

  return {
    credits: sum('credits'),
    creditCents: sum('creditCents'),
    debits: sum('debits'),
    debitCents: sum('debitCents'),
  };
}

async function* readLines(
  db: Database,
  accountId: string,
  stretches: Stretch[],
  openingCents: number,
): AsyncIterable<Line[]> {
  let balanceAfterCents = openingCents;

  for (const stretch of stretches) {
    const bookings = await readStretch(db, accountId, stretch);

    // A server whose clock is behind can book in between. No file is better than a wrong one.
    if (bookings.length !== stretch.credits + stretch.debits) {
      throw new Error('The lines of a statement changed while it was written');
    }

    while (bookings.length > 0) {
      await giveWay();

      yield bookings.splice(0, LINES_PER_STEP).map((booking) => {
        balanceAfterCents += booking.amountCents;
        return { ...booking, kind: kindOf(booking), balanceAfterCents };
      });
    }
  }
}
