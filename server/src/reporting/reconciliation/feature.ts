import type { Feature } from '../../bank/feature.ts';
import { storeInterestTotals, TOTAL_INTEREST } from './interest-totals.ts';
import { RECONCILE, reconcileNightly } from './runs.ts';

export const reconciliationFeature = {
  tasks: { [RECONCILE]: reconcileNightly, [TOTAL_INTEREST]: storeInterestTotals },
} satisfies Feature;
