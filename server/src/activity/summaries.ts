import { sql, type RawBuilder } from 'kysely';
import type { Bank } from '../bank.ts';
import { before, DAY_MS } from '../clock.ts';

// As long as the column, and as `search_marks` counts.
const NO_MARKS = sql`0::bit(14983)`;
const PAYMENTS_PER_SUMMARY = 1000;
/** A search reads a shorter history as fast as it would read its summaries. */
export const LONG_HISTORY_REVISIONS = 5000;

/**
 * A summary lets a search skip a part of a history that cannot hold what it looks for. It only makes
 * searches faster, so a night that is missed loses nothing.
 */
export async function summariseLongHistories(bank: Bank): Promise<void> {
  const accounts = await bank.db
    .selectFrom('accounts')
    .select('id')
    .where('revision', '>=', LONG_HISTORY_REVISIONS)
    .execute();

  for (const { id } of accounts) {
    let hasMore = true;
    while (hasMore && !bank.jobs.stopping.aborted) hasMore = await addSummary(bank, id);
  }
}

/** Only of what can no longer change: no server books a day back, and a settled amount stays. */
async function addSummary({ db, clock }: Bank, accountId: string): Promise<boolean> {
  const { rows } = await sql`
    with part as (
      select ${summarisedUntil(accountId)} as starts_at, created_at as ends_at
      from transactions
      where account_id = ${accountId} and search_key is not null
        and created_at > ${summarisedUntil(accountId)} and created_at < ${before(clock.now(), DAY_MS)}
      order by created_at offset ${PAYMENTS_PER_SUMMARY - 1} limit 1
    )
    insert into search_summaries (account_id, starts_at, ends_at, marks)
    select ${accountId}, starts_at, ends_at, (
      select bit_or(set_bit(${NO_MARKS}, mark, 1))
      from unnest(search_marks(search_keys, amounts)) as mark)
    from part, lateral (
      select array_agg(distinct search_key) as search_keys, array_agg(amount_cents) as amounts
      from transactions
      where account_id = ${accountId} and type = any(enum_range(null::transaction_type))
        and created_at >= starts_at and created_at < ends_at
      having not bool_or(type = 'card' and state = 'pending')
    ) as content
    on conflict do nothing
    returning ends_at`.execute(db);

  return rows.length > 0;
}

export function summarisedUntil(accountId: string): RawBuilder<Date> {
  return sql`(
    select coalesce(max(ends_at), '-infinity') from search_summaries where account_id = ${accountId})`;
}
