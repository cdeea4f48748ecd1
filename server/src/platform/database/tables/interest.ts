import type { Day } from '@pots/contract';
import type { Generated } from 'kysely';

export interface InterestTables {
  interestRates: { id: string; annualPercent: string; capCents: number; validFrom: Day };
  interestAccruals: {
    accountId: string;
    date: Day;
    eligibleCents: number;
    accruedMilliCents: number;
  };
  interestPayouts: {
    accountId: string;
    month: Day;
    paidCents: number;
    carriedMilliCents: number;
    transactionId: string | null;
  };
  interestRuns: {
    position: Generated<number>;
    kind: 'accrual' | 'payout';
    /** The day that is accrued, or the first of the month on which interest is paid. */
    day: Day;
    lastAccountId: Generated<string>;
    accounts: Generated<number>;
    startedAt: Date;
    finishedAt: Date | null;
  };
}
