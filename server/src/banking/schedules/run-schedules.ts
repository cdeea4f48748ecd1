import { sql } from 'kysely';
import type { Worker } from '../../bank/feature.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { retryFundedBills } from '../accounts/funded-bills.ts';
import { taskForTransferTo } from '../transfers/send-transfers.ts';
import { runSchedule } from './operations/run-schedule.ts';

export async function runDueSchedules(worker: Worker): Promise<void> {
  const taskFor = (iban: string): string => taskForTransferTo(worker, iban);

  await retryFundedBills(worker, 'schedules', sql`bill.pot_id`);

  await forEachDueRow(worker, { table: 'schedules' }, async (schedule) => {
    const { id, accountId, iban, nextDay: day } = schedule;
    if (!day) return;

    const { refusal } = await worker.ledger.submit(
      accountId,
      runSchedule({ id, accountId, day, iban, taskFor, takenAt: worker.clock.now() }),
    );
    if (refusal) throw new Error(`A schedule was refused with ${refusal}`);
  });
}
