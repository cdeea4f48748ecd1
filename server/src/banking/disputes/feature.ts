import type { Feature } from '../../bank/feature.ts';

export const disputesFeature = {} satisfies Feature;
