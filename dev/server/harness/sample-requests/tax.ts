import type { SampleRequests } from './sample.ts';

export const taxSamples = {} satisfies Partial<SampleRequests>;
