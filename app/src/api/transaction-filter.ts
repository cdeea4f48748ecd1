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

  return rows.filter((row) => {
    // A return has a day and a pot of its own, and is otherwise found as its payment is.
    const day = dayOf(new Date(row.createdAt));
    const one = 'transaction' in row ? row.transaction : row;
    const ownPotId = ('transaction' in row && row.transaction.otherPotId) || one.potId;

    return (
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
