import type { Day } from '@pots/contract';
import type { Generated } from 'kysely';
import type { DueWork } from './due-work.ts';

export interface ForecastTables {
  /** When an account's forecast is next looked at. The id is the account's. */
  forecastChecks: DueWork & {
    id: string;
    /** Rises with each request and each check, so that a check overwrites neither. */
    version: Generated<number>;
  };
  /** The last shortfall of each pot that the customer was told of. */
  shortfalls: {
    potId: string;
    toldOn: Day;
    shortOn: Day;
    /** Once it was, the pot being short again is news. */
    wasMended: boolean;
    /** Whether the last check found any shortfall to warn of. */
    isShort: boolean;
  };
}
