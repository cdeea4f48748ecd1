import type { Customer, Language, Profile } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import type { Api } from '../session/api.ts';
import { useSession } from '../session/use-session.ts';
import { type Action, useAction } from '../ui/use-action.ts';

const PROFILE = ['profile'];
const REVIEW_POLL_MS = 2000;

export function useProfile(): UseQueryResult<Profile> {
  const { api } = useSession();

  return useQuery({
    queryKey: PROFILE,
    queryFn: () => api.profile(),
    staleTime: REVIEW_POLL_MS,
    refetchInterval: ({ state }) => isUnderReview(state.data?.customer) && REVIEW_POLL_MS,
  });
}

function isUnderReview(customer: Customer | null | undefined): boolean {
  return Boolean(customer && customer.kycState !== 'approved' && customer.kycState !== 'rejected');
}

/** For a request that answers with the new profile. */
export function useProfileChange<Variables = void>(
  change: (api: Api, variables: Variables) => Promise<Profile>,
): Action<Profile, Variables> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: (variables: Variables) => change(api, variables),
    onSuccess: (profile) => queryClient.setQueryData(PROFILE, profile),
    // The request may have worked, with only its reply lost.
    onError: () => void queryClient.invalidateQueries({ queryKey: PROFILE }),
  });
}

/** Keeps e-mails in the app's language. A query, so that it is tried again once back online. */
export function useMailLanguage(language: Language): void {
  const { api } = useSession();

  useQuery({
    queryKey: ['language', language],
    queryFn: () => api.setLanguage({ language }),
    refetchOnWindowFocus: false,
  });
}
