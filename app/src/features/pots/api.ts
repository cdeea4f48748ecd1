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
