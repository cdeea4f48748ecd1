import { sql } from 'kysely';
import { RETURN_BETWEEN_CUSTOMERS } from '../../banking/recalls/operations/recall.ts';
import { DELIVER_TRANSFERS } from '../../banking/transfers/send-transfers.ts';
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
      union all select account_id, amount_cents from payments where state = 'pending'
    ) as both_sides
    group by account_id having sum(amount_cents) <> 0

    union all
    select 'the balance of account ' || account_id || ' differs from its payments'
    from (
      select account_id, balance_cents as cents from pots
      union all
      select account_id, -amount_cents from payments
      where state in ('pending', 'booked') and to_pot_id is null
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
      select account_id, repaid_cents - owed_cents as cents from payments
      where owed_cents > 0
      union all select id, owed_cents from accounts where owed_since is not null
    ) as both_sides
    group by account_id having sum(cents) <> 0

    union all
    select 'payment ' || id || ' is pending and not followed up, or the reverse'
    from (
      select id from payments where state = 'pending'
      union all select id from pending_payments
    ) as both_sides
    group by id having count(*) = 1

    -- A payee is credited first, so this book is short by at most what is still being delivered.
    union all
    select 'the money between customers differs from their transfers'
    from postings where book = 'between_customers'
    having sum(amount_cents) not between (
      select coalesce(sum(amount_cents), 0) from payments
      where id in (
        select id from pending_payments where task in (${DELIVER_TRANSFERS}, ${RETURN_BETWEEN_CUSTOMERS}))
    ) and 0

    union all
    select 'the disputes book of account ' || account_id || ' differs from its provisional refunds'
    from (
      select account_id, amount_cents from postings where book = 'disputes'
      union all select account_id, advanced_cents from disputes
    ) as both_sides
    group by account_id having sum(amount_cents) <> 0

    union all
    select 'correction ' || id || ' differs from the payment that booked it'
    from corrections
    where account_id is not null and booked_at is not null and amount_cents is distinct from (
      select abs(payments.amount_cents) + owed_cents from payments where id = transaction_id)

    limit 100`.execute(db);

  return rows.map(({ fault }) => fault);
}
