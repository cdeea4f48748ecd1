import { NoAnswer, type Overview, type Receipt } from '@pots/contract';
import {
  onlineManager,
  type QueryClient,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useSyncExternalStore } from 'react';
import { useSession } from '../session/use-session.ts';
import { useClock } from '../ui/use-clock.ts';
import { useHasLasted } from '../ui/use-has-lasted.ts';
import { useOnChange } from '../ui/use-on-change.ts';
import { useNamePots } from './pot-names.ts';
import { refreshTransactions, cacheTransaction } from './transactions.ts';

const OVERVIEW = ['overview'];
const POLL_MS = 3000;
const TIMEOUT_MS = 5000;
const TIMEOUT_WITH_STALE_DATA_MS = 1000;
const STALE_AFTER_MS = 60_000;

interface LiveOverview {
  query: UseQueryResult<Overview>;
  isOffline: boolean;
}

/** Polls one small request, and reloads the rest only when that says something has changed. */
export function useLiveOverview(): LiveOverview {
  const { api, queryClient } = useSession();
  const query = useQuery({
    queryKey: OVERVIEW,
    queryFn: () => api.overview(),
    // As by default, but this way a change of language draws the account again at once.
    select: useNamePots()<Overview>,
    refetchInterval: POLL_MS,
  });

  const hasNetwork = useSyncExternalStore(subscribeToNetwork, () => onlineManager.isOnline());
  const isStale = useClock((now) => now.getTime() - query.dataUpdatedAt > STALE_AFTER_MS);
  const isOverdue = useHasLasted(
    query.isFetching,
    isStale ? TIMEOUT_WITH_STALE_DATA_MS : TIMEOUT_MS,
  );
  // A server that does not answer counts as being offline.
  const isOffline = !hasNetwork || isOverdue || query.error instanceof NoAnswer;

  const { revision, accruedMilliCents, today } = query.data ?? {};
  useOnChange(revision, () => refreshTransactions(queryClient));
  useOnChange(`${today} ${revision}`, () =>
    queryClient.invalidateQueries({ queryKey: ['pot-history'] }),
  );
  useOnChange(`${today} ${accruedMilliCents}`, () =>
    queryClient.invalidateQueries({ queryKey: ['interest'] }),
  );
  useOnChange(
    isOffline,
    () =>
      isOffline ||
      queryClient.invalidateQueries({ predicate: ({ state }) => state.error !== null }),
  );

  return { query, isOffline };
}

function subscribeToNetwork(onChange: () => void): () => void {
  return onlineManager.subscribe(onChange);
}

export function refreshOverview(queryClient: QueryClient): Promise<void> {
  return queryClient.invalidateQueries({ queryKey: OVERVIEW });
}

/** Shows what the server just answered at once, ahead of the reload that confirms it. */
export function changeOverview(
  queryClient: QueryClient,
  change: (overview: Overview) => Partial<Overview>,
): void {
  queryClient.setQueryData<Overview>(
    OVERVIEW,
    (overview) => overview && { ...overview, ...change(overview) },
  );

  void refreshOverview(queryClient);
}

export function applyReceipt(queryClient: QueryClient, { transaction, balances }: Receipt): void {
  const newBalances = new Map(balances.map(({ potId, balanceCents }) => [potId, balanceCents]));

  cacheTransaction(queryClient, transaction);
  changeOverview(queryClient, (overview) => {
    const pots = overview.pots.map((pot) => ({
      ...pot,
      balanceCents: newBalances.get(pot.id) ?? pot.balanceCents,
    }));

    return { pots, totalCents: pots.reduce((total, pot) => total + pot.balanceCents, 0) };
  });
}
