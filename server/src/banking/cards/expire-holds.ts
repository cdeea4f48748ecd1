import { sql, type NotNull } from 'kysely';
import type { Worker } from '../../bank/feature.ts';
import { anyOf } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';
import { attemptEach, takeDueRows } from '../../platform/jobs/due-work.ts';
import { expireReservation, EXPIRE_CARD_HOLDS } from './operations/release.ts';

const isCardHold = sql<boolean>`task = ${EXPIRE_CARD_HOLDS}`;

/** Gives back what was reserved and never settled. */
export async function expireCardHolds(worker: Worker): Promise<void> {
  for await (const due of takeDueRows(worker, 'pendingPayments', isCardHold)) {
    const payments = await worker.db
      .selectFrom('payments')
      .select(['accountId', 'cardPaymentId as paymentId'])
      .where('id', '=', anyOf(due.map(({ id }) => id)))
      .$narrowType<{ paymentId: NotNull }>()
      .execute();

    await attemptEach(worker, payments, ({ accountId, paymentId }) =>
      worker.ledger.submit(accountId, expireReservation(paymentId)),
    );
  }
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
