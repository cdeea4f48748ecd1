import type { Feature } from '../../bank/feature.ts';
import { RECONCILE, reconcileNightly } from './runs.ts';

export const reconciliationFeature = {
  tasks: { [RECONCILE]: reconcileNightly },
} satisfies Feature;
