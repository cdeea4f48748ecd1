import type { Feature } from '../../bank/feature.ts';

export const insightsFeature = {} satisfies Feature;
