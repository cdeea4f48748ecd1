import { limits, type Transaction } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';

/** The newest first, and as many as one page holds, so that a salary is among them. */
export function useIncomingTransfers(): UseQueryResult<Transaction[]> {
  const { api } = useSession();

  return useQuery({
    queryKey: ['transactions', 'incoming'],
    queryFn: () => api.listTransactions({ type: 'transfer_in', limit: limits.pageRows }),
    select: ({ transactions }) => transactions,
  });
}
