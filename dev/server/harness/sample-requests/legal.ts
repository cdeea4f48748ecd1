import { nothing, type SampleRequests } from './sample.ts';

export const legalSamples = { legal: nothing } satisfies Partial<SampleRequests>;
