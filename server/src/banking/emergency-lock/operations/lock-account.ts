import { limits } from '@pots/contract';
import {
  asEffect,
  defineAccountRead,
  defineCounters,
  defineRead,
  type Operation,
} from '../../../ledger/operation.ts';
import { readCounters, type AccountCounters } from '../../../payments/counters.ts';
import type { Payment } from '../../../payments/payment.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import type { Columns } from '../../../platform/database/columns.ts';
import {
  cancelPausedTransfers,
  readPausedTransfers,
} from '../../scam-pauses/operations/paused-transfers.ts';
import {
  halted,
  readLiveSchedules,
  saveChange,
  type StoredSchedule,
} from '../../schedules/operations/schedule.ts';

/** Who locked everything. */
export type Locker =
  | { by: 'app'; phoneId: string }
  | { by: 'link' }
  | { by: 'operator'; operatorId: string; reason: string };

/** What the first step of a lock hands to the second. It is stored as JSON. */
export interface LockFacts {
  locker: Locker;
  wasLocked: boolean;
  wasUnlocking: boolean;
  cancelledTransfers: number;
  pausedSchedules: number;
}

interface Lock {
  lockedAt: string | null;
  unlocksAt: string | null;
}

interface Found {
  lock: Lock;
  counters: AccountCounters;
  paused: Payment[];
  schedules: StoredSchedule[];
  suspectIds: string[];
  hasPhonesToSignOut: boolean;
}

const LOCK_COLUMNS: Columns<Lock> = { lockedAt: 'timestamptz', unlocksAt: 'timestamptz' };
const readLock = defineAccountRead<Lock>(LOCK_COLUMNS);
const saveLock = defineCounters<Lock>(LOCK_COLUMNS);

const saveOrder = asEffect(
  defineInsert<{ id: string; accountId: string; facts: LockFacts; dueAt: string }>('lock_orders', {
    id: 'uuid',
    accountId: 'uuid',
    facts: 'jsonb',
    dueAt: 'timestamptz',
  }),
);

const RECENTLY = `wanted.now - interval '${limits.recentScheduleDays} days'`;

/** Schedules that a thief may have made: planned in the last days, to an account not paid before those. */
const readSuspectScheduleIds = defineRead<{ now: string }, string[]>(
  { now: 'timestamptz' },
  `select coalesce(json_agg(id), '[]') from schedules
   where account_id = wanted."accountId" and state = 'active' and iban is not null
     and planned_at > ${RECENTLY}
     and (select true from payments
          where counterparty_iban = schedules.iban and account_id = wanted."accountId"
            and amount_cents < 0 and returned_to_pot_id is null and created_at <= ${RECENTLY}
          limit 1) is null`,
);

const readHasOtherPhones = defineRead<{ exceptId: string | null }, boolean>(
  { exceptId: 'uuid' },
  `select to_json(count(*) > 0) from phones
   where revoked_at is null and id is distinct from wanted."exceptId" and auth_uid = (
     select auth_uid from customers where id = (
       select customer_id from accounts where id = wanted."accountId"))`,
);

/** The one phone that a lock leaves signed in. */
export function keptPhoneOf(locker: Locker): string | undefined {
  return locker.by === 'app' ? locker.phoneId : undefined;
}

/** Stops the money, all in one commit, and leaves an order for what is not the ledger's to do. */
export function lockAccount(
  order: { id: string; locker: Locker },
  now: string,
): Operation<never, Found> {
  return {
    reads: {
      lock: readLock,
      counters: readCounters,
      paused: readPausedTransfers,
      schedules: readLiveSchedules,
      suspectIds: readSuspectScheduleIds({ now }),
      hasPhonesToSignOut: readHasOtherPhones({ exceptId: keptPhoneOf(order.locker) ?? null }),
    },

    decide(account, found, context) {
      const { lock, counters, paused, schedules, suspectIds, hasPhonesToSignOut } = found;
      const isRepeat =
        lock.lockedAt && !lock.unlocksAt && !hasPhonesToSignOut && paused.length === 0;
      // An operator's is on the record each time.
      if (isRepeat && order.locker.by !== 'operator') return {};

      const suspects = schedules.filter(({ id }) => suspectIds.includes(id));
      const by = order.locker.by === 'operator' ? 'bank' : 'customer';
      const facts = {
        locker: order.locker,
        wasLocked: lock.lockedAt !== null,
        wasUnlocking: lock.unlocksAt !== null,
        cancelledTransfers: paused.length,
        pausedSchedules: suspects.length,
      };

      return {
        effects: [
          saveLock({ lockedAt: lock.lockedAt ?? context.now, unlocksAt: null }),
          ...cancelPausedTransfers(account, { paused, counters, by }, context),
          ...suspects.flatMap((schedule) => saveChange(halted(schedule, 'paused'), context)),
          saveOrder({ id: order.id, accountId: account.id, facts, dueAt: context.now }),
        ],
      };
    },
  };
}
