import type { Day } from '@pots/contract';
import type { Generated } from 'kysely';
import type { DueWork } from './due-work.ts';

export interface CorrectionTables {
  corrections: DueWork & {
    id: string;
    position: Generated<number>;
    kind:
      'refund' | 'credit' | 'undo' | 'write_off' | 'late_transfer' | 'second_refund' | 'settlement';
    amountCents: number;
    reason: string;
    /** Null for a settlement, which is between the bank's own books. */
    accountId: string | null;
    /** The payment that it puts right. */
    paymentId: string | null;
    settlement: {
      provider: 'clearing' | 'ideal' | 'card';
      direction: 'received' | 'paid';
      reference: string;
    } | null;
    /** Null where the bank made it by itself. */
    operatorId: string | null;
    createdAt: Date;
    bookedAt: Date | null;
    /** The payment that booked it. */
    transactionId: string | null;
    /** Why it could not be booked after all. */
    obstacle: 'already_back' | 'not_owed' | 'not_failed' | 'not_paid_twice' | 'taken_back' | null;
  };
  interestTotals: { day: Day; milliCents: number };
}
