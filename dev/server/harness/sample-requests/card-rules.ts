import { type SampleRequests } from './sample.ts';

export const cardRuleSamples = {} satisfies Partial<SampleRequests>;
