import { limits, type PaymentRequest } from '@pots/contract';
import { useIsFocused } from '@react-navigation/native';
import {
  type InfiniteData,
  type QueryClient,
  useInfiniteQuery,
  type UseInfiniteQueryResult,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import type { Api } from '../session/api.ts';
import { useSession } from '../session/use-session.ts';
import { type Action, useAction } from '../ui/use-action.ts';

// Among the transactions, so that they are reloaded and kept offline with those.
const REQUESTS = ['transactions', 'requests'];

type Page = { requests: PaymentRequest[] };

const requestsOf = ({ requests }: Page): PaymentRequest[] => requests;
const joinPages = ({ pages }: InfiniteData<Page>): PaymentRequest[] => pages.flatMap(requestsOf);

export function useRequest(requestId: string): UseQueryResult<PaymentRequest> {
  const { api } = useSession();

  return useQuery({
    queryKey: [...REQUESTS, requestId],
    queryFn: () => api.getPaymentRequest({ requestId }),
  });
}

/** The splits of a payment, newest first, or the request that a payment came in by. */
export function useRequestsOf(
  transactionId: string,
  isWanted: boolean = true,
): UseQueryResult<PaymentRequest[]> {
  const { api } = useSession();

  return useQuery({
    queryKey: [...REQUESTS, 'of', transactionId],
    queryFn: () => api.listPaymentRequests({ transactionId }),
    select: requestsOf,
    enabled: isWanted,
  });
}

/** Loaded only while its screen is in front, since a tab stays mounted. */
export function useOpenRequests(): UseQueryResult<PaymentRequest[]> {
  const { api } = useSession();

  return useQuery({
    queryKey: [...REQUESTS, 'open'],
    queryFn: () => api.listPaymentRequests({ state: 'open', limit: limits.pageRows }),
    select: requestsOf,
    enabled: useIsFocused(),
  });
}

export function useAllRequests(): UseInfiniteQueryResult<PaymentRequest[]> {
  const { api } = useSession();

  return useInfiniteQuery({
    queryKey: [...REQUESTS, 'all'],
    queryFn: ({ pageParam }) => api.listPaymentRequests({ cursor: pageParam ?? undefined }),
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
    select: joinPages,
  });
}

/** For a call that answers with the request as it now is. */
export function useRequestChange<Variables = void>(
  change: (api: Api, variables: Variables) => Promise<PaymentRequest>,
  findAnswer?: (variables: Variables) => PaymentRequest | false | undefined,
): Action<PaymentRequest, Variables> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: (variables: Variables) => change(api, variables),
    findAnswer,
    onSuccess: (request) => cacheRequest(queryClient, request),
    // After an error too: the call may have worked, with only its reply lost.
    onSettled: () => void queryClient.invalidateQueries({ queryKey: REQUESTS }),
  });
}

/** Caches a request, so that its screen opens without loading and its payment agrees with it. */
export function cacheRequest(queryClient: QueryClient, request: PaymentRequest): void {
  queryClient.setQueryData([...REQUESTS, request.id], request);
  queryClient.setQueriesData<Page>(
    { queryKey: [...REQUESTS, 'of', request.transactionId] },
    (page) =>
      page && {
        ...page,
        requests: page.requests.map((one) => (one.id === request.id ? request : one)),
      },
  );
}
