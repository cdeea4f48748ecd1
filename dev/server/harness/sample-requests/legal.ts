import type { SampleRequests } from './sample.ts';

export const legalSamples = {} satisfies Partial<SampleRequests>;
