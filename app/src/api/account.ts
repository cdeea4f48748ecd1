import { type Day, dayOf, type Overview, type Pot } from '@pots/contract';
import { createContext, use, useCallback } from 'react';
import { type StoreApi, useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { useClock } from '../ui/use-clock.ts';

export interface LiveState {
  account: Overview;
  isOffline: boolean;
}

export const LiveStoreContext = createContext<StoreApi<LiveState> | undefined>(undefined);

function useLiveStore(): StoreApi<LiveState> {
  const store = use(LiveStoreContext);
  if (!store) throw new Error('There is no LiveAccount above this component');

  return store;
}

function useLive<Value>(select: (state: LiveState) => Value): Value {
  return useStore(useLiveStore(), useShallow(select));
}

/** A part of the account. Its component renders again only when that part changes. */
export function useAccount<Value>(select: (account: Overview) => Value): Value {
  return useLive(({ account }) => select(account));
}

/** For a handler that needs the account only once it runs. Its component does not render for it. */
export function useAccountReader(): () => Overview {
  const store = useLiveStore();

  return useCallback(() => store.getState().account, [store]);
}

export function useIsOffline(): boolean {
  return useLive(({ isOffline }) => isOffline);
}

/** The bank's day, or the phone's if the bank has not been heard from since. */
export function useToday(): Day {
  const bankToday = useAccount(({ today }) => today);
  const phoneToday = useClock(dayOf);

  return phoneToday > bankToday ? phoneToday : bankToday;
}

/** The pot with this id. Main if there is no id, or if that pot has been deleted. */
export function potOrMain(pots: Pot[], potId?: string): Pot {
  const pot = pots.find(({ id }) => id === potId) ?? pots.find(({ isMain }) => isMain);
  if (!pot) throw new Error('The account has no main pot');

  return pot;
}

export function usePotOrMain(potId: string | undefined): Pot {
  return useAccount(({ pots }) => potOrMain(pots, potId));
}
