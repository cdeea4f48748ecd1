import { adjustmentKinds, Refusal } from '@pots/contract';
import { sql, type SelectQueryBuilder } from 'kysely';
import type { Payment } from '../../payments/payment.ts';
import { paymentJson } from '../../payments/transactions.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { DISPUTE_JSON, disputeIdOf, type StoredDispute } from './operations/dispute.ts';

export interface DisputedPayment {
  dispute: StoredDispute;
  payment: Payment;
}

export function selectDisputes(
  db: Database,
): SelectQueryBuilder<Tables, 'disputes', DisputedPayment> {
  return db
    .selectFrom('disputes')
    .select([
      sql.raw<StoredDispute>(`(${DISPUTE_JSON})`).as('dispute'),
      sql<Payment>`(select ${paymentJson} from payments where id = disputes.payment_id)`.as(
        'payment',
      ),
    ]);
}

export function findDispute(db: Database, id: string): Promise<DisputedPayment | undefined> {
  return selectDisputes(db).where('id', '=', id).executeTakeFirst();
}

export function findOwnDispute(
  db: Database,
  accountId: string,
  id: string,
): Promise<DisputedPayment> {
  return selectDisputes(db)
    .where((where) => where.and({ id, accountId }))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}

export async function findPayment(db: Database, id: string): Promise<Payment | undefined> {
  const row = await db
    .selectFrom('payments')
    .select(paymentJson.as('payment'))
    .where('id', '=', id)
    .executeTakeFirst();

  return row?.payment;
}

/** The dispute of a payment, from any of its parts, refunds or adjustments. */
export async function findDisputeAbout(
  db: Database,
  paymentId: string,
): Promise<DisputedPayment | undefined> {
  const payment = await findPayment(db, paymentId);
  if (!payment) return undefined;

  return payment.parentId && adjustmentKinds.includes(payment.kind)
    ? findDisputeAbout(db, payment.parentId)
    : findDispute(db, disputeIdOf(payment));
}
