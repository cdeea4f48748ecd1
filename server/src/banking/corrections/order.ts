import { sql } from 'kysely';
import { fromKysely } from 'pg-boss';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { audited, recordAction, type OperatorContext } from '../../identity/audit/audit-log.ts';
import type { Database } from '../../platform/database/database.ts';
import { euros } from '../../platform/euros.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { endLateTransferCases } from './late-transfers.ts';
import { bookCorrection } from './operations/book-correction.ts';
import type { CorrectionOrder, Obstacle } from './operations/correction.ts';

export const BOOK_CORRECTIONS = 'book-corrections';

export interface Order extends CorrectionOrder {
  accountId: string;
  reason: string;
  operatorId?: string;
}

const ACTIONS: Record<Order['kind'], string> = {
  refund: 'refunded a payment',
  credit: 'credited an account',
  undo: 'undid a correction',
  write_off: 'wrote off a debt',
  late_transfer: 'put a failed transfer right',
  second_refund: 'took back a second refund',
};

export const OBSTACLES: Record<Obstacle, string> = {
  already_back: 'The money came back in another way first',
  not_owed: 'The customer repaid first',
  not_failed: 'The transfer was put right already',
  not_paid_twice: 'The customer no longer has it twice',
  taken_back: 'It was taken back already',
};

const itsCustomerId = sql<string>`(select customer_id from accounts where accounts.id = account_id)`;

/**
 * Corrects a customer's account, once for each id. The order commits with its line in the audit log
 * before any money moves, and a task books it if this server stops in between.
 */
export async function makeCorrection(context: OperatorContext, order: Order): Promise<void> {
  const { db, operatorId } = context;

  const earlier = await db
    .selectFrom('corrections')
    .select('id')
    .where('id', '=', order.id)
    .executeTakeFirst();
  if (!earlier) {
    await audited(context, (transaction) =>
      saveOrder(context, transaction, { ...order, operatorId }),
    );
  }

  await book(context, order.accountId, order);
}

/** Returns its line for the audit log. */
export async function saveOrder(
  { clock, jobs }: Bank,
  transaction: Database,
  order: Order,
): Promise<{ action: string; customerId: string; detail: string }> {
  const { kind, amountCents, paymentId, reason } = order;

  const { customerId } = await transaction
    .insertInto('corrections')
    .values({ ...order, createdAt: clock.now(), dueAt: clock.now() })
    .returning(itsCustomerId.as('customerId'))
    .executeTakeFirstOrThrow();
  await jobs.wake(BOOK_CORRECTIONS, fromKysely(transaction));

  const detail = `${euros(amountCents)}${paymentId ? ` for ${paymentId}` : ''}: ${reason}`;
  return { action: ACTIONS[kind], customerId, detail };
}

export function bookDueCorrections(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'corrections' }, ({ kind, accountId, ...order }) => {
    if (kind === 'settlement' || !accountId)
      throw new Error('A settlement is booked as it is made');

    return book(worker, accountId, { ...order, kind });
  });
}

async function book(bank: Bank, accountId: string, order: CorrectionOrder): Promise<void> {
  await bank.ledger.submit(accountId, bookCorrection(order));
  await bank.db.transaction().execute((db) => finish({ ...bank, db }, order.id));
}

/** Ends the cases that a correction settles, or tells the log that its order came to nothing. */
async function finish(bank: Bank, id: string): Promise<void> {
  const { db, clock } = bank;

  const done = await db
    .updateTable('corrections')
    .set({ dueAt: null })
    .where('id', '=', id)
    .where('dueAt', 'is not', null)
    .returningAll()
    .returning(itsCustomerId.as('customerId'))
    .executeTakeFirst();
  if (!done) return;

  const { kind, accountId, paymentId, customerId, amountCents, obstacle } = done;

  if (obstacle) {
    const detail = `${euros(amountCents)}: ${OBSTACLES[obstacle]}`;
    await recordAction(bank, { action: 'left a correction unbooked', customerId, detail });
  } else if (kind === 'late_transfer' && paymentId) {
    await endLateTransferCases(bank, paymentId);
  } else if (kind === 'write_off') {
    await db
      .updateTable('cases')
      .set({ resolvedAt: clock.now() })
      .where((where) => where.and({ kind: 'old_debt', accountId }))
      .where('resolvedAt', 'is', null)
      .where(sql<boolean>`(select owed_cents = 0 from accounts where id = account_id)`)
      .execute();
  }
}
