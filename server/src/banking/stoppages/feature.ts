import type { Feature } from '../../bank/feature.ts';

export const stoppagesFeature = {} satisfies Feature;
