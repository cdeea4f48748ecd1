import type { Day, MonthInsights } from '@pots/contract';
import { sql } from 'kysely';
import { dayOfColumn, isOnDays } from '../../platform/database/bank-days.ts';
import type { Database } from '../../platform/database/database.ts';
import { potPostings } from '../statements/content/pot-postings.ts';
import { isIncome } from './booked-amounts.ts';
import { wholeMonth } from './calendar-month.ts';

/**
 * For months in a row, oldest first. What went out is what came in less what the pots gained, and
 * neither of those needs a payment to be looked up.
 */
export async function readOutByMonth(
  db: Database,
  accountId: string,
  months: Day[],
): Promise<MonthInsights['months']> {
  const [first, last] = [months[0], months.at(-1)];
  if (!first || !last) return [];

  const days = { from: first, to: wholeMonth(last).to };
  const { rows } = await sql<{ month: Day; cents: number }>`
    select date_trunc('month', day::timestamp)::date as month, sum(cents)::bigint as cents
    from (
      select ${dayOfColumn('created_at')} as day, amount_cents as cents from payments
      where account_id = ${accountId} and ${isIncome} and ${isOnDays('created_at', days)}
      union all
      select booking_day, -sum(amount_cents) from ${potPostings(accountId, days.from, days.to)}
      group by booking_day
    ) as both_sides
    group by 1`.execute(db);

  return months.map((month) => ({
    month,
    outCents: rows.find((row) => row.month === month)?.cents ?? 0,
  }));
}
