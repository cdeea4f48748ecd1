import type { Output } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';

export function useRefunds(transactionId: string): UseQueryResult<Output<'listRefunds'>> {
  const { api } = useSession();

  return useQuery({
    // Under its transaction's key, so that it is reloaded and kept offline with that.
    queryKey: ['transactions', transactionId, 'refunds'],
    queryFn: () => api.listRefunds({ transactionId }),
  });
}
