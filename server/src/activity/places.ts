import { transactionTypes, type TransactionType } from '@pots/contract';
import { sql, type Expression, type RawBuilder, type SqlBool } from 'kysely';
import { isIn, within, type Span } from './span.ts';
import { hasAmount, hasTextOrAmount, isMarked, soleAmount, type Search } from './search.ts';
import { summarisedUntil } from './summaries.ts';

interface Wanted {
  accountId: string;
  potId: string | undefined;
  type: TransactionType | undefined;
  search: Search;
  span: Span;
  rows: number;
}

type Query = RawBuilder<unknown>;

/**
 * The `type`, `created_at` and `position` of the newest rows that are wanted; a decline has no type.
 * It reads indexes alone, where an account's rows lie together. In the tables they are scattered.
 */
export function newestPlaces(wanted: Wanted): Query {
  const { type, search } = wanted;

  const sources = search.length > 0 ? found(wanted) : [ofEachType(wanted)];
  if (!type || type === 'card') sources.push(declines(wanted));

  return newest(wanted, sql`select * from ${together(sources)} as sources`);
}

/** Merging the newest of each type lets two indexes serve every filter, however long the history. */
function ofEachType(wanted: Wanted): Query {
  const types = wanted.type ? [wanted.type] : transactionTypes;

  return sql`
    select of_type.*
    from unnest(${types}::transaction_type[]) as wanted (type),
      lateral ${transactions(wanted, sql`${isOwned(wanted)} and type = wanted.type`)} as of_type`;
}

function found(wanted: Wanted): Query[] {
  const recent = { start: summarisedUntil(wanted.accountId), end: sql<Date>`'infinity'` };

  return [...foundIn(within(wanted.span, recent), wanted), foundInSummarised(wanted)];
}

/** Reads the parts that their summaries do not rule out, and stops after the one that fills the page. */
function foundInSummarised(wanted: Wanted): Query {
  const { accountId, search, span, rows } = wanted;
  const part = within(span, { start: sql`starts_at`, end: sql`ends_at` });

  return sql`(
    select in_part.*
    from search_summaries, lateral ${together(foundIn(part, wanted))} as in_part
    where account_id = ${accountId} and ends_at > ${span.start} and starts_at <= ${span.end}
      and ${isMarked(search)}
    order by ends_at desc fetch first ${sql.lit(rows)} rows with ties)`;
}

function foundIn(span: Span, anyTime: Wanted): Query[] {
  const wanted = { ...anyTime, span };
  const { type, search } = wanted;
  const cents = soleAmount(search);
  if (cents === null || (type && type !== 'internal')) return [foundPayments(wanted)];

  // A move has no search key, which keeps it cheap to write. Only its amount finds it.
  const isMove = sql<SqlBool>`${isOwned(wanted)} and type = 'internal' and ${hasAmount(cents)}`;

  return [foundPayments(wanted), transactions(wanted, isMove)];
}

function foundPayments(wanted: Wanted): Query {
  const { accountId, potId, type, search } = wanted;
  const conditions = [
    sql`account_id = ${accountId} and search_key is not null`,
    hasTextOrAmount(search),
  ];

  // With "=", the planner could take the index of the pot or type, and fetch each key from the table.
  if (potId) conditions.push(sql`pot_id is not distinct from ${potId}`);
  if (type) conditions.push(sql`type is not distinct from ${type}`);

  return transactions(wanted, sql.join(conditions, sql` and `).$castTo());
}

function transactions(wanted: Wanted, condition: Expression<SqlBool>): Query {
  return newest(
    wanted,
    sql`select type, created_at, position from transactions where ${condition} and ${isIn(wanted.span)}`,
  );
}

function declines(wanted: Wanted): Query {
  const conditions = [isOwned(wanted), isIn(wanted.span)];
  if (wanted.search.length > 0) conditions.push(hasTextOrAmount(wanted.search));

  return newest(
    wanted,
    sql`
      select null::transaction_type, created_at, position from card_declines
      where ${sql.join(conditions, sql` and `)}`,
  );
}

function isOwned({ accountId, potId }: Wanted): Expression<SqlBool> {
  return potId ? sql`pot_id = ${potId}` : sql`account_id = ${accountId}`;
}

function together(queries: Query[]): Query {
  return sql`(${sql.join(queries, sql` union all `)})`;
}

function newest({ rows }: Wanted, query: Query): Query {
  return sql`(${query} order by created_at desc, position desc limit ${rows})`;
}
