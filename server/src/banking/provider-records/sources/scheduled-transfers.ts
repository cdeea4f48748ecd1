import { daysOf } from '@pots/contract';
import type { Bank } from '../../../bank/bank.ts';
import { today } from '../../../platform/clock.ts';
import { occurrenceIds } from '../../schedules/operations/run-schedule.ts';

/** The schedule that made a lost transfer, if the backup has it. It knows which pot paid. */
export async function findScheduleOf(
  { db, clock }: Bank,
  accountId: string,
  paymentId: string,
): Promise<{ id: string; potId: string } | undefined> {
  const schedules = await db
    .selectFrom('schedules')
    .select(['id', 'potId', 'firstDay', 'every', 'lastDay', 'lastPaidDay'])
    .where('accountId', '=', accountId)
    .where('state', 'in', ['active', 'paused'])
    .execute();

  return schedules.find((schedule) =>
    daysOf(schedule, schedule.lastPaidDay ?? schedule.firstDay, today(clock)).some(
      (day) => occurrenceIds(accountId, schedule.id, day).paymentId === paymentId,
    ),
  );
}
