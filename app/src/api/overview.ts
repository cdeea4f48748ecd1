import { dayOf, NoAnswer, type Day, type Overview, type Pot, type Receipt } from '@pots/contract';
import {
  onlineManager,
  useQuery,
  type QueryClient,
  type UseQueryResult,
} from '@tanstack/react-query';
import { createContext, use, useSyncExternalStore } from 'react';
import { useSession } from '../session/use-session.ts';
import { useClock } from '../ui/use-clock.ts';
import { useHasLasted } from '../ui/use-has-lasted.ts';
import { useOnChange } from '../ui/use-on-change.ts';
import { useNamePots } from './pot-names.ts';
import { refreshTransactions, rememberTransaction } from './transactions.ts';

const OVERVIEW = ['overview'];
const HEARTBEAT_MS = 3000;
const PATIENCE_MS = 5000;
const PATIENCE_WITH_OLD_DATA_MS = 1000;
const OLD_AFTER_MS = 60_000;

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
    refetchInterval: HEARTBEAT_MS,
  });

  const hasNetwork = useSyncExternalStore(subscribeToNetwork, () => onlineManager.isOnline());
  const isOld = useClock((now) => now.getTime() - query.dataUpdatedAt > OLD_AFTER_MS);
  const isOverdue = useHasLasted(query.isFetching, isOld ? PATIENCE_WITH_OLD_DATA_MS : PATIENCE_MS);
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

interface Live {
  account: Overview;
  isOffline: boolean;
}

export const LiveContext = createContext<Live | undefined>(undefined);

function useLive(): Live {
  const live = use(LiveContext);
  if (!live) throw new Error('There is no LiveAccount above this component');

  return live;
}

export function useAccount(): Overview {
  return useLive().account;
}

export function useIsOffline(): boolean {
  return useLive().isOffline;
}

/** The bank's day, or the phone's where the bank has not been heard from since. */
export function useToday(): Day {
  const { today } = useAccount();
  const phoneToday = useClock(dayOf);

  return phoneToday > today ? phoneToday : today;
}

/** The pot; or Main, where none is named or it has been deleted. */
export function potOrMain({ pots }: Overview, potId: string | undefined): Pot {
  const pot = pots.find(({ id }) => id === potId) ?? pots.find(({ isMain }) => isMain);
  if (!pot) throw new Error('The account has no main pot');

  return pot;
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

  rememberTransaction(queryClient, transaction);
  changeOverview(queryClient, (overview) => {
    const pots = overview.pots.map((pot) => ({
      ...pot,
      balanceCents: newBalances.get(pot.id) ?? pot.balanceCents,
    }));

    return { pots, totalCents: pots.reduce((total, pot) => total + pot.balanceCents, 0) };
  });
}
