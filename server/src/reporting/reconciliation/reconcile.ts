import { sql } from 'kysely';
import type { Database } from '../../platform/database/database.ts';

/** Checks the books against themselves, in one snapshot. Returns what does not add up. */
export async function reconcile(db: Database): Promise<string[]> {
  const { rows } = await sql<{ fault: string }>`
    select 'entry ' || entry_id || ' does not sum to zero' as fault
    from postings
    group by entry_id having sum(amount_cents) <> 0

    union all
    select 'pot ' || id || ' differs from its postings'
    from (
      select id, balance_cents as cents from pots
      union all select pot_id, -amount_cents from postings where book = 'pot'
    ) as both_sides
    group by id having sum(cents) <> 0

    union all
    select 'the money in flight of account ' || account_id || ' differs from its pending payments'
    from (
      select account_id, amount_cents from postings where book = 'in_flight'
      union all select account_id, amount_cents from transactions where state = 'pending'
    ) as both_sides
    group by account_id having sum(amount_cents) <> 0

    union all
    select 'the balance of account ' || account_id || ' differs from its transactions'
    from (
      select account_id, balance_cents as cents from pots
      union all
      select account_id, -amount_cents from transactions where state in ('pending', 'booked')
    ) as both_sides
    group by account_id having sum(cents) <> 0

    union all
    select 'the debt of account ' || account_id || ' differs from its postings'
    from (
      select account_id, amount_cents from postings where book = 'owed'
      union all select id, owed_cents from accounts where owed_since is not null
    ) as both_sides
    group by account_id having sum(amount_cents) <> 0

    union all
    select 'the debt of account ' || account_id || ' differs from its unpaid settlements'
    from (
      select account_id, repaid_cents - owed_cents as cents from transactions
      where type = 'card' and owed_cents > 0
      union all select id, owed_cents from accounts where owed_since is not null
    ) as both_sides
    group by account_id having sum(cents) <> 0

    union all
    select 'transaction ' || id || ' is pending and not followed up, or the reverse'
    from (
      select id from transactions where state = 'pending'
      union all select id from pending_payments
    ) as both_sides
    group by id having count(*) = 1

    limit 100`.execute(db);

  return rows.map(({ fault }) => fault);
}
