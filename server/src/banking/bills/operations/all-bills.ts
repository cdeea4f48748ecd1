import { potOf, potOrMain } from '../../../ledger/account.ts';
import type { Operation, Projection } from '../../../ledger/operation.ts';
import { BILLS_CHANGED } from '../../../payments/bills.ts';
import { isLocked } from '../../../payments/checks.ts';
import {
  PAY_COLLECTIONS,
  readAnnounced,
  retryWaiting,
  type StoredCollection,
} from '../../direct-debits/operations/collection.ts';
import {
  readCreditors,
  saveCreditor,
  type StoredCreditor,
} from '../../direct-debits/operations/creditor.ts';
import { sendBack } from '../../direct-debits/operations/report.ts';
import {
  halted,
  readLiveSchedules,
  RUN_SCHEDULES,
  saveChange,
  type StoredSchedule,
} from '../../schedules/operations/schedule.ts';

interface Bills {
  schedules: StoredSchedule[];
  announced: StoredCollection[];
}

const reads = { schedules: readLiveSchedules, announced: readAnnounced };

export function moveBillsBetween(
  fromPotId: string,
  toPotId: string,
): Operation<never, Bills & { creditors: StoredCreditor[] }> {
  return {
    reads: { ...reads, creditors: readCreditors },

    decide(account, { schedules, creditors, announced }, context) {
      const to = potOf(account, toPotId);
      if (!to || !potOf(account, fromPotId)) return { refusal: 'not_found' };
      if (toPotId === fromPotId) return { refusal: 'same_pot' };
      if (isLocked(to, context.now)) return { refusal: 'pot_locked' };

      const moved = (schedule: StoredSchedule): StoredSchedule =>
        schedule.toPotId === toPotId
          ? halted(schedule, 'stopped')
          : { ...schedule, potId: toPotId };

      return {
        effects: [
          ...schedules
            .filter(({ potId }) => potId === fromPotId)
            .flatMap((schedule) => saveChange(moved(schedule), context)),
          ...creditors
            .filter(({ potId }) => potOrMain(account, potId).id === fromPotId)
            .map((creditor) => saveCreditor({ ...creditor, potId: toPotId })),
          ...retryWaiting(announced, context),
          BILLS_CHANGED,
        ],
      };
    },
  };
}

export const stopAllBills: Operation<never, Bills> = {
  reads,

  decide: (_account, { schedules, announced }, context) => ({
    effects: [
      ...schedules.flatMap((schedule) => saveChange(halted(schedule, 'stopped'), context)),
      ...announced.flatMap((collection) => sendBack(collection, 'refused', context)),
      BILLS_CHANGED,
    ],
  }),
};

/** A bill that waits for money goes as soon as that is there. */
export const retryWhenFunded: Projection = ({ before, after }) =>
  after.pots.some(
    ({ balanceCents }, index) => balanceCents > (before.pots[index]?.balanceCents ?? 0),
  )
    ? [
        { type: 'nudge', task: RUN_SCHEDULES },
        { type: 'nudge', task: PAY_COLLECTIONS },
      ]
    : [];
