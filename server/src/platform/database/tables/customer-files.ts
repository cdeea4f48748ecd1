import type { Day } from '@pots/contract';
import type { PersonalDetails } from './customers.ts';
import type { DueWork } from './due-work.ts';

export interface CustomerFileTables {
  /** What operators wrote down for each other. */
  customerNotes: {
    id: string;
    customerId: string;
    operatorId: string;
    text: string;
    createdAt: Date;
  };
  earlierContacts: Pick<PersonalDetails, 'street' | 'postcode' | 'city' | 'country' | 'phone'> & {
    id: string;
    customerId: string;
    replacedAt: Date;
  };
  /** The bank's notice that it ends a relationship. */
  terminations: DueWork & {
    id: string;
    accountId: string;
    state: 'running' | 'withdrawn' | 'ended';
    givenAt: Date;
    /** The account closes at the start of this day. */
    endsOn: Day;
  };
  /** A customer's reported death. */
  estates: {
    id: string;
    accountId: string;
    diedOn: Day;
    reportedAt: Date;
    /** With the schedules, what the report changed, so that a mistake can be undone. */
    wasOpen: boolean;
    pausedScheduleIds: string[];
    undoneAt: Date | null;
  };
}
