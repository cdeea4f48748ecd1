import type { Day, Output } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import { startOfDay } from '../../platform/database/bank-days.ts';
import type { Database } from '../../platform/database/database.ts';
import {
  isWantedDecline,
  isWantedPayment,
  isWantedReturn,
  readFilter,
  wantedKinds,
  wantsDeclines,
  wantsReturns,
  type Filter,
} from './filter.ts';
import { isIn, spanOf, type Span } from './span.ts';

export const sumTransactions: Handler<'sumTransactions'> = async ({ db }, input, { accountId }) => {
  const filter = await readFilter(db, accountId, input);
  const span = spanOf(input);

  const counts = [
    sql`count(*)`,
    filter.hasBothSides && !filter.potId && sql`count(*) filter (where cents is null)`,
    wantsDeclines(filter) &&
      sql`(select count(*) from card_declines where ${isWantedDecline(filter)} and ${isIn(span)})`,
    wantsReturns(filter) &&
      sql`(select count(*) from payment_returns where ${isWantedReturn(filter)} and ${isIn(span)})`,
  ].filter((count) => count !== false);

  const totals = sql<Output<'sumTransactions'>>`(
    select ${sql.join(counts, sql` + `)} as count,
      coalesce(sum(cents) filter (where cents > 0), 0)::bigint as in_cents,
      coalesce(-sum(cents) filter (where cents < 0), 0)::bigint as out_cents,
      coalesce(-sum(amount_cents) filter (where cents is null), 0)::bigint as moved_cents
    from ${foundPayments(filter, span)})`;

  return db.selectFrom(totals.as('totals')).selectAll().executeTakeFirstOrThrow();
};

/** In minus out on each of these days. */
export async function sumDays(
  db: Database,
  filter: Filter,
  days: Day[],
): Promise<Output<'listTransactions'>['days']> {
  const span = { start: startOfDay(sql`day`), end: startOfDay(sql`day + 1`) };

  const { rows } = await sql<{ day: Day; cents: number }>`
    select day, (select coalesce(sum(cents), 0)::bigint from ${foundPayments(filter, span)}) as cents
    from unnest(${days}::date[]) as day order by day desc`.execute(db);

  return rows;
}

/**
 * `cents` is what a payment adds to the pot or the account: nothing once it has come back, and null
 * for a move within the account. Asking kind by kind keeps PostgreSQL to the account's index.
 */
function foundPayments(filter: Filter, span: Span): RawBuilder<unknown> {
  const { potId } = filter;
  const ofMove = potId
    ? sql`case when to_pot_id = ${potId} then -amount_cents else amount_cents end`
    : sql`null`;

  return sql`unnest(${wantedKinds(filter)}::payment_kind[]) as wanted (kind), lateral (
    select amount_cents,
      case
        when to_pot_id is not null then ${ofMove}
        when returned_to_pot_id is not null then 0
        else amount_cents
      end as cents
    from payments where kind = wanted.kind and ${isWantedPayment(filter)} and ${isIn(span)}
    offset 0
  ) as found`;
}
