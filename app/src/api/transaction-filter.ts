import {
  dayOf,
  endpoints,
  isFound,
  type Decline,
  type Input,
  type Transaction,
} from '@pots/contract';
import type { Period } from '../ui/periods.ts';

export type ActivityRow = Transaction | Decline;

export type TransactionFilter = Partial<Period> &
  Pick<Input<'listTransactions'>, 'potId' | 'type' | 'search'>;

export function isSearch({ search, from, to }: TransactionFilter): boolean {
  return Boolean(search ?? from ?? to);
}

/** Filters as the server does, for when it has not answered. */
export function applyFilter(rows: ActivityRow[], filter: TransactionFilter): ActivityRow[] {
  const { potId, type, search = [], from, to } = endpoints.listTransactions.input.parse(filter);

  return rows.filter(
    (one) =>
      (!potId || one.potId === potId) &&
      (!type || type === ('type' in one ? one.type : 'card')) &&
      (!from || dayOf(new Date(one.createdAt)) >= from) &&
      (!to || dayOf(new Date(one.createdAt)) <= to) &&
      isFound(one, search),
  );
}
