import AsyncLock from 'async-lock';
import pLimit from 'p-limit';
import { createSlots } from './slots.ts';

const WRITTEN_AT_ONCE = 8;
const WAITING_ROOM = { slots: 64, slotsPerCaller: 12, complaint: 'Too many files at once' };

export type FileQueue = (authUid: string, write: () => Promise<void>) => Promise<void>;

/** A customer's files are written one by one, so that a slow reader takes only one slot. */
export function createFileQueue(): FileQueue {
  const takeSlot = createSlots(WAITING_ROOM);
  const ownTurn = new AsyncLock();
  const amongFew = pLimit(WRITTEN_AT_ONCE);

  return async (authUid, write) => {
    const leave = takeSlot(authUid);

    try {
      await ownTurn.acquire(authUid, () => amongFew(write));
    } finally {
      leave();
    }
  };
}
