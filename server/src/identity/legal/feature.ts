import type { Feature } from '../../bank/feature.ts';

export const legalFeature = {} satisfies Feature;
