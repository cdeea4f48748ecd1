import type { Day } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Database } from '../../../platform/database/database.ts';
import type { BookedEntry } from './line.ts';
import type { Period } from './period.ts';
import { potPostings } from './pot-postings.ts';

const LINES_PER_STRETCH = 1000;

/** A run of a statement's lines, which one short query reads. */
export interface Stretch {
  firstDay: Day;
  firstId: string;
  lastDay: Day;
  lastId: string;
  credits: number;
  creditCents: number;
  debits: number;
  debitCents: number;
}

/** A move between pots nets to zero, and so drops out. */
function netEntries(accountId: string, from: Day, to: Day): RawBuilder<unknown> {
  return sql`
    select booking_day, entry_id, value_day, sum(amount_cents)::bigint as cents
    from ${potPostings(accountId, from, to)}
    group by booking_day, entry_id, value_day
    having sum(amount_cents) <> 0`;
}

/** One snapshot fixes which lines a statement has, so that reading them needs no transaction. */
export async function planStretches(
  db: Database,
  accountId: string,
  { from, to }: Period,
): Promise<Stretch[]> {
  const { rows } = await sql<Stretch>`
    select
      min(booking_day) as first_day, (array_agg(entry_id order by position))[1] as first_id,
      max(booking_day) as last_day, (array_agg(entry_id order by position desc))[1] as last_id,
      count(*) filter (where cents > 0) as credits, sum(greatest(cents, 0))::bigint as credit_cents,
      count(*) filter (where cents < 0) as debits, sum(greatest(-cents, 0))::bigint as debit_cents
    from (
      select *, row_number() over (order by booking_day, entry_id) - 1 as position
      from (${netEntries(accountId, from, to)}) as net
    ) as numbered
    group by position / ${LINES_PER_STRETCH}
    order by min(position)`.execute(db);

  return rows;
}

export async function readStretch(
  db: Database,
  accountId: string,
  { firstDay, firstId, lastDay, lastId }: Stretch,
): Promise<BookedEntry[]> {
  // Looked up by key: on a wrong estimate, a plain join would read a whole table for each stretch.
  const { rows } = await sql<BookedEntry>`
    select entry_id as id, booking_day, value_day, cents as amount_cents, label.*,
      mandate_id, creditor_id
    from (${netEntries(accountId, firstDay, lastDay)}) as net
    cross join lateral (
      select payment_id as transaction_id, entries.kind as step, payments.kind as payment_kind, memo,
        amount_cents as payment_cents, failure_reason,
        case when memo -> 'isUnnamed' is null then counterparty_name end as counterparty_name,
        counterparty_iban, description, reference, interest_month
      from entries join payments on payments.id = payment_id
      where entries.id = entry_id
      limit 1
    ) as label
    left join lateral (
      select mandate_id, creditor_id from collections
      where payment_kind = 'direct_debit' and collections.id = label.transaction_id
      limit 1
    ) as mandate on true
    where (booking_day, entry_id) between (${firstDay}, ${firstId}) and (${lastDay}, ${lastId})
    order by booking_day, entry_id`.execute(db);

  return rows;
}
