import { Refusal, type Schedule } from '@pots/contract';
import type { SelectQueryBuilder } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import type { Operation } from '../../ledger/operation.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { pause, payFromPot, skipPayment, stop } from './operations/controls.ts';

type Row = Omit<Schedule, 'state'> & Pick<Tables['schedules'], 'state'>;

function schedulesOf(
  db: Database,
  accountId: string,
): SelectQueryBuilder<Tables, 'schedules', Row> {
  return db
    .selectFrom('schedules')
    .select([
      'id',
      'state',
      'potId',
      'amountCents',
      'toPotId',
      'payeeName',
      'iban',
      'description',
      'reference',
    ])
    .select(['firstDay', 'every', 'lastDay', 'nextDay', 'skippedDay', 'obstacle'])
    .where('accountId', '=', accountId);
}

export function liveSchedules(db: Database, accountId: string): Promise<Schedule[]> {
  return schedulesOf(db, accountId)
    .where('state', 'in', ['active', 'paused'])
    .$narrowType<{ state: 'active' | 'paused' }>()
    .orderBy('nextDay')
    .orderBy('id')
    .execute();
}

async function findSchedule(db: Database, accountId: string, id: string): Promise<Schedule> {
  const { state, ...schedule } = await schedulesOf(db, accountId)
    .where('id', '=', id)
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  return { ...schedule, state: state === 'stopped' ? 'ended' : state };
}

/** Answers with the schedule as the operation leaves it. */
export async function applyTo(
  bank: Bank,
  accountId: string,
  scheduleId: string,
  operation: Operation,
): Promise<Schedule> {
  await submitOrRefuse(bank, accountId, operation);

  return findSchedule(bank.db, accountId, scheduleId);
}

export const listSchedules: Handler<'listSchedules'> = async ({ db }, _input, { accountId }) => ({
  schedules: await liveSchedules(db, accountId),
});

export const getSchedule: Handler<'getSchedule'> = ({ db }, { scheduleId }, { accountId }) =>
  findSchedule(db, accountId, scheduleId);

export const setSchedulePot: Handler<'setSchedulePot'> = (
  bank,
  { scheduleId, potId },
  { accountId },
) => applyTo(bank, accountId, scheduleId, payFromPot(scheduleId, potId));

export const skipSchedule: Handler<'skipSchedule'> = (bank, { scheduleId, day }, { accountId }) =>
  applyTo(bank, accountId, scheduleId, skipPayment(scheduleId, day));

export const pauseSchedule: Handler<'pauseSchedule'> = (bank, { scheduleId }, { accountId }) =>
  applyTo(bank, accountId, scheduleId, pause(scheduleId));

export const stopSchedule: Handler<'stopSchedule'> = (bank, { scheduleId }, { accountId }) =>
  applyTo(bank, accountId, scheduleId, stop(scheduleId));
