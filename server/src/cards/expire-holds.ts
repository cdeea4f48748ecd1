import { dayOf } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../bank.ts';
import type { Database } from '../db/database.ts';
import type { Tables } from '../db/tables.ts';
import { attemptEach, takeDueRows } from '../jobs/due-work.ts';
import type { Worker } from '../jobs/worker.ts';

const isCardHold = sql<boolean>`task = 'expire-card-holds'`;

type Hold = Pick<Tables['pendingPayments'], 'id' | 'accountId' | 'firstDueAt'>;

/** Gives back what was reserved and never settled. */
export async function expireCardHolds(worker: Worker): Promise<void> {
  for await (const due of takeDueRows(worker, 'pendingPayments', isCardHold)) {
    await attemptEach(worker, due, (hold) => expire(worker, hold));
  }
}

/** Does for one payment what a late sweep has not done yet. */
export async function expireIfOverdue(
  bank: Bank,
  { accountId, paymentId }: { accountId: string; paymentId: string },
): Promise<void> {
  const hold = await bank.db
    .selectFrom('cardPayments')
    .innerJoin('pendingPayments', 'pendingPayments.id', 'holdId')
    .selectAll('pendingPayments')
    .where((where) => where.and({ 'cardPayments.accountId': accountId, paymentId }))
    .where('firstDueAt', '<=', bank.clock.now())
    .executeTakeFirst();

  if (hold) await expire(bank, hold);
}

/** The money earns interest from the day on which it should have come back. */
async function expire({ ledger }: Bank, { id, accountId, firstDueAt }: Hold): Promise<void> {
  await ledger.book(accountId, {
    kind: 'release',
    transactionId: id,
    reason: 'expired',
    valueDay: dayOf(firstDueAt),
  });
}

export async function isAnyHoldOverdue(db: Database, instant: Date): Promise<boolean> {
  const hold = await db
    .selectFrom('pendingPayments')
    .select('id')
    .where(isCardHold)
    .where('firstDueAt', '<', instant)
    .limit(1)
    .executeTakeFirst();

  return hold !== undefined;
}
