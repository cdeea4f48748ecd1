import type { TransactionType } from '@pots/contract';
import { sql, type Expression, type RawBuilder, type SqlBool } from 'kysely';
import { findsDecline, findsPayment, kindsOf, type AccountSearch } from './search.ts';
import { isIn, type Span } from './span.ts';

interface Wanted extends AccountSearch {
  potId: string | undefined;
  type: TransactionType | undefined;
  span: Span;
  rows: number;
}

type Query = RawBuilder<unknown>;

/**
 * The `kind`, `created_at` and `position` of the newest rows that are wanted; only a payment has a
 * kind. It reads indexes, where an account's rows lie together. In the tables they are scattered.
 */
export function newestPositions(wanted: Wanted): Query {
  const { potId, type, search } = wanted;
  const sources = [payments(wanted)];
  if (!type || type === 'card') sources.push(declines(wanted));
  if (!type || type === 'transfer_out' || type === 'ideal_payment') sources.push(returns(wanted));
  if (potId && search.length === 0 && (!type || type === 'internal')) {
    sources.push(movesIntoPot(wanted));
  }

  return newest(wanted, sql`select * from (${sql.join(sources, sql` union all `)}) as sources`);
}

/** Merging the newest of each kind lets two indexes serve every filter, however long the history. */
function payments(wanted: Wanted): Query {
  const isOfPot = sql<boolean>`${wanted.potId}::uuid = any(array[pot_id, to_pot_id])`;
  const ofKind = sql`
    select kind, created_at, position from payments
    where kind = wanted.kind and ${isWanted(wanted, isOfPot, findsPayment)}`;

  return sql`
    select of_kind.*
    from unnest(${kindsOf(wanted.type)}::payment_kind[]) as wanted (kind),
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
  const isOfPot = sql<boolean>`pot_id is not distinct from ${wanted.potId}`;

  return newest(
    wanted,
    sql`
      select null::payment_kind, created_at, position from card_declines
      where ${isWanted(wanted, isOfPot, findsDecline)}`,
  );
}

/** They are few, so each can look its payment up. */
function returns(wanted: Wanted): Query {
  const { accountId, potId, type, search, span } = wanted;
  const isFound = search.length > 0 ? findsPayment(wanted) : sql`true`;

  return newest(
    wanted,
    sql`
      select null::payment_kind, created_at, position from payment_returns
      where account_id = ${accountId} and ${potId ? sql`pot_id = ${potId}` : sql`true`}
        and ${isIn(span)}
        and (select kind = any(${kindsOf(type)}) and (${isFound}) from payments where id = payment_id)`,
  );
}

/** A search must use the account's index, which holds the text, so `isOfPot` must suit no other. */
function isWanted(
  wanted: Wanted,
  isOfPot: Expression<SqlBool>,
  finds: (search: AccountSearch) => Expression<SqlBool>,
): Expression<SqlBool> {
  const { accountId, potId, search, span } = wanted;
  const ofAccount = sql`account_id = ${accountId}`;
  if (search.length === 0) {
    return sql`${potId ? sql`pot_id = ${potId}` : ofAccount} and ${isIn(span)}`;
  }

  return sql`${ofAccount} and ${potId ? isOfPot : sql`true`} and ${isIn(span)} and (${finds(wanted)})`;
}

function newest({ rows }: Wanted, query: Query): Query {
  return sql`(${query} order by created_at desc, position desc limit ${rows})`;
}
