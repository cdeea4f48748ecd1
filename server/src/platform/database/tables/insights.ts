import type { Day } from '@pots/contract';
import type { DueWork } from './due-work.ts';

export interface InsightTables {
  /** One row: the daily round of all accounts, which looks for price rises. */
  priceChecks: DueWork<Date> & {
    id: string;
    /** The day on which the last finished round began. */
    since: Day | null;
    /** Both are set while a round is under way. */
    startedOn: Day | null;
    lastAccountId: string | null;
  };
}
