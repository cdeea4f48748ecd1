import type { Feature } from '../../bank/feature.ts';

export const annotationsFeature = {} satisfies Feature;
