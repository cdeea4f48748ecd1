import { setImmediate } from 'node:timers/promises';
import pLimit from 'p-limit';

const oneAtATime = pLimit(1);

/** Lets payments go first. All statements together take one step in each turn of the event loop. */
export function giveWay(): Promise<void> {
  return oneAtATime(() => setImmediate());
}
