import type { Day } from '@pots/contract';
import type { Operation } from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';
import {
  continuedFrom,
  isActive,
  readSchedule,
  saveSchedule,
  type StoredSchedule,
} from '../../schedules/operations/schedule.ts';

/** Takes a schedule past a day that was paid, so that its customer is never asked to pay that by hand. */
export function passPaidDay(
  id: string,
  day: Day,
): Operation<never, { schedule: StoredSchedule | null }> {
  return {
    reads: { schedule: readSchedule({ id }) },

    decide(_account, { schedule }) {
      if (!schedule || (schedule.lastPaidDay && schedule.lastPaidDay >= day)) return {};

      const paid = { ...schedule, lastPaidDay: day };
      const rest = isActive(paid) ? continuedFrom(paid, paid.nextDay) : paid;

      return { effects: [saveSchedule(rest), BILLS_CHANGED] };
    },
  };
}
