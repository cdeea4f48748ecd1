import type { Feature } from '../../bank/feature.ts';
import { listTransactions } from './pages.ts';
import { getReceipt } from './receipt.ts';
import { getStory } from './story.ts';
import { sumTransactions } from './totals.ts';
import { getTransaction, listRefunds } from './transactions.ts';

export const activityFeature = {
  handlers: {
    listTransactions,
    sumTransactions,
    getTransaction,
    getStory,
    getReceipt,
    listRefunds,
  },
} satisfies Feature;
