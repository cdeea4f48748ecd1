import type { Feature } from '../../bank/feature.ts';

export const screeningFeature = {} satisfies Feature;
