import type { Scene } from '../scene.ts';
import { amountCents, later, newPhoto, nothing, once, type SampleRequests } from './sample.ts';

async function potWithPhoto(her: Scene): Promise<{ potId: string }> {
  const potId = await her.emptyPot();
  await her.customer.api.setPotPhoto({ potId, photo: await newPhoto() });

  return { potId };
}

export const potSamples = {
  overview: nothing,
  awaitChange: () => ({ version: 'stale' }),
  createPot: () => once({ name: 'Holiday', colour: 'plum', icon: 'tent', targetCents: 500_00 }),
  updatePot: async (her) => ({
    potId: await her.emptyPot(),
    name: 'Holiday',
    colour: 'plum',
    icon: 'tent',
    targetCents: 500_00,
    targetDate: later,
  }),
  setPotPhoto: async (her) => ({ potId: await her.emptyPot(), photo: await newPhoto() }),
  potPhoto: potWithPhoto,
  removePotPhoto: potWithPhoto,
  reorderPots: async (her) => ({ potIds: [await her.emptyPot()] }),
  potReservations: async (her) => ({ potId: await her.emptyPot() }),
  potHistory: async (her) => ({ potId: await her.emptyPot() }),
  lockPot: async (her) => ({ potId: await her.emptyPot(), until: later }),
  openPotEarly: async (her) => once({ potId: await her.emptyPot() }),
  deletePot: async (her) => ({ potId: await her.emptyPot() }),
  move: async (her) =>
    once({ fromPotId: await her.fullPot(), toPotId: await her.emptyPot(), amountCents }),
} satisfies Partial<SampleRequests>;
