import type { QueryClient } from '@tanstack/react-query';
import { useState } from 'react';
import { useSession } from '../../session/use-session.ts';
import { withoutArrived, type Draft } from './draft.ts';

/** Returns the draft as it has become. */
type ChangeDraft = <Changed extends Draft>(change: (draft: Draft) => Changed) => Changed;

const EMPTY_DRAFT: Draft = { text: '', photoIds: [] };

const keyOf = (name: string): string[] => ['drafts', name];

function read(queryClient: QueryClient, name: string): Draft {
  return queryClient.getQueryData<Draft>(keyOf(name)) ?? EMPTY_DRAFT;
}

function keep(queryClient: QueryClient, name: string, draft: Draft): void {
  if (draft.text || draft.photoIds.length > 0) queryClient.setQueryData(keyOf(name), draft);
  else queryClient.removeQueries({ queryKey: keyOf(name) });
}

/** What the customer has not sent yet. It lives in the query cache, which outlives the screen and the app. */
export function useDraft(name: string, arrivedKeys: (string | null)[]): [Draft, ChangeDraft] {
  const { queryClient } = useSession();

  // The cache tells its readers a moment later, which would make the caret jump.
  const [shown, setShown] = useState(() => read(queryClient, name));

  const change: ChangeDraft = (changed) => {
    const draft = changed(withoutArrived(read(queryClient, name), arrivedKeys));

    keep(queryClient, name, draft);
    setShown(draft);

    return draft;
  };

  return [withoutArrived(shown, arrivedKeys), change];
}

export function moveDraft(queryClient: QueryClient, from: string, to: string): void {
  keep(queryClient, to, read(queryClient, from));
  keep(queryClient, from, EMPTY_DRAFT);
}
