import type { Collection, Creditor, Schedule } from '@pots/contract';
import { keepPreviousData, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useAccount } from '../../api/account.ts';
import { refreshOverview } from '../../api/overview.ts';
import type { Api } from '../../session/api.ts';
import { useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';

const BILLS = 'bills';

export interface Bills {
  schedules: Schedule[];
  /** Those that are not blocked. */
  creditors: Creditor[];
  collections: Collection[];
}

/** All that the account pays by itself. Never from an earlier visit, since a decision rests on it. */
export function useBills(): UseQueryResult<Bills> {
  const { api } = useSession();

  return useQuery({
    queryKey: [BILLS, useAccount(({ revision }) => revision)],
    async queryFn() {
      const [{ schedules }, { creditors, collections }] = await Promise.all([
        api.listSchedules(),
        api.directDebits(),
      ]);

      return {
        schedules,
        creditors: creditors.filter(({ status }) => status !== 'blocked'),
        collections,
      };
    },
    placeholderData: keepPreviousData,
    gcTime: 0,
  });
}

/** It stays pending until the bills are shown as they now are. */
export function useBillsChange(change: (api: Api) => Promise<unknown>): Action<unknown> {
  const { api, queryClient } = useSession();

  return useAction({
    mutationFn: () => change(api),
    async onSuccess() {
      await refreshOverview(queryClient);
      await queryClient.invalidateQueries({ queryKey: [BILLS] });
    },
    onError: () => void refreshOverview(queryClient),
  });
}
