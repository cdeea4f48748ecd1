import type { Output } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';

export function useShops(): UseQueryResult<Output<'listShops'>> {
  const { api } = useSession();

  // Under the transactions' key, so that it is reloaded with them.
  return useQuery({ queryKey: ['transactions', 'shops'], queryFn: () => api.listShops() });
}
