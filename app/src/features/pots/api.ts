import type { Pot } from '@pots/contract';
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

export function useReorderPots(): Action<{ pots: Pot[] }, string[]> {
  return useAccountChange(
    (api, potIds: string[]) => api.reorderPots({ potIds }),
    (answer) => ({ pots: answer.pots }),
    (account, potIds) => account.pots.every(({ id }, index) => id === potIds[index]) && account,
  );
}

/** Another phone can add or delete a pot meanwhile, so any that are not named follow. */
export function inOrderOf(potIds: string[], pots: Pot[]): Pot[] {
  const named = potIds.flatMap((potId) => pots.filter(({ id }) => id === potId));

  return [...new Set([...named, ...pots])];
}
