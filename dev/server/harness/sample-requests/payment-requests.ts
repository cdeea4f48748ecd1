import { type SampleRequests } from './sample.ts';

export const paymentRequestSamples = {} satisfies Partial<SampleRequests>;
