import {
  Refusal,
  typeOfKind,
  type Category,
  type CheckedInput,
  type TransactionKind,
  type TransactionType,
} from '@pots/contract';
import { expressionBuilder, sql, type Expression, type SqlBool } from 'kysely';
import { potsEverOf } from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';
import {
  findsDecline,
  findsPayment,
  findsPaymentOfMove,
  isAmong,
  kindsOf,
  type AccountSearch,
} from './search.ts';

/** Which rows a list or a total is of, on any day. */
export interface Filter extends AccountSearch {
  potId: string | undefined;
  type: TransactionType | undefined;
  category: Category | undefined;
  partyKey: string | undefined;
  /** Whether each side of a move is a row. */
  hasBothSides: boolean;
  /** Whether a payment's row stands for its round-up and income shares. */
  foldsMoves: boolean;
}

type Condition = Expression<SqlBool>;

const FOLDED_KINDS: TransactionKind[] = ['round_up', 'income_split'];

const where = expressionBuilder();

export async function readFilter(
  db: Database,
  accountId: string,
  { potId, type, category, partyKey, search = [], view }: CheckedInput<'sumTransactions'>,
): Promise<Filter> {
  const pots = await potsEverOf(db, accountId);
  if (potId && !pots.some(({ id }) => id === potId)) throw new Refusal('not_found');

  // A pot's own list keeps every row, because together they explain its balance.
  const hasBothSides = view !== 'folded' || potId !== undefined;
  const foldsMoves = !hasBothSides && type !== 'internal';

  return { accountId, pots, search, potId, type, category, partyKey, hasBothSides, foldsMoves };
}

export function wantedKinds(filter: Filter): TransactionKind[] {
  const { type, search, foldsMoves } = filter;

  return kindsOf(type)
    .filter((kind) => !isBySpending(filter) || typeOfKind[kind] !== 'internal')
    .filter((kind) => !foldsMoves || search.length > 0 || !FOLDED_KINDS.includes(kind));
}

/** Whether it asks for what only the account's indexes hold. */
export function isByContent(filter: Filter): boolean {
  return filter.search.length > 0 || isBySpending(filter);
}

export function wantsDeclines(filter: Filter): boolean {
  return !isBySpending(filter) && (!filter.type || filter.type === 'card');
}

export function wantsReturns({ type }: Filter): boolean {
  return !type || type === 'transfer_out' || type === 'ideal_payment';
}

/** On the index `payments_of_account`. The pot is named so that no other index suits. */
export function isWantedPayment(filter: Filter): Condition {
  const { accountId, potId, search, foldsMoves } = filter;
  const hasContent = hasWantedContent(filter);

  return allOf(
    sql`account_id = ${accountId}`,
    potId !== undefined && sql`${potId}::uuid = any(array[pot_id, to_pot_id])`,
    // With "case", only a row that is found gets the second test.
    foldsMoves && search.length > 0
      ? sql`case when ${hasContent}
          then not (kind = any(${FOLDED_KINDS}) and ${findsPaymentOfMove(filter)}) end`
      : hasContent,
  );
}

/** On the index `card_declines_of_account`, likewise. */
export function isWantedDecline(filter: Filter): Condition {
  const { accountId, potId, search } = filter;

  return allOf(
    sql`account_id = ${accountId}`,
    potId !== undefined && sql`pot_id is not distinct from ${potId}`,
    search.length > 0 && findsDecline(filter),
  );
}

/** Returns are few, so each can look its payment up. */
export function isWantedReturn(filter: Filter): Condition {
  const { accountId, potId, type } = filter;

  return allOf(
    sql`account_id = ${accountId}`,
    potId !== undefined && sql`pot_id = ${potId}`,
    sql`select kind = any(${kindsOf(type)}) and ${hasWantedContent(filter)}
      from payments where id = payment_id`,
  );
}

/** Of a row of `payments`: a friend's share of a payment to that counterparty. */
export function isShareAt(partyKey: string): Condition {
  return sql`kind = 'request_payment' and category is not null
    and (select party_key from payments as split where split.id = payments.parent_id) = ${partyKey}`;
}

function isBySpending({ category, partyKey }: Filter): boolean {
  return category !== undefined || partyKey !== undefined;
}

function hasWantedContent(filter: Filter): Condition {
  const { category, partyKey, search } = filter;

  return allOf(
    category !== undefined && sql`category = ${category}`,
    partyKey !== undefined &&
      sql`party_key = ${partyKey} or ${isAmong(filter, isShareAt(partyKey))}`,
    search.length > 0 && findsPayment(filter),
  );
}

function allOf(...conditions: (Condition | false)[]): Condition {
  return where.and(conditions.filter((one) => one !== false).map((one) => sql<boolean>`(${one})`));
}
