import type { Feature } from '../../bank/feature.ts';
import { listTransactions } from './pages.ts';
import { getTransaction, listRefunds } from './transactions.ts';

export const activityFeature = {
  handlers: { listTransactions, getTransaction, listRefunds },
} satisfies Feature;
