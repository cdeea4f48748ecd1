import type {
  CollectionObstacle,
  CollectionState,
  Creditor,
  Day,
  NameCheck,
  PaymentObstacle,
  Rhythm,
} from '@pots/contract';
import type { Generated } from 'kysely';
import type { DueWork } from './due-work.ts';

export interface BillTables {
  schedules: DueWork & {
    id: string;
    accountId: string;
    /** It is `stopped` by the customer, and `ended` once its last day is dealt with. */
    state: 'active' | 'paused' | 'stopped' | 'ended';
    potId: string;
    toPotId: string | null;
    amountCents: number;
    payeeName: string | null;
    iban: string | null;
    description: string;
    reference: string | null;
    firstDay: Day;
    every: Rhythm | null;
    lastDay: Day | null;
    nextDay: Day | null;
    skippedDay: Day | null;
    lastPaidDay: Day | null;
    obstacle: PaymentObstacle | null;
    plannedAt: Date | null;
    nameCheck: NameCheck['result'] | null;
  };
  creditors: {
    accountId: string;
    /** As `parseCreditorId` gives it. */
    creditorId: string;
    name: string | null;
    /** Null stands for Main. */
    potId: string | null;
    status: Creditor['status'];
    maxCents: number | null;
    lastPaidCents: number | null;
    lastPaidDay: Day | null;
  };
  collections: DueWork & {
    id: string;
    providerId: string;
    /** Null where it went back before any account saw it. */
    accountId: string | null;
    payerIban: string;
    position: Generated<number>;
    state: CollectionState;
    /** The `creditorId` of its row in `creditors`. */
    creditorKey: string;
    creditorId: string;
    creditorName: string;
    creditorIban: string | null;
    mandateId: string;
    amountCents: number;
    dueDay: Day;
    description: string;
    reference: string | null;
    /** What the last try ran into. */
    obstacle: CollectionObstacle | null;
    returnCode: string | null;
    paidFromPotId: string | null;
    paidDay: Day | null;
  };
  collectionWithdrawals: { id: string };
  /** What clearing has yet to hear of a collection. */
  collectionReports: DueWork<Date> & { id: string; report: object };
}
