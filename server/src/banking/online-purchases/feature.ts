import type { Feature } from '../../bank/feature.ts';

export const onlinePurchasesFeature = {} satisfies Feature;
