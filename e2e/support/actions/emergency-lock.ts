import { openFromProfile, signed, type Journey } from './action.ts';

export const emergencyLock: Record<string, Journey> = {
  async lockEverything(stage) {
    const { app } = stage;
    await openFromProfile(stage, 'Write to us, or lock everything', 'a scam or a thief');

    return { trigger: app.button('Lock everything'), outcome: app.heading('Everything is locked') };
  },

  async askToUnlock({ app, anna }) {
    await anna.api.lockEverything();
    await app.enterAs(anna);
    await app.tap('View');

    return signed(app, () => app.tap('Unlock in four hours'), app.heading(/^Unlocks at/u));
  },
};
