import type { Day } from '@pots/contract';
import { sql, type Expression, type SqlBool } from 'kysely';
import type { Database } from '../../platform/database/database.ts';

export interface BookBalance {
  book: string;
  /** Positive where the bank owes it. */
  cents: number;
}

type CentsByBook = Record<string, number>;

/**
 * The postings up to and including `lastDay`, summed by book. Together the books are zero. Given how
 * an earlier day opened, it reads only the postings since.
 */
export async function trialBalance(
  db: Database,
  known?: { day: Day; openingCents: CentsByBook },
  lastDay: Day | 'infinity' = 'infinity',
): Promise<BookBalance[]> {
  const opening = known?.openingCents ?? {};
  const since = await sumByBook(
    db,
    sql`booking_day between ${known?.day ?? '-infinity'} and ${lastDay}`,
  );

  return Object.keys({ ...opening, ...since })
    .map((book) => ({ book, cents: (opening[book] ?? 0) + (since[book] ?? 0) }))
    .toSorted((one, other) => other.cents - one.cents || one.book.localeCompare(other.book));
}

export function openingCentsOf(db: Database, day: Day): Promise<CentsByBook> {
  return sumByBook(db, sql`booking_day < ${day}`);
}

async function sumByBook(db: Database, filter: Expression<SqlBool>): Promise<CentsByBook> {
  const sums = await db
    .selectFrom('postings')
    .select(['book', sql<number>`sum(amount_cents)::bigint`.as('cents')])
    .where(filter)
    .groupBy('book')
    .execute();

  return Object.fromEntries(sums.map(({ book, cents }) => [book, cents]));
}
