import type { SampleRequests } from './sample.ts';

export const personalDataSamples = {} satisfies Partial<SampleRequests>;
