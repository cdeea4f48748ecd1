import type { Feature } from '../../bank/feature.ts';

export const scamPausesFeature = {} satisfies Feature;
