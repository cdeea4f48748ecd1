import type { ClearingMovement } from '@pots/server/providers/clearing.ts';
import { RECALLS_CALLBACK_PATH, type RecallCallback } from '@pots/server/providers/recalls.ts';
import type { Journal } from './journal.ts';
import type { Outside } from './outside.ts';
import { postCallback } from './post-callback.ts';

/** What clearing's desks share with the rest of it. */
export interface ClearingParts {
  callbacks: { mode: 'arrive' | 'lost' };
  journal: Journal<ClearingMovement>;
}

/** Tells Pots of a recall or a claim, and lists it if it has moved money. */
export async function postRecall(
  outside: Outside,
  { callbacks, journal }: ClearingParts,
  callback: RecallCallback,
): Promise<void> {
  if (callback.state !== 'recall_asked' && callback.outcome === 'won') await journal.note(callback);
  if (callbacks.mode === 'lost') return;

  const secret = outside.settings.clearingSecret;
  await postCallback(outside, { path: RECALLS_CALLBACK_PATH, secret }, callback);
}
