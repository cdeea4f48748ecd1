import { setTimeout } from 'node:timers/promises';
import { asCallback, jsonPost } from '../harness/raw-requests.ts';
import type { Outside } from './outside.ts';

const PAUSES_WHEN_BUSY_MS = [50, 250];

/** Posts a signed message to the bank, as a provider would, and returns its answer. */
export async function postCallback(
  { settings, clock }: Outside,
  { path, secret }: { path: string; secret: string | undefined },
  message: object,
): Promise<unknown> {
  const request = asCallback(jsonPost(path, message), secret, clock);
  const post = (): Promise<Response> => fetch(settings.publicUrl + path, request);

  // Any other failure goes to the caller, so that a repeat hides no fault of the bank.
  let response = await post();
  for (const pauseMs of PAUSES_WHEN_BUSY_MS) {
    if (response.status === 503) response = await setTimeout(pauseMs).then(post);
  }
  if (!response.ok) throw new Error(`Pots answered ${response.status}: ${await response.text()}`);

  return response.json();
}
