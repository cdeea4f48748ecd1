import type { Input, SigningKey, TaxDetails } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { refreshOverview } from '../../api/overview.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

const TAX_DETAILS = ['profile', 'tax'];

export type Declaration = Omit<Input<'declareTaxDetails'>, 'idempotencyKey'>;

export function useTaxDetails(): UseQueryResult<TaxDetails> {
  const { api } = useSession();

  return useQuery({ queryKey: TAX_DETAILS, queryFn: () => api.taxDetails() });
}

export function useDeclareTaxDetails(read: () => Declaration): Action<TaxDetails, SigningKey> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: (key: SigningKey) => api.declareTaxDetails(read(), key),
    onSuccess: (details) => queryClient.setQueryData(TAX_DETAILS, details),
    // Also after a failure: the request may have worked, with only its reply lost.
    onSettled() {
      void queryClient.invalidateQueries({ queryKey: ['profile'] });
      void refreshOverview(queryClient);
    },
  });
}
