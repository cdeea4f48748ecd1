import { limits, type OnlinePurchase, type SigningKey } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useAccount } from '../../api/account.ts';
import { changeOverview, refreshOverview } from '../../api/overview.ts';
import { reload } from '../../api/reload.ts';
import type { Api } from '../../session/api.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';
import { useClock } from '../../ui/use-clock.ts';
import { useOnChange } from '../../ui/use-on-change.ts';

const PURCHASE = 'online-purchase';
const LONGEST_WAIT_MS = limits.purchaseApprovalMinutes * 60_000;
const RECHECK_EVERY_MS = 5000;

/** The newest purchase that waits. It goes by the overview's age, since a phone's clock can be wrong. */
export function useWaitingPurchase(): OnlinePurchase | undefined {
  const { queryClient } = useSession();
  const newest = useAccount(({ waitingPurchases }) => waitingPurchases?.at(-1));

  const isInTime = useClock((now) => {
    const loadedAt = newest && queryClient.getQueryState(['overview'])?.dataUpdatedAt;

    return loadedAt !== undefined && now.getTime() - loadedAt < LONGEST_WAIT_MS;
  });

  return isInTime ? newest : undefined;
}

export function useOnlinePurchase(purchaseId: string): UseQueryResult<OnlinePurchase> {
  const { api, queryClient } = useSession();
  const waiting = useAccount(({ waitingPurchases }) =>
    waitingPurchases?.find(({ id }) => id === purchaseId),
  );

  // It was answered on another phone, or has expired.
  useOnChange(waiting?.id, () => reload(queryClient, PURCHASE));

  return useQuery({
    queryKey: [PURCHASE, purchaseId],
    queryFn: () => api.getOnlinePurchase({ purchaseId }),
    initialData: waiting,
    refetchInterval: ({ state }) => state.data?.state === 'waiting' && RECHECK_EVERY_MS,
    gcTime: 0,
  });
}

/** The screen draws the purchase as it is loaded, so a lost reply mends itself. */
function useAnswer<Variables = void>(
  purchaseId: string,
  request: (api: Api, variables: Variables) => Promise<OnlinePurchase>,
): Action<OnlinePurchase, Variables> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: (variables: Variables) => request(api, variables),
    async onSuccess(answered) {
      // A check that is under way could still say that it waits.
      await queryClient.cancelQueries({ queryKey: [PURCHASE, purchaseId] });
      queryClient.setQueryData([PURCHASE, purchaseId], answered);
      changeOverview(queryClient, ({ waitingPurchases }) => ({
        waitingPurchases: waitingPurchases?.filter(({ id }) => id !== purchaseId),
      }));
    },
    onError() {
      void reload(queryClient, PURCHASE);
      void refreshOverview(queryClient);
    },
  });
}

interface Approval extends Pick<OnlinePurchase, 'shopName' | 'amountCents' | 'potId'> {
  key: SigningKey;
}

export function useApproval(purchaseId: string): Action<OnlinePurchase, Approval> {
  return useAnswer(purchaseId, (api, { key, ...shown }: Approval) =>
    api.approveOnlinePurchase({ purchaseId, ...shown }, key),
  );
}

export function useRefusal(purchaseId: string): Action<OnlinePurchase> {
  return useAnswer(purchaseId, (api) => api.declineOnlinePurchase({ purchaseId }));
}
