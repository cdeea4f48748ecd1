import type { Feature } from '../../bank/feature.ts';

export const cardRulesFeature = {} satisfies Feature;
