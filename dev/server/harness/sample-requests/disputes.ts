import type { SampleRequests } from './sample.ts';

export const disputeSamples = {} satisfies Partial<SampleRequests>;
