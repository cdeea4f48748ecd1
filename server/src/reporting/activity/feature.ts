import type { Feature } from '../../bank/feature.ts';
import { listTransactions } from './pages.ts';
import { resolveKey } from './resolve-key.ts';
import { getTransaction, listRefunds } from './transactions.ts';

export const activityFeature = {
  handlers: { listTransactions, getTransaction, listRefunds, resolveKey },
} satisfies Feature;
