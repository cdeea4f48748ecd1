import type { NameCheck } from '@pots/contract';

export interface ScamPauseTables {
  /** What a customer was last told about a name and an IBAN. */
  nameChecks: {
    accountId: string;
    iban: string;
    payeeName: string;
    result: NameCheck['result'];
    checkedAt: Date;
  };
  /** Each transfer whose payee's account was still new to the customer. */
  newAccountTransfers: {
    /** Its payment's. */
    id: string;
    accountId: string;
    iban: string;
    createdAt: Date;
    /** What the customer saw before signing. Null if they asked for no check. */
    nameCheck: NameCheck['result'] | null;
    /** Only if it was paused: until when, and the task that then sends it. */
    leavesAt: Date | null;
    onwardTask: string | null;
  };
}
