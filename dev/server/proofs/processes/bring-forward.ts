import type { Bank } from '@pots/server/bank/bank.ts';
import { CONFIRM_IDEAL_PAYMENTS } from '@pots/server/banking/ideal/operations/hold-payment.ts';
import {
  DELIVER_TRANSFERS,
  SEND_TRANSFERS,
} from '@pots/server/banking/transfers/send-transfers.ts';
import { MINUTE_MS, SECOND_MS } from '@pots/server/platform/clock.ts';
import { sql } from 'kysely';
import pRetry from 'p-retry';
import { fromKysely } from 'pg-boss';

const TASKS = [SEND_TRANSFERS, DELIVER_TRANSFERS, CONFIRM_IDEAL_PAYMENTS] as const;
const PACE = { retries: Infinity, minTimeout: 200, maxTimeout: SECOND_MS, maxRetryTime: MINUTE_MS };

/**
 * A payment that a server has taken comes back after a minute or more, at a sweep. This brings it
 * back now, also if that server is still at work on it.
 */
export async function bringPaymentsForward({ db, clock, jobs }: Bank): Promise<void> {
  await sql`
    update pending_payments set due_at = ${clock.now()}
    where id in (
      select id from pending_payments where task = any(${TASKS}) for update skip locked
    )`.execute(db);

  for (const task of TASKS) await jobs.wake(task, fromKysely(db));
}

/** Brings payments forward until none is pending. It throws if the servers never get there. */
export function finishPendingPayments(bank: Bank): Promise<void> {
  async function chase(): Promise<void> {
    await bringPaymentsForward(bank);

    const pending = await bank.db.selectFrom('pendingPayments').select('id').execute();
    if (pending.length > 0) throw new Error(`${pending.length} payments stay pending`);
  }

  return pRetry(chase, PACE);
}
