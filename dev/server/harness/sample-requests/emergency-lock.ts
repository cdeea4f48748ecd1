import { nothing, once, type SampleRequests } from './sample.ts';

export const emergencyLockSamples = {
  lockEverything: nothing,

  async askToUnlock(her) {
    await her.api.lockEverything();
    return once({});
  },
} satisfies Partial<SampleRequests>;
