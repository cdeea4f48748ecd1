import type { Output } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';

export function useAnnualOverview(year: number): UseQueryResult<Output<'annualOverview'>> {
  const { api } = useSession();

  return useQuery({
    queryKey: ['annual-overview', year],
    queryFn: () => api.annualOverview({ year }),
  });
}
