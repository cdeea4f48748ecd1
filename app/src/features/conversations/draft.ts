interface Content {
  text: string;
  /** They are uploaded as they are added. */
  photoIds: string[];
}

export interface Outgoing extends Content {
  idempotencyKey: string;
}

export interface Draft extends Content {
  /** What was last sent of it, until that is known to have arrived. */
  sent?: Outgoing;
}

/** Whether sending it now would be a repeat, which arrives only once. */
export function isAsSent(draft: Draft): draft is Required<Draft> {
  const { text, photoIds, sent } = draft;

  return text === sent?.text && photoIds.join() === sent.photoIds.join();
}

/** Once what was sent has one of these keys, only what was typed or added since is left. */
export function withoutArrived(draft: Draft, arrivedKeys: (string | null)[]): Draft {
  const { text, photoIds, sent } = draft;
  if (!sent || !arrivedKeys.includes(sent.idempotencyKey)) return draft;

  return {
    text: text.startsWith(sent.text) ? text.slice(sent.text.length).trimStart() : text,
    photoIds: photoIds.filter((id) => !sent.photoIds.includes(id)),
  };
}
