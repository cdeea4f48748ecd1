import { sql } from 'kysely';
import type { Handler } from '../../bank/handler.ts';
import { findPot, livePots } from '../accounts/live-pots.ts';

export const potReservations: Handler<'potReservations'> = async (
  { db, clock },
  { potId },
  { accountId },
) => {
  const pot = findPot(await livePots(db, clock, accountId), potId);

  return db
    .selectFrom('pendingPayments')
    .innerJoin('payments', 'payments.id', 'pendingPayments.id')
    .select(sql<number>`coalesce(-sum(amount_cents), 0)::bigint`.as('reservedCents'))
    .where('pendingPayments.potId', '=', pot.id)
    .where('kind', '=', 'card_payment')
    .executeTakeFirstOrThrow();
};
