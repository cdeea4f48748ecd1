import { NoAnswer, type Day, type Output, type Story, type Transaction } from '@pots/contract';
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
import type { Api } from '../session/api.ts';
import { useSession } from '../session/use-session.ts';
import { type Action, useAction } from '../ui/use-action.ts';
import { useAccount } from './account.ts';
import { reload } from './reload.ts';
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
const UNTIL_A_NEW_REVISION = {
  staleTime: Infinity,
  refetchInterval: ({ state }: { state: { error: Error | null } }) =>
    state.error !== null && RETRY_MS,
};

type Pages = InfiniteData<Output<'listTransactions'>>;

export type Totals = Output<'sumTransactions'>;

/** In minus out, for each day. */
export type DaySums = Partial<Record<Day, number>>;

function newestFirst(a: ActivityRow, b: ActivityRow): number {
  return Date.parse(b.createdAt) - Date.parse(a.createdAt);
}

function joinPages({ pages }: Pages): ActivityRow[] {
  return pages.flatMap(({ transactions, declines, returns, sidelines }) => {
    const listed = transactions.map((transaction) => ({
      ...transaction,
      sideline: sidelines.find(({ transactionId }) => transactionId === transaction.id),
    }));

    return [...returns, ...declines, ...listed].sort(newestFirst);
  });
}

function joinDays({ pages }: Pages): DaySums {
  return Object.fromEntries(
    pages.flatMap(({ days }) => days.map(({ day, cents }) => [day, cents])),
  );
}

function useList<Data>(
  filter: TransactionFilter,
  select: (pages: Pages) => Data,
): UseInfiniteQueryResult<Data> {
  const { api } = useSession();

  return useInfiniteQuery({
    queryKey: [TRANSACTIONS, 'list', filter],
    queryFn: ({ pageParam }) =>
      api.listTransactions({ ...filter, view: 'folded', cursor: pageParam ?? undefined }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    select,
    ...UNTIL_A_NEW_REVISION,
    ...(isSearch(filter) && NOT_PERSISTED),
  });
}

export function useTransactions(filter: TransactionFilter): UseInfiniteQueryResult<ActivityRow[]> {
  return useList(filter, joinPages);
}

/** For offline use. Round-ups and income shares are rows of a pot, but not of the whole list. */
export function useKeepActivityLoaded(): void {
  const hasAutomaticMoves = useAccount(({ roundUpPotId, incomeSplit }) =>
    Boolean(roundUpPotId ?? incomeSplit),
  );

  useTransactions({});
  useTransactions(hasAutomaticMoves ? { type: 'internal' } : {});
}

export function useDaySums(filter: TransactionFilter): DaySums | undefined {
  return useList(filter, joinDays).data;
}

export function useTotals(filter: TransactionFilter): UseQueryResult<Totals> {
  const { api } = useSession();

  return useQuery({
    queryKey: [TRANSACTIONS, 'totals', filter],
    queryFn: () => api.sumTransactions({ ...filter, view: 'folded' }),
    ...UNTIL_A_NEW_REVISION,
    ...NOT_PERSISTED,
  });
}

/** A list that has not been loaded is made up from the lists that have. */
export function useLoadedOrCached(
  { data: own, isSuccess }: UseInfiniteQueryResult<ActivityRow[]>,
  { potId, type, category, partyKey, search, from, to }: TransactionFilter,
): ActivityRow[] {
  const { queryClient } = useSession();
  const all = useTransactions({}).data;

  return useMemo(() => {
    if (isSuccess) return own;

    // The whole list is always kept fresh, so it has the last word.
    const known = [...cachedRows(queryClient), ...(all ?? [])];
    const byId = new Map(known.map((one) => [keyOf(one), one]));
    const filter = { potId, type, category, partyKey, search, from, to };

    return applyFilter([...byId.values()], filter).sort(newestFirst);
  }, [queryClient, all, own, isSuccess, potId, type, category, partyKey, search, from, to]);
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

export function useStory(transactionId: string): UseQueryResult<Story> {
  const { api } = useSession();

  return useQuery({
    queryKey: [TRANSACTIONS, transactionId, 'story'],
    queryFn: () => api.getStory({ transactionId }),
  });
}

/** For a request that answers with the transaction as it now is. */
export function useTransactionChange<Variables>(
  transaction: Transaction,
  change: (api: Api, variables: Variables) => Promise<Transaction>,
  hasWorked: (variables: Variables) => boolean,
): Action<Transaction, Variables> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: (variables: Variables) => change(api, variables),
    findAnswer: (variables) => hasWorked(variables) && transaction,
    onSuccess: (changed) => cacheTransaction(queryClient, changed),
    // After an error too: the request may have worked, with only its reply lost.
    onSettled: () => void reload(queryClient, TRANSACTIONS),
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
