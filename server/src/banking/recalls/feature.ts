import type { Feature } from '../../bank/feature.ts';

export const recallsFeature = {} satisfies Feature;
