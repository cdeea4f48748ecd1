import type { Day } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';

export const TOTAL_INTEREST = 'total-interest';

const daysNotStored = sql<{ day: Day }>`
  select day from interest_runs where kind = 'accrual' and finished_at is not null
  except select day from interest_totals`;

// A day is one range of the accruals' index.
const totalOfDay = sql`(
  select coalesce(sum(accrued_milli_cents), 0)::bigint from interest_accruals where date = days.day)`;

/** What a finished night accrued never changes, so it is added up once, a day at a time. */
export async function storeInterestTotals({ slowDb, jobs }: Bank): Promise<void> {
  for (const { day } of (await daysNotStored.execute(slowDb)).rows) {
    if (jobs.stopping.aborted) return;

    await sql`
      insert into interest_totals
      select day, ${totalOfDay} from (select ${day}::date as day) as days
      on conflict do nothing`.execute(slowDb);
  }
}

/** What all accounts have ever earned up to and including this day, paid or not. */
export async function earnedMilliCentsUpTo(db: Database, lastDay: Day): Promise<number> {
  const earned = sql<{ milliCents: number }>`(
    select coalesce(sum(milli_cents), 0)::bigint as milli_cents
    from (
      select milli_cents from interest_totals where day <= ${lastDay}
      union all
      select ${totalOfDay} from (${daysNotStored}) as days where day <= ${lastDay}
    ) as totals)`;

  const found = await db.selectFrom(earned.as('earned')).selectAll().executeTakeFirstOrThrow();
  return found.milliCents;
}
