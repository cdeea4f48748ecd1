import type { Day, Output, Pot } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useSession } from '../../session/use-session.ts';
import { useAccountChange } from '../../api/account-change.ts';
import type { Api } from '../../session/api.ts';
import type { Action } from '../../ui/use-action.ts';

/** For a request that answers with one pot as it now is. */
export function usePotChange<Variables = void>(
  change: (api: Api, variables: Variables) => Promise<Pot>,
  isResult: (pot: Pot, variables: Variables) => boolean,
): Action<Pot, Variables> {
  return useAccountChange(
    change,
    (pot, _variables, { pots }) => {
      const others = pots.filter(({ id }) => id !== pot.id);

      return { pots: [...others, pot].sort((a, b) => a.sortOrder - b.sortOrder) };
    },
    ({ pots }, variables) => pots.find((pot) => isResult(pot, variables)),
  );
}

export function usePotLock(potId: string): Action<Pot, Day> {
  return usePotChange(
    (api, until: Day) => api.lockPot({ potId, until }),
    ({ id, lock }, until) => id === potId && lock?.until === until && !lock.isOpeningEarly,
  );
}

export function usePotHistory(potId: string): UseQueryResult<Output<'potHistory'>> {
  const { api } = useSession();

  return useQuery({ queryKey: ['pot-history', potId], queryFn: () => api.potHistory({ potId }) });
}
