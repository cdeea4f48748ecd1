import type { SampleRequests } from './sample.ts';

export const conversationSamples = {} satisfies Partial<SampleRequests>;
