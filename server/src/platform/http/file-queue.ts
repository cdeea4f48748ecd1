import AsyncLock from 'async-lock';
import pLimit from 'p-limit';
import type { Download } from './send-file.ts';
import { createSlots } from './slots.ts';
import { SlowLane } from './slow-lane.ts';

export const WRITTEN_AT_ONCE = 8;
export const SLOW_READERS = 16;
const QUEUE_LIMITS = { slots: 128, slotsPerCaller: 4, complaint: 'Too many files at once' };

export type FileQueue = (authUid: string, start: () => Promise<Download>) => Promise<void>;

/**
 * Files take turns, and a customer's go one by one. One whose reader lags gives up its turn and
 * goes on in the slow lane.
 */
export function createFileQueue(): FileQueue {
  const takeSlot = createSlots(QUEUE_LIMITS);
  const ownTurn = new AsyncLock();
  const amongFew = pLimit(WRITTEN_AT_ONCE);
  const slowLane = new SlowLane(SLOW_READERS);

  async function write(start: () => Promise<Download>): Promise<void> {
    const { ended, drop, isLagging } = await amongFew(async () => {
      const download = await start();
      return { ...download, isLagging: await download.lags };
    });
    if (!isLagging) return;

    const place = slowLane.enter(drop);
    place.grow(1);
    await ended;
    place.leave();
  }

  return async (authUid, start) => {
    const freeSlot = takeSlot(authUid);

    try {
      await ownTurn.acquire(authUid, () => write(start));
    } finally {
      freeSlot();
    }
  };
}
