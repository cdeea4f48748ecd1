import { sql, type RawBuilder } from 'kysely';
import {
  isByContent,
  isWantedDecline,
  isWantedPayment,
  isWantedReturn,
  wantedKinds,
  wantsDeclines,
  wantsReturns,
  type Filter,
} from './filter.ts';
import { isIn, type Span } from './span.ts';

interface Wanted extends Filter {
  span: Span;
  rows: number;
}

type Query = RawBuilder<unknown>;

/**
 * The `kind`, `created_at` and `position` of the newest rows that are wanted; only a payment has a
 * kind. It reads indexes, where an account's rows lie together. In the tables they are scattered.
 */
export function newestPositions(wanted: Wanted): Query {
  const { type } = wanted;
  const sources = [payments(wanted)];
  if (wantsDeclines(wanted)) sources.push(declines(wanted));
  if (wantsReturns(wanted)) sources.push(returns(wanted));
  if (usesPotIndexes(wanted) && (!type || type === 'internal')) sources.push(movesIntoPot(wanted));

  return newest(wanted, sql`select * from (${sql.join(sources, sql` union all `)}) as sources`);
}

function usesPotIndexes(filter: Filter): boolean {
  return filter.potId !== undefined && !isByContent(filter);
}

/** Merging the newest of each kind lets two indexes serve every filter, however long the history. */
function payments(wanted: Wanted): Query {
  const isWanted = usesPotIndexes(wanted) ? sql`pot_id = ${wanted.potId}` : isWantedPayment(wanted);
  const ofKind = sql`
    select kind, created_at, position from payments
    where kind = wanted.kind and ${isWanted} and ${isIn(wanted.span)}`;

  return sql`
    select of_kind.*
    from unnest(${wantedKinds(wanted)}::payment_kind[]) as wanted (kind),
      lateral ${newest(wanted, ofKind)} as of_kind`;
}

function movesIntoPot(wanted: Wanted): Query {
  return newest(
    wanted,
    sql`
      select kind, created_at, position from payments
      where to_pot_id = ${wanted.potId} and ${isIn(wanted.span)}`,
  );
}

function declines(wanted: Wanted): Query {
  const isWanted = usesPotIndexes(wanted) ? sql`pot_id = ${wanted.potId}` : isWantedDecline(wanted);

  return newest(
    wanted,
    sql`
      select null::payment_kind, created_at, position from card_declines
      where ${isWanted} and ${isIn(wanted.span)}`,
  );
}

function returns(wanted: Wanted): Query {
  return newest(
    wanted,
    sql`
      select null::payment_kind, created_at, position from payment_returns
      where ${isWantedReturn(wanted)} and ${isIn(wanted.span)}`,
  );
}

function newest({ rows }: Wanted, query: Query): Query {
  return sql`(${query} order by created_at desc, position desc limit ${rows})`;
}
