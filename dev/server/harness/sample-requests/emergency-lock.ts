import type { SampleRequests } from './sample.ts';

export const emergencyLockSamples = {} satisfies Partial<SampleRequests>;
