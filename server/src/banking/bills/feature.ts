import type { Feature } from '../../bank/feature.ts';
import { moveBills, stopBills } from './bills.ts';
import { messages } from './messages.ts';
import { retryWhenFunded } from './operations/all-bills.ts';

/** What schedules and direct debits share. */
export const billsFeature = {
  handlers: { moveBills, stopBills },
  projections: [retryWhenFunded],
  messages,
} satisfies Feature;
