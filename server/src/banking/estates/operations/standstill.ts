import type { Operation } from '../../../ledger/operation.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import type { Payment } from '../../../payments/payment.ts';
import {
  cancelPausedTransfers,
  readPausedTransfers,
} from '../../scam-pauses/operations/paused-transfers.ts';
import {
  continuedFrom,
  halted,
  readLiveSchedules,
  saveChange,
  type StoredSchedule,
} from '../../schedules/operations/schedule.ts';

interface Schedules {
  schedules: StoredSchedule[];
}

/**
 * Cancels the transfers that have not left yet. Schedules are paused and not stopped, because the
 * report of a death can be a mistake.
 */
export const standStill: Operation<
  never,
  Schedules & { paused: Payment[]; counters: AccountCounters }
> = {
  reads: { schedules: readLiveSchedules, paused: readPausedTransfers, counters: readCounters },

  decide: (account, found, context) => ({
    effects: [
      ...found.schedules.flatMap((schedule) => saveChange(halted(schedule, 'paused'), context)),
      ...cancelPausedTransfers(account, { ...found, by: 'bank' }, context),
    ],
  }),
};

/** From today on, so the days that were missed are not made up for. */
export function resumeSchedules(ids: string[]): Operation<never, Schedules> {
  return {
    reads: { schedules: readLiveSchedules },

    decide: (_account, { schedules }, context) => ({
      effects: schedules
        .filter(({ id, state }) => state === 'paused' && ids.includes(id))
        .flatMap((schedule) => saveChange(continuedFrom(schedule, context.today), context)),
    }),
  };
}
