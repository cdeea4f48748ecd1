import type { Day } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';

/** Day by day and not as a range, because the accruals' index starts with the date. */
export function isInMonth(month: Day): RawBuilder<boolean> {
  return sql`date = any(array(
    select generate_series(${month}::date, ${month}::date + interval '1 month -1 day', '1 day')::date
  ))`;
}

/** For a query on `accounts`: the fraction of a cent that the month before `month` left. */
export function carriedInto(month: Day): RawBuilder<number> {
  return sql`coalesce((
    select carried_milli_cents from interest_payouts
    where account_id = accounts.id and month = (${month}::date - interval '1 month')::date
  ), 0)`;
}

/** For a query on `accounts`: the milli-cents that a month has earned, with what it started with. */
export function accruedIn(month: Day): RawBuilder<number> {
  return sql`${carriedInto(month)} + (
    select coalesce(sum(accrued_milli_cents), 0)::bigint from interest_accruals
    where account_id = accounts.id and ${isInMonth(month)}
  )`;
}

export function wholeCents(milliCents: number): number {
  return Math.floor(milliCents / 1000);
}
