import { Refusal, type PaymentRequest } from '@pots/contract';
import { sql, type Expression, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { payingPartId } from '../../payments/related.ts';
import type { Database } from '../../platform/database/database.ts';
import { linkOf } from './link.ts';
import { stateOf } from './operations/request.ts';
import { isPaidBack, payBackOf } from './paying-back.ts';
import { requestJson } from './request-json.ts';

type Repayment = PaymentRequest['payments'][number];

/** For a query on `payment_requests`: the pot that a payment would go to now. */
const receivingPotId = sql<string>`coalesce(
  (select id from pots where archived_at is null and id = coalesce(
    (select coalesce(paying_pot_id, pot_id) from payments
     where id = ${sql.raw(payingPartId('payment_requests.payment_id'))}),
    payment_requests.pot_id)),
  (select id from pots
   where account_id = payment_requests.account_id and is_main and archived_at is null))`;

export async function findRequest(
  bank: Bank,
  accountId: string,
  by: { id: string } | { idempotencyKey: string },
): Promise<PaymentRequest> {
  const condition =
    'id' in by ? sql<boolean>`id = ${by.id}` : sql<boolean>`idempotency_key = ${by.idempotencyKey}`;

  const [request] = await readRequests(bank, accountId, [condition], 1);
  if (!request) throw new Refusal('not_found');

  return request;
}

/** The account's requests that meet all conditions, newest first. */
export function readRequests(
  { db, clock, settings }: Bank,
  accountId: string,
  conditions: Expression<SqlBool>[],
  limit: number,
): Promise<PaymentRequest[]> {
  // One snapshot, or a payment could be listed while its share is still open.
  const snapshot = db.transaction().setIsolationLevel('repeatable read');

  return snapshot.execute(async (transaction) => {
    const rows = await transaction
      .selectFrom('paymentRequests')
      .select(['id', requestJson.as('request'), receivingPotId.as('potId')])
      .where('accountId', '=', accountId)
      .where((where) => where.and(conditions))
      .orderBy('id', 'desc')
      .limit(limit)
      .execute();

    const paymentsByRequest = await readRepayments(transaction, rows);
    const now = clock.now().toISOString();

    return rows.map(({ id, request, potId }) => ({
      id,
      url: linkOf(settings, request.token),
      potId,
      description: request.description,
      transactionId: request.paymentId,
      shares: request.shares,
      payments: paymentsByRequest.get(id) ?? [],
      state: stateOf(request, now),
      createdAt: request.createdAt,
      expiresAt: request.expiresAt,
    }));
  });
}

export async function readOpenIds({ db, clock }: Bank, accountId: string): Promise<string[]> {
  const now = clock.now();
  const running = await db
    .selectFrom('paymentRequests')
    .select(requestJson.as('request'))
    .where('accountId', '=', accountId)
    .where(sql<boolean>`not is_paid and closed_at is null and expires_at > ${now}`)
    .execute();

  return running.flatMap(({ request }) =>
    stateOf(request, now.toISOString()) === 'open' ? request.id : [],
  );
}

async function readRepayments(
  db: Database,
  requests: { id: string; potId: string }[],
): Promise<Map<string, Repayment[]>> {
  if (requests.length === 0) return new Map();

  const rows = await db
    .selectFrom('requestPayments')
    .innerJoin('payments', 'payments.id', 'requestPayments.id')
    .select(['payments.id', 'requestPayments.requestId', 'isSurplus', 'amountCents', 'createdAt'])
    .select(['counterpartyName', 'counterpartyIban', isPaidBack.as('isPaidBack')])
    .where(
      'requestPayments.requestId',
      'in',
      requests.map(({ id }) => id),
    )
    .orderBy('position')
    .execute();
  const rowsByRequest = Map.groupBy(rows, ({ requestId }) => requestId);

  return new Map(
    requests.map(({ id, potId }) => [
      id,
      (rowsByRequest.get(id) ?? []).map((row) => ({
        transactionId: row.id,
        payerName: row.counterpartyName,
        payerIban: row.counterpartyIban,
        amountCents: row.amountCents,
        isSurplus: row.isSurplus,
        isPaidBack: row.isPaidBack,
        payBack: row.isSurplus && !row.isPaidBack ? payBackOf({ ...row, potId }) : null,
        createdAt: row.createdAt.toISOString(),
      })),
    ]),
  );
}
