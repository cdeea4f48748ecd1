import { sql } from 'kysely';
import type { Worker } from '../../bank/feature.ts';
import { forEachDuePayment } from '../../payments/due-payments.ts';
import type { Database } from '../../platform/database/database.ts';
import { expireReservation, EXPIRE_CARD_HOLDS } from './operations/release.ts';

const isCardHold = sql<boolean>`task = ${EXPIRE_CARD_HOLDS}`;

/** Gives back what was reserved and never settled. */
export function expireCardHolds(worker: Worker): Promise<void> {
  return forEachDuePayment(worker, ({ id, accountId, cardPaymentId }) => {
    if (!cardPaymentId) throw new Error(`Payment ${id} is no card payment`);

    return worker.ledger.submit(accountId, expireReservation(cardPaymentId));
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
