import type { SignedInPhone, SigningKey } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';
import { useAction, type Action } from '../../ui/use-action.ts';

const PHONES = ['phones'];

export function usePhones(): UseQueryResult<SignedInPhone[]> {
  const { api } = useSession();

  return useQuery({
    queryKey: PHONES,
    queryFn: async () => (await api.listPhones()).phones,
  });
}

/** Until when this phone may not change sign-in details, if it is that new. */
export function useNewUntil(): string | undefined {
  return usePhones().data?.find(({ isThisPhone }) => isThisPhone)?.newUntil ?? undefined;
}

export function useSignOutPhone(phoneId: string): Action<unknown, SigningKey> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: (key) => api.signOutPhone({ phoneId }, key),
    onSettled: () => queryClient.invalidateQueries({ queryKey: PHONES }),
  });
}
