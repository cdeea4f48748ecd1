import { NoAnswer, type Output, type Transaction } from '@pots/contract';
import {
  skipToken,
  useInfiniteQuery,
  useQuery,
  type InfiniteData,
  type QueryClient,
  type UseInfiniteQueryResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useMemo } from 'react';
import { useSession } from '../session/use-session.ts';
import {
  applyFilter,
  isSearch,
  keyOf,
  transactionOf,
  type ActivityRow,
  type TransactionFilter,
} from './transaction-filter.ts';

const TRANSACTIONS = 'transactions';
const RETRY_MS = 3000;
// Searches are many, and would crowd the lists out of the offline cache.
const NOT_PERSISTED = { gcTime: 60_000, meta: { isTransient: true } };

type Pages = InfiniteData<Output<'listTransactions'>>;

function newestFirst(a: ActivityRow, b: ActivityRow): number {
  return Date.parse(b.createdAt) - Date.parse(a.createdAt);
}

function joinPages({ pages }: Pages): ActivityRow[] {
  // An older server sends no returns.
  return pages.flatMap(({ transactions, declines, returns }) =>
    [...(returns ?? []), ...declines, ...transactions].sort(newestFirst),
  );
}

export function useTransactions(filter: TransactionFilter): UseInfiniteQueryResult<ActivityRow[]> {
  const { api } = useSession();

  return useInfiniteQuery({
    queryKey: [TRANSACTIONS, 'list', filter],
    queryFn: ({ pageParam }) => api.listTransactions({ ...filter, cursor: pageParam ?? undefined }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    select: joinPages,
    // Until the account's revision changes.
    staleTime: Infinity,
    refetchInterval: ({ state }) => state.error !== null && RETRY_MS,
    ...(isSearch(filter) && NOT_PERSISTED),
  });
}

/** A list that has not been loaded is made up from the lists that have. */
export function useLoadedOrCached(
  { data: own, isSuccess }: UseInfiniteQueryResult<ActivityRow[]>,
  { potId, type, search, from, to }: TransactionFilter,
): ActivityRow[] {
  const { queryClient } = useSession();
  const all = useTransactions({}).data;

  return useMemo(() => {
    if (isSuccess) return own;

    // The whole list is always kept fresh, so it has the last word.
    const known = [...cachedRows(queryClient), ...(all ?? [])];
    const byId = new Map(known.map((one) => [keyOf(one), one]));

    return applyFilter([...byId.values()], { potId, type, search, from, to }).sort(newestFirst);
  }, [queryClient, all, own, isSuccess, potId, type, search, from, to]);
}

/** From the stalest list to the freshest. */
function cachedRows(queryClient: QueryClient): ActivityRow[] {
  return queryClient
    .getQueryCache()
    .findAll({ queryKey: [TRANSACTIONS, 'list'] })
    .sort((a, b) => a.state.dataUpdatedAt - b.state.dataUpdatedAt)
    .flatMap(({ state: { data } }) => (data ? joinPages(data as Pages) : []));
}

export function useTransaction(transactionId: string | undefined): UseQueryResult<Transaction> {
  const { api, queryClient } = useSession();

  return useQuery({
    queryKey: [TRANSACTIONS, transactionId],
    queryFn: transactionId ? () => api.getTransaction({ transactionId }) : skipToken,
    // So that a message opens its payment offline too.
    initialData: () =>
      cachedRows(queryClient)
        .flatMap((row) => transactionOf(row) ?? [])
        .filter(({ id }) => id === transactionId)
        .at(-1),
    refetchInterval: ({ state }) => state.error instanceof NoAnswer && RETRY_MS,
  });
}

/** False for a state from a newer server too. */
export function hasConcluded({ state }: Transaction): boolean {
  return state === 'booked' || state === 'failed' || state === 'reversed';
}

/** Caches a transaction, so that its screen opens without loading. */
export function cacheTransaction(queryClient: QueryClient, transaction: Transaction): void {
  queryClient.setQueryData([TRANSACTIONS, transaction.id], transaction);
}
