import { type Day, limits, type Output, type Pot, type Transaction } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';
import type { Action } from '../../ui/use-action.ts';
import { usePotChange } from '../pots/api.ts';

/** The newest first, and as many as one page holds, so that a salary is among them. */
export function useIncomingTransfers(): UseQueryResult<Transaction[]> {
  const { api } = useSession();

  return useQuery({
    queryKey: ['transactions', 'incoming'],
    queryFn: () => api.listTransactions({ type: 'transfer_in', limit: limits.pageRows }),
    select: ({ transactions }) => transactions.filter(({ kind }) => kind === 'transfer_in'),
  });
}

export function usePotLock(potId: string): Action<Pot, Day> {
  return usePotChange(
    (api, until: Day) => api.lockPot({ potId, until }),
    ({ id, lock }, until) => id === potId && lock?.until === until && !lock.isOpeningEarly,
  );
}

export function usePotHistory(potId: string): UseQueryResult<Output<'potHistory'>> {
  const { api } = useSession();

  return useQuery({ queryKey: ['pot-history', potId], queryFn: () => api.potHistory({ potId }) });
}
