import type { Feature } from '../../bank/feature.ts';

export const correctionsFeature = {} satisfies Feature;
