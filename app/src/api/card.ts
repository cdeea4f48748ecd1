import type { Card, Input } from '@pots/contract';
import { useAccountChange } from './account-change.ts';
import type { Api } from '../session/api.ts';
import type { Action } from '../ui/use-action.ts';

/** For a request that answers with the card as it now is. */
export function useCardChange<Variables = void>(
  change: (api: Api, variables: Variables) => Promise<Card>,
  hasWorked: (card: Card, variables: Variables) => boolean,
): Action<Card, Variables> {
  return useAccountChange(
    change,
    (card) => ({ card }),
    ({ card }, variables) => card && hasWorked(card, variables) && card,
  );
}

export function useCardLink(): Action<Card, Input<'linkCard'>> {
  return useCardChange(
    (api, link: Input<'linkCard'>) => api.linkCard(link),
    ({ linkedPotId, linkEnd }, { potId, until }) =>
      linkedPotId === potId && linkEnd?.until === until,
  );
}
