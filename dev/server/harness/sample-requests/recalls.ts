import type { SampleRequests } from './sample.ts';

export const recallSamples = {} satisfies Partial<SampleRequests>;
