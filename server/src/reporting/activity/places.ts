import { transactionTypes, type TransactionType } from '@pots/contract';
import { sql, type Expression, type RawBuilder, type SqlBool } from 'kysely';
import { findsDecline, findsTransaction, type AccountSearch } from './search.ts';
import { isIn, type Span } from './span.ts';

interface Wanted extends AccountSearch {
  potId: string | undefined;
  type: TransactionType | undefined;
  span: Span;
  rows: number;
}

type Query = RawBuilder<unknown>;

/**
 * The `type`, `created_at` and `position` of the newest rows that are wanted; a decline has no type.
 * It reads indexes alone, where an account's rows lie together. In the tables they are scattered.
 */
export function newestPlaces(wanted: Wanted): Query {
  const sources = [transactions(wanted)];
  if (!wanted.type || wanted.type === 'card') sources.push(declines(wanted));

  return newest(wanted, sql`select * from (${sql.join(sources, sql` union all `)}) as sources`);
}

/** Merging the newest of each type lets two indexes serve every filter, however long the history. */
function transactions(wanted: Wanted): Query {
  const types = wanted.type ? [wanted.type] : transactionTypes;
  const ofType = sql`
    select type, created_at, position from transactions
    where type = wanted.type and ${isWanted(wanted, findsTransaction)}`;

  return sql`
    select of_type.*
    from unnest(${types}::transaction_type[]) as wanted (type),
      lateral ${newest(wanted, ofType)} as of_type`;
}

function declines(wanted: Wanted): Query {
  return newest(
    wanted,
    sql`
      select null::transaction_type, created_at, position from card_declines
      where ${isWanted(wanted, findsDecline)}`,
  );
}

function isWanted(
  wanted: Wanted,
  finds: (search: AccountSearch) => Expression<SqlBool>,
): Expression<SqlBool> {
  const { accountId, potId, search, span } = wanted;
  const ofAccount = sql`account_id = ${accountId}`;
  if (search.length === 0)
    return sql`${potId ? sql`pot_id = ${potId}` : ofAccount} and ${isIn(span)}`;

  // With "=", the planner could take the index of the pot, and fetch each key from the table.
  const ofPot = potId ? sql`pot_id is not distinct from ${potId}` : sql`true`;

  return sql`${ofAccount} and ${ofPot} and ${isIn(span)} and (${finds(wanted)})`;
}

function newest({ rows }: Wanted, query: Query): Query {
  return sql`(${query} order by created_at desc, position desc limit ${rows})`;
}
