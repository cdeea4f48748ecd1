import type { Feature } from '../../bank/feature.ts';

export const paymentRequestsFeature = {} satisfies Feature;
