import { addDays, limits, nextDayOf, type Day, type Schedule } from '@pots/contract';
import {
  asEffect,
  defineRead,
  type DecisionContext,
  type Effect,
} from '../../../ledger/operation.ts';
import { BILLS_CHANGED, BILLS_TIME, type Bill } from '../../../payments/bills.ts';
import { instantOn } from '../../../platform/calendar.ts';
import { allRows, oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import { selectList, type Columns } from '../../../platform/database/columns.ts';
import type { SeenCheck } from '../../scam-pauses/operations/pause-rule.ts';

export const RUN_SCHEDULES = 'run-schedules';

/** Before the bills, which a move may be meant for. */
const MOVES_TIME = '04:30';

export interface StoredSchedule extends Omit<Schedule, 'state'> {
  accountId: string;
  state: Schedule['state'] | 'stopped';
  /** No day up to this one is paid again, however the plan changes. */
  lastPaidDay: Day | null;
  /** When its plan was last made or changed, where that is known. */
  plannedAt?: string | null;
  dueAt: string | null;
  /** What the customer saw of this payee's name when they signed. */
  nameCheck: SeenCheck;
}

export type ActiveSchedule = StoredSchedule & { nextDay: Day };

const COLUMNS: Columns<StoredSchedule> = {
  id: 'uuid',
  accountId: 'uuid',
  state: 'text',
  potId: 'uuid',
  toPotId: 'uuid',
  amountCents: 'bigint',
  payeeName: 'text',
  iban: 'text',
  description: 'text',
  reference: 'text',
  firstDay: 'date',
  every: 'text',
  lastDay: 'date',
  nextDay: 'date',
  skippedDay: 'date',
  lastPaidDay: 'date',
  plannedAt: 'timestamptz',
  obstacle: 'text',
  dueAt: 'timestamptz',
  nameCheck: 'text',
};

const SELECT = `select ${selectList(COLUMNS, 'schedules')} from schedules`;

export const readSchedule = defineRead<{ id: string }, StoredSchedule | null>(
  { id: 'uuid' },
  oneRow(
    `${SELECT} where schedules.id = wanted.id and account_id is not distinct from wanted."accountId"`,
  ),
);

export const readLiveSchedules = defineRead<object, StoredSchedule[]>(
  {},
  allRows(`${SELECT} where account_id = wanted."accountId" and state in ('active', 'paused')`),
)({});

const upsert = asEffect(
  defineInsert<StoredSchedule & { attempts: number }>(
    'schedules',
    { ...COLUMNS, attempts: 'integer' },
    ['id'],
  ),
);

export function saveSchedule(schedule: StoredSchedule): Effect {
  return upsert({ ...schedule, attempts: 0 });
}

/** For a change by the customer. A payment that is due or waits is tried at once. */
export function saveChange(schedule: StoredSchedule, { now }: DecisionContext): Effect[] {
  const dueAt = schedule.nextDay && dueAtOn(schedule, schedule.nextDay);
  const wake: Effect[] = dueAt && dueAt <= now ? [{ type: 'wake', task: RUN_SCHEDULES }] : [];

  return [saveSchedule({ ...schedule, dueAt }), BILLS_CHANGED, ...wake];
}

export function isActive(schedule: StoredSchedule): schedule is ActiveSchedule {
  return schedule.nextDay !== null;
}

export function hasEnded({ state }: StoredSchedule): boolean {
  return state === 'ended' || state === 'stopped';
}

export function halted(
  schedule: StoredSchedule,
  state: 'paused' | 'stopped' | 'ended',
): StoredSchedule {
  return { ...schedule, state, nextDay: null, obstacle: null, dueAt: null };
}

/** The schedule at its first unpaid day from `from` on, or ended if it has none. */
export function continuedFrom(schedule: StoredSchedule, from: Day): StoredSchedule {
  const { lastPaidDay } = schedule;
  const nextDay = nextDayOf(
    schedule,
    lastPaidDay && lastPaidDay >= from ? addDays(lastPaidDay, 1) : from,
  );
  if (!nextDay) return halted(schedule, 'ended');

  const obstacle = nextDay === schedule.nextDay ? schedule.obstacle : null;
  return { ...schedule, state: 'active', nextDay, obstacle, dueAt: dueAtOn(schedule, nextDay) };
}

export function billOf(schedule: ActiveSchedule): Bill {
  const { id, nextDay, potId, toPotId, amountCents, payeeName, iban, description, reference } =
    schedule;

  return {
    subject: { screen: 'schedule', scheduleId: id },
    day: nextDay,
    lastDay: addDays(nextDay, limits.scheduleRetryDays),
    potId,
    toPotId,
    amountCents,
    name: payeeName,
    transfer: iban ? { iban, description, reference } : null,
  };
}

function dueAtOn({ toPotId }: StoredSchedule, day: Day): string {
  return instantOn(day, toPotId ? MOVES_TIME : BILLS_TIME);
}
