import { setImmediate, setTimeout } from 'node:timers/promises';
import pLimit from 'p-limit';

const oneAtATime = pLimit(1);

/** Lets payments go first. All statements together take one step in each turn of the event loop. */
export function giveWay(): Promise<void> {
  return oneAtATime(() => setImmediate());
}

/** About the round trips of one payment. */
const PAUSE_MS = 20;

/** Before a long step, so that a payment which waited for the last one need not wait for this one too. */
export function letPaymentsFinish(): Promise<void> {
  return setTimeout(PAUSE_MS).then(giveWay);
}
