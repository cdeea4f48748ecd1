import { Refusal, type StoppableKind } from '@pots/contract';
import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import { announceOnCommit, EVERYTHING } from '../../platform/live/announcements.ts';
import { PAY_COLLECTIONS } from '../direct-debits/operations/collection.ts';
import { CONFIRM_IDEAL_PAYMENTS } from '../ideal/operations/hold-payment.ts';
import { RUN_SCHEDULES } from '../schedules/operations/schedule.ts';
import { DELIVER_TRANSFERS, SEND_TRANSFERS } from '../transfers/send-transfers.ts';

interface Switch {
  kind: StoppableKind;
  reason: string;
}

/** What waits for each kind to resume. */
const WAITING: Record<StoppableKind, { tasks: string[]; bills?: 'schedules' | 'collections' }> = {
  transfers: { tasks: [SEND_TRANSFERS, DELIVER_TRANSFERS, RUN_SCHEDULES], bills: 'schedules' },
  ideal_payments: { tasks: [CONFIRM_IDEAL_PAYMENTS] },
  direct_debits: { tasks: [PAY_COLLECTIONS], bills: 'collections' },
  card_payments: { tasks: [] },
};

/** Since when each kind that is paused has been. */
export async function readStoppages({ db }: Bank): Promise<Partial<Record<StoppableKind, Date>>> {
  const rows = await db.selectFrom('stoppages').selectAll().execute();

  return Object.fromEntries(rows.map(({ kind, startedAt }) => [kind, startedAt]));
}

export function stopPayments(context: OperatorContext, { kind, reason }: Switch): Promise<void> {
  return audited(context, async (transaction) => {
    await transaction
      .insertInto('stoppages')
      .values({ kind, startedAt: context.clock.now() })
      .onConflict((conflict) => conflict.doNothing())
      .returning('kind')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await announceOnCommit(connectionOf(transaction), [EVERYTHING]);

    return { action: 'paused outgoing payments', detail: describe({ kind, reason }) };
  });
}

/** A morning's bills may be waiting, so it takes the long deadlines. */
export function resumePayments(context: OperatorContext, { kind, reason }: Switch): Promise<void> {
  return audited({ ...context, db: context.slowDb }, async (transaction) => {
    await transaction
      .deleteFrom('stoppages')
      .where('kind', '=', kind)
      .returning('kind')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await wakeWhatWaits(context, transaction, kind);
    await announceOnCommit(connectionOf(transaction), [EVERYTHING]);

    return { action: 'resumed outgoing payments', detail: describe({ kind, reason }) };
  });
}

async function wakeWhatWaits(
  { clock, jobs }: Bank,
  transaction: Database,
  kind: StoppableKind,
): Promise<void> {
  const { tasks, bills } = WAITING[kind];

  if (bills) {
    // One that is being tried just now comes back by itself.
    const waiting = transaction
      .selectFrom(bills)
      .select('id')
      .where('obstacle', '=', 'payments_stopped')
      .where('dueAt', '>', clock.now())
      .forUpdate()
      .skipLocked();
    await transaction
      .updateTable(bills)
      .set({ dueAt: clock.now() })
      .where('id', 'in', waiting)
      .execute();
  }

  for (const task of tasks) await jobs.wake(task, fromKysely(transaction));
}

function describe({ kind, reason }: Switch): string {
  return `${kind.replace('_', ' ')}: ${reason}`;
}
