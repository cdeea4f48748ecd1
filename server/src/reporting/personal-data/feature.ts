import type { Feature } from '../../bank/feature.ts';

export const personalDataFeature = {} satisfies Feature;
