import { addDays, type Day } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { fromBankTime } from '../../platform/calendar.ts';
import type { Database } from '../../platform/database/database.ts';
import { inChunk, type Chunk } from './chunk.ts';

/** A day's closing balance is today's, less the postings that count from a later day. */
export async function accrue(
  _bank: Bank,
  transaction: Database,
  day: Day,
  chunk: Chunk,
): Promise<void> {
  const endOfDay = fromBankTime(addDays(day, 1));

  // Waits for a rate that was scheduled just before midnight and has yet to commit.
  await sql`lock table interest_rates in share mode`.execute(transaction);

  // Account by account. Going by the chunk's range would read every posting that it ever had.
  const closing = sql`
    select id,
      (select sum(balance_cents)::bigint from pots
       where account_id = accounts.id and archived_at is null) -
      (select coalesce(sum(amount_cents), 0)::bigint from postings
       where account_id = accounts.id and pot_id is not null and value_day > ${day}) as cents
    from accounts
    where ${inChunk('id', chunk)} and opened_at < ${endOfDay} and state <> 'closed'
    order by id`;

  // Cents times percent times ten is milli-cents a year.
  await sql`
    with closing as materialized (${closing}), rate as materialized (
      select * from interest_rates where valid_from <= ${day} order by valid_from desc limit 1
    )
    insert into interest_accruals (account_id, date, eligible_cents, accrued_milli_cents)
    select closing.id, ${day}, least(cents, cap_cents),
      div(least(cents, cap_cents) * annual_percent * 10, 365)
    from rate, closing`.execute(transaction);
}
