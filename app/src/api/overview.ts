import { NoAnswer, type Overview, type Receipt } from '@pots/contract';
import {
  focusManager,
  onlineManager,
  type QueryClient,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useEffect, useSyncExternalStore } from 'react';
import { upgradeOverview } from '../session/upgrade-cache.ts';
import { useSession } from '../session/use-session.ts';
import { useClock } from '../ui/use-clock.ts';
import { useHasLasted } from '../ui/use-has-lasted.ts';
import { useOnChange } from '../ui/use-on-change.ts';
import { followChanges } from './follow-changes.ts';
import { useNamePots } from './pot-names.ts';
import { reload } from './reload.ts';
import { cacheTransaction } from './transactions.ts';

const OVERVIEW = ['overview'];
const TIMEOUT_MS = 5000;
const TIMEOUT_WITH_STALE_DATA_MS = 1000;
const STALE_AFTER_MS = 60_000;

interface LiveOverview {
  query: UseQueryResult<Overview>;
  isOffline: boolean;
}

/** Keeps the overview live while the app is in front, and reloads the rest when that calls for it. */
export function useLiveOverview(): LiveOverview {
  const { api, queryClient } = useSession();
  const query = useQuery({
    queryKey: OVERVIEW,
    queryFn: async () => upgradeOverview(await api.overview()),
    // As by default, but this way a change of language draws the account again at once.
    select: useNamePots()<Overview>,
  });

  const hasNetwork = useSyncExternalStore(subscribeToNetwork, () => onlineManager.isOnline());
  const isInFront = useSyncExternalStore(subscribeToFocus, () => focusManager.isFocused());
  useEffect(() => {
    if (!hasNetwork || !isInFront) return undefined;

    const following = new AbortController();
    void followChanges({ api, queryClient, queryKey: OVERVIEW, signal: following.signal });
    return () => following.abort();
  }, [api, queryClient, hasNetwork, isInFront]);

  const isStale = useClock((now) => now.getTime() - query.dataUpdatedAt > STALE_AFTER_MS);
  const isOverdue = useHasLasted(
    query.isFetching,
    isStale ? TIMEOUT_WITH_STALE_DATA_MS : TIMEOUT_MS,
  );
  // A server that does not answer counts as being offline.
  const isOffline = !hasNetwork || isOverdue || query.error instanceof NoAnswer;

  useReloads(query.data);
  useOnChange(
    isOffline,
    () =>
      isOffline ||
      queryClient.invalidateQueries({ predicate: ({ state }) => state.error !== null }),
  );

  return { query, isOffline };
}

/** Each answer is loaded again when the part of the overview that vouches for it changes. */
function useReloads(overview: Partial<Overview> = {}): void {
  const { queryClient } = useSession();
  const { revision, today, accruedMilliCents, rate, inbox, newPhoneLimit } = overview;

  useOnChange(revision, () => reload(queryClient, 'transactions', 'card-rules'));
  useOnChange(`${today} ${revision}`, () =>
    reload(queryClient, 'pot-history', 'schedules', 'direct-debits', 'forecast'),
  );
  useOnChange(`${today} ${accruedMilliCents} ${rate?.annualPercent} ${rate?.capCents}`, () =>
    reload(queryClient, 'interest'),
  );
  useOnChange(`${inbox?.newestId} ${inbox?.count}`, () => reload(queryClient, 'messages'));
  // A turn in a dispute moves money, or gives a message.
  useOnChange(`${today} ${revision} ${inbox?.newestId}`, () =>
    reload(queryClient, 'disputes', 'recalls'),
  );
  // Each phone that comes or goes gives a message.
  useOnChange(`${inbox?.newestId} ${Boolean(newPhoneLimit)}`, () => reload(queryClient, 'phones'));
}

function subscribeToFocus(onChange: () => void): () => void {
  return focusManager.subscribe(onChange);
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
