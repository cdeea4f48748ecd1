import type { Feature } from '../../bank/feature.ts';
import { createPot, deletePot, reorderPots, updatePot } from './edit-pots.ts';
import { potHistory } from './history.ts';
import { lockPot, openPotEarly } from './locks.ts';
import { messages } from './messages.ts';
import { move } from './operations/move.ts';
import { potPhoto, removePotPhoto, setPotPhoto } from './photos.ts';

export const potsFeature = {
  handlers: {
    createPot,
    updatePot,
    deletePot,
    reorderPots,
    potHistory,
    lockPot,
    openPotEarly,
    setPotPhoto,
    potPhoto,
    removePotPhoto,
  },
  operations: { move },
  messages,
} satisfies Feature;
