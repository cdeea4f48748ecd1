import { useState } from 'react';
import { useSession } from '../../session/use-session.ts';

export interface Draft {
  text: string;
  /** They are uploaded as they are added. */
  photoIds: string[];
  /** Set from sending until the outcome is known, so that sending it again is a repeat. */
  idempotencyKey?: string;
}

/** Returns the draft as it has become. */
type ChangeDraft = <Changed extends Draft>(change: (draft: Draft) => Changed) => Changed;

const EMPTY_DRAFT: Draft = { text: '', photoIds: [] };

/**
 * What the customer has not sent yet. It lives in the query cache, which outlives the screen and
 * the app. A draft whose key has arrived was sent after all, and reads as empty.
 */
export function useDraft(name: string, arrivedKeys: (string | null)[]): [Draft, ChangeDraft] {
  const { queryClient } = useSession();
  const key = ['drafts', name];
  const read = (): Draft => queryClient.getQueryData<Draft>(key) ?? EMPTY_DRAFT;

  // The cache tells its readers a moment later, which would make the caret jump.
  const [shown, setShown] = useState(read);

  const unlessArrived = (draft: Draft): Draft =>
    draft.idempotencyKey && arrivedKeys.includes(draft.idempotencyKey) ? EMPTY_DRAFT : draft;

  const change: ChangeDraft = (changed) => {
    const draft = changed(unlessArrived(read()));

    queryClient.setQueryData(key, draft);
    setShown(draft);

    return draft;
  };

  return [unlessArrived(shown), change];
}

/** What was typed or added while `sent` was on its way. */
export function leftOf({ text, photoIds }: Draft, sent: Draft): Draft {
  return {
    text: text.startsWith(sent.text) ? text.slice(sent.text.length).trimStart() : text,
    photoIds: photoIds.filter((id) => !sent.photoIds.includes(id)),
  };
}
