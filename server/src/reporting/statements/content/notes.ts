import type { Statement } from './read-statement.ts';
import type { Wording } from './wording.ts';

/** What a reader must know that the balances do not show. */
export function notesOn(
  { isFinal, closingOwedCents }: Statement,
  { texts, money }: Wording,
): string[] {
  const notes: string[] = [];

  if (!isFinal) notes.push(texts.notFinal);
  if (closingOwedCents > 0) notes.push(texts.owed(money(closingOwedCents)));

  return notes;
}
