import type { Card } from '@pots/contract';
import { useAccountChange } from './account-change.ts';
import type { Api } from './api.ts';
import type { Action } from './use-action.ts';

/** For a request that answers with the card as it now is. */
export function useCardChange<Variables = void>(
  change: (api: Api, variables: Variables) => Promise<Card>,
): Action<Card, Variables> {
  return useAccountChange(change, (card) => ({ card }));
}
