import type { Feature } from '../../bank/feature.ts';

export const emergencyLockFeature = {} satisfies Feature;
