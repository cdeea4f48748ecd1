import type { Feature } from '../../bank/feature.ts';

export const taxFeature = {} satisfies Feature;
