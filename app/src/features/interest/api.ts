import type { Day, Interest, InterestMonth } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useAccount } from '../../api/account.ts';
import { useSession } from '../../session/use-session.ts';
import { useLooseEnds } from '../closing/api.ts';

export function useInterest(): UseQueryResult<Interest> {
  const { api } = useSession();

  return useQuery({ queryKey: ['interest'], queryFn: () => api.interest() });
}

export function useInterestMonth(month: Day): UseQueryResult<InterestMonth> {
  const { api } = useSession();

  return useQuery({ queryKey: ['interest', month], queryFn: () => api.interestMonth({ month }) });
}

/** What of this month's interest was paid on the way to closing the account. Zero until known. */
export function usePaidEarlyCents(): number {
  const earnedCents = Math.floor(useAccount(({ accruedMilliCents }) => accruedMilliCents) / 1000);
  const { data, isPlaceholderData } = useLooseEnds();

  return data && !isPlaceholderData ? Math.max(0, earnedCents - data.unpaidInterestCents) : 0;
}
