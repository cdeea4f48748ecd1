import type { Feature } from '../../bank/feature.ts';

export const conversationsFeature = {} satisfies Feature;
