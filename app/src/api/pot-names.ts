import { shownPotName, type Overview } from '@pots/contract';
import { useCallback, useLayoutEffect } from 'react';
import { useFormat } from '../i18n/format.ts';
import { useSession } from '../session/use-session.ts';

type Rename = (name: string, potId: unknown) => string;

/**
 * Names the pots in a JSON answer in the app's language, for a query's `select`. Not before it is
 * cached, since the language can change offline too.
 */
export function useNamePots(): <Answer>(answer: Answer) => Answer {
  const { queryClient } = useSession();
  const { language } = useFormat();

  return useCallback(
    <Answer>(answer: Answer) => {
      const pots = queryClient.getQueryData<Overview>(['overview'])?.pots;
      const mainId = pots?.find(({ isMain }) => isMain)?.id;

      return renamePots(answer, (name, potId) =>
        shownPotName({ name, isMain: potId === mainId }, language),
      ) as Answer;
    },
    [queryClient, language],
  );
}

/** So that a new query cannot forget to. One with a `select` of its own must do it itself. */
export function useNamePotsInEveryQuery(): void {
  const { queryClient } = useSession();
  const select = useNamePots();

  useLayoutEffect(() => queryClient.setQueryDefaults([], { select }), [queryClient, select]);
}

function renamePots(value: unknown, rename: Rename): unknown {
  if (Array.isArray(value)) return value.map((item) => renamePots(item, rename));
  if (typeof value !== 'object' || value === null) return value;

  const copy = Object.fromEntries(
    Object.entries(value).map(([field, inner]) => [field, renamePots(inner, rename)]),
  );
  const { name, potName, otherPotName } = copy;

  // Of all that has a name, only a pot has a colour.
  if (typeof name === 'string' && copy.colour) copy.name = rename(name, copy.id);
  if (typeof potName === 'string') copy.potName = rename(potName, copy.potId);
  if (typeof otherPotName === 'string') copy.otherPotName = rename(otherPotName, copy.otherPotId);

  return copy;
}
