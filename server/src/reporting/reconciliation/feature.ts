import type { Feature } from '../../bank/feature.ts';
import { reconcileNightly } from './runs.ts';

export const reconciliationFeature = {
  tasks: { reconcile: reconcileNightly },
} satisfies Feature;
