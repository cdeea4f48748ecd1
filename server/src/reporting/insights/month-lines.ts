import { Refusal, type CheckedInput, type Day } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import type { Payment } from '../../payments/payment.ts';
import { paymentJson, potsEverOf, transactionsOf } from '../../payments/transactions.ts';
import { dayOfColumn } from '../../platform/database/bank-days.ts';
import { bookedAmounts } from './booked-amounts.ts';
import { wholeMonth } from './calendar-month.ts';

interface Found {
  totalCents: number;
  count: number;
  /** Whether the cursor, if there is one, is a payment of this account. */
  isCursorKnown: boolean;
  page: { payment: Payment; cents: number; day: Day }[] | null;
}

export const listMonthLines: Handler<'listMonthLines'> = async ({ db }, input, { accountId }) => {
  const { month, potId, cursor = null, limit } = input;
  const days = wholeMonth(month);

  // A cursor's line can be gone by the next page, as when its category is corrected.
  const found = sql<Found>`(
    with lines as materialized (
      select payment_id, day, cents, (select position from payments where id = payment_id)
      from (
        select payment_id, max(day) as day, sum(cents)::bigint as cents
        from ${bookedAmounts(accountId, days)} where ${isWanted(input)}
        group by payment_id having sum(cents) <> 0
      ) as summed
    ), previous as (
      select position, coalesce(
        (select day from lines where payment_id = id), ${dayOfColumn('created_at')}) as day
      from payments where id = ${cursor} and account_id = ${accountId}
    ), page as (
      select * from lines
      where not exists (select from previous where (lines.day, lines.position) >= (day, position))
      order by day desc, position desc limit ${limit + 1}
    )
    select coalesce(sum(cents), 0)::bigint as total_cents, count(*),
      exists (select from previous) as is_cursor_known,
      (select json_agg(
        json_build_object('cents', cents, 'day', day,
          'payment', (select ${paymentJson} from payments where id = payment_id))
        order by day desc, position desc) from page) as page
    from lines)`;

  const { totalCents, count, isCursorKnown, page } = await db
    .selectFrom(found.as('found'))
    .selectAll()
    .executeTakeFirstOrThrow();
  const pots = await potsEverOf(db, accountId);
  if (cursor && !isCursorKnown) throw new Refusal('not_found');
  if (potId && !pots.some(({ id }) => id === potId)) throw new Refusal('not_found');

  const rows = page ?? [];
  const lines = rows
    .slice(0, limit)
    .map(({ payment, ...line }) => ({ ...line, transaction: transactionsOf(payment, pots)[0] }));

  return {
    totalCents,
    count,
    lines,
    nextCursor: (rows.length > limit && lines.at(-1)?.transaction.id) || null,
  };
};

/** A pot, a category and a shop are figures of what went out, unless the other side is asked for. */
function isWanted(input: CheckedInput<'listMonthLines'>): RawBuilder<unknown> {
  const { potId, category, partyKey } = input;
  const side = input.side ?? ((potId ?? category ?? partyKey) && 'out');

  const conditions = [
    sql`cents <> 0`,
    side && sql`is_income = ${side === 'in'}`,
    potId && sql`pot_id = ${potId}`,
    category && sql`category = ${category} and not is_income`,
    partyKey && sql`party_key = ${partyKey}`,
  ];

  return sql.join(conditions.filter(Boolean), sql` and `);
}
