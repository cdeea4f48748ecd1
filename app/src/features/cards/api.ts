import type { Card, Output } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useCardChange } from '../../api/card.ts';
import { useSession } from '../../session/use-session.ts';
import type { Action } from '../../ui/use-action.ts';

export function useFreeze(cardId: string): Action<Card> {
  return useCardChange(
    (api) => api.freezeCard({ cardId, isFrozen: true }),
    ({ state }) => state === 'frozen',
  );
}

export function useBlockCard(cardId: string): Action<Card> {
  return useCardChange(
    (api) => api.blockCard({ cardId }),
    ({ state }) => state === 'blocked',
  );
}

export function useRefunds(transactionId: string): UseQueryResult<Output<'listRefunds'>> {
  const { api } = useSession();

  return useQuery({
    // Under its transaction's key, so that it is reloaded and kept offline with that. Not
    // 'refunds', under which 0.5.0 kept an answer that lacks most figures.
    queryKey: ['transactions', transactionId, 'money-back'],
    queryFn: () => api.listRefunds({ transactionId }),
  });
}
