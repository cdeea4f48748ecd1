import type { SampleRequests } from './sample.ts';

export const scamPauseSamples = {} satisfies Partial<SampleRequests>;
