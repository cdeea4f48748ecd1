import type { Recall } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { reload } from '../../api/reload.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

const RECALLS = 'recalls';

export function useRecall(recallId: string): UseQueryResult<Recall> {
  const { api } = useSession();

  return useQuery({ queryKey: [RECALLS, recallId], queryFn: () => api.getRecall({ recallId }) });
}

export function useRefuseRecall(recallId: string): Action<Recall> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: () => api.refuseRecall({ recallId }),
    onSuccess: (refused) => queryClient.setQueryData([RECALLS, recallId], refused),
    // After an error too: the request may have worked, with only its reply lost.
    onSettled: () => void reload(queryClient, RECALLS, 'messages'),
  });
}
