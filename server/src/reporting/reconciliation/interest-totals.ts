import type { Day } from '@pots/contract';
import { sql } from 'kysely';
import type { Database } from '../../platform/database/database.ts';

// A day is one range of the accruals' index.
const totalsNotStored = sql`
  select day, (
    select coalesce(sum(accrued_milli_cents), 0)::bigint from interest_accruals where date = day
  ) as milli_cents
  from (
    select day from interest_runs where kind = 'accrual' and finished_at is not null
    except select day from interest_totals
  ) as days`;

/** What a finished night accrued never changes, so it is added up once. */
export async function storeInterestTotals(db: Database): Promise<void> {
  await sql`insert into interest_totals ${totalsNotStored} on conflict do nothing`.execute(db);
}

/** What all accounts have ever earned up to and including this day, paid or not. */
export async function earnedMilliCentsUpTo(db: Database, lastDay: Day): Promise<number> {
  const earned = sql<{ milliCents: number }>`(
    select coalesce(sum(milli_cents), 0)::bigint as milli_cents
    from (select day, milli_cents from interest_totals union all ${totalsNotStored}) as totals
    where day <= ${lastDay})`;

  const found = await db.selectFrom(earned.as('earned')).selectAll().executeTakeFirstOrThrow();
  return found.milliCents;
}
