import {
  dayOf,
  endpoints,
  isFound,
  type Decline,
  type Input,
  type Return,
  type Sideline,
  type Transaction,
} from '@pots/contract';
import type { Period } from '../ui/periods.ts';

export type ListedTransaction = Transaction & { sideline?: Sideline };

export type ActivityRow = ListedTransaction | Decline | Return;

export type TransactionFilter = Partial<Period> &
  Pick<Input<'listTransactions'>, 'potId' | 'type' | 'category' | 'partyKey' | 'search'>;

/** Unique among rows of every sort. */
export function keyOf(row: ActivityRow): string {
  return 'transaction' in row ? `return ${row.id}` : row.id;
}

/** The payment or move that a row is about. A decline has none. */
export function transactionOf(row: ActivityRow): Transaction | undefined {
  if ('transaction' in row) return row.transaction;

  return 'type' in row ? row : undefined;
}

export function isFiltered(filter: TransactionFilter): boolean {
  return Object.values(filter).some(Boolean);
}

/** Narrower than a pot or a type, whose lists the phone keeps. */
export function isSearch({ potId: _potId, type: _type, ...rest }: TransactionFilter): boolean {
  return isFiltered(rest);
}

/** Filters as the server does, for when it has not answered. */
export function applyFilter(rows: ActivityRow[], filter: TransactionFilter): ActivityRow[] {
  const { potId, type, category, partyKey, from, to } = filter;
  const { search = [] } = endpoints.listTransactions.input.parse(filter);

  const foldsMoves = !potId && type !== 'internal' && search.length === 0;

  return (potId ? withArrivals(rows) : rows).filter((row) => {
    // A return has a day and a pot of its own, and is otherwise found as its payment is.
    const day = dayOf(new Date(row.createdAt));
    const one = 'transaction' in row ? row.transaction : row;
    const ownPotId = ('transaction' in row && row.transaction.otherPotId) || one.potId;

    return (
      !(foldsMoves && isAutomaticMove(row)) &&
      (!potId || ownPotId === potId) &&
      (!type || type === ('type' in one ? one.type : 'card')) &&
      (!category || category === transactionOf(row)?.category) &&
      (!partyKey || partyKey === transactionOf(row)?.partyKey) &&
      (!from || day >= from) &&
      (!to || day <= to) &&
      isFound(one, search)
    );
  });
}

function isMove(row: ActivityRow): row is ListedTransaction {
  return 'type' in row && row.type === 'internal';
}

function isAutomaticMove(row: ActivityRow): boolean {
  return isMove(row) && (row.cause === 'round_up' || row.cause === 'income_split');
}

/** The whole account's list has only the departure of a move. The pot that it went to needs the rest. */
function withArrivals(rows: ActivityRow[]): ActivityRow[] {
  const moves = rows.filter(isMove);
  const known = new Set(moves.map(fingerprintOf));
  const arrivals = moves.filter(({ amountCents }) => amountCents < 0).flatMap(arrivalOf);

  return [...rows, ...arrivals.filter((arrival) => !known.has(fingerprintOf(arrival)))];
}

/** It keeps the departure's id, which opens the same move. */
function arrivalOf(departure: Transaction): Transaction | [] {
  const { potId, potName, otherPotId, otherPotName, amountCents } = departure;
  if (!otherPotId || !otherPotName) return [];

  return {
    ...departure,
    potId: otherPotId,
    potName: otherPotName,
    otherPotId: potId,
    otherPotName: potName,
    amountCents: -amountCents,
  };
}

function fingerprintOf({ idempotencyKey, createdAt, potId, amountCents }: Transaction): string {
  return [idempotencyKey, createdAt, potId, amountCents].join();
}
