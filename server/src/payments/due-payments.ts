import { limits, type StoppableKind } from '@pots/contract';
import { sql, type RawBuilder, type SqlBool } from 'kysely';
import type { Worker } from '../bank/feature.ts';
import { anyOf, batched } from '../platform/database/batched.ts';
import type { Database } from '../platform/database/database.ts';
import { fullNameInSql } from '../platform/database/full-name.ts';
import { forEachDueRow } from '../platform/jobs/due-work.ts';
import { STOPPED_KINDS } from './stoppages.ts';

export interface DuePayment {
  id: string;
  accountId: string;
  amountCents: number;
  payerName: string;
  payerIban: string;
  payeeName: string | null;
  payeeIban: string | null;
  description: string;
  reference: string | null;
  /** The iDEAL request that it pays. */
  requestId: string | null;
  cardPaymentId: string | null;
}

/** False while the bank has paused this kind of payment. */
export function isRunning(kind: StoppableKind): RawBuilder<SqlBool> {
  return sql`${kind} <> all(${sql.raw(STOPPED_KINDS)})`;
}

/** Handles the pending payments that are due for a task. Each comes back until it has ended. */
export async function forEachDuePayment(
  worker: Worker,
  handle: (payment: DuePayment) => Promise<unknown>,
  /** They wait while the bank has paused this kind. */
  kind?: StoppableKind,
): Promise<void> {
  const rows = {
    table: 'pendingPayments',
    filter: sql<boolean>`task = ${worker.task} and ${kind ? isRunning(kind) : true}`,
  } as const;

  await forEachDueRow(worker, rows, async ({ id }) => {
    const payment = await findPendingPayment(worker.db, id);
    if (payment) await handle(payment);
  });
}

export const findPendingPayment = batched<Database, DuePayment>(async (db, ids) => {
  const payments = await db
    .selectFrom('payments')
    .innerJoin('accounts', 'accounts.id', 'payments.accountId')
    .innerJoin('customers', 'customers.id', 'customerId')
    .select([
      'payments.id',
      'payments.accountId',
      sql<number>`-amount_cents`.as('amountCents'),
      sql<string>`left(${fullNameInSql}, ${limits.nameLength})`.as('payerName'),
      'iban as payerIban',
      'counterpartyName as payeeName',
      'counterpartyIban as payeeIban',
      'description',
      'reference',
      'requestId',
      'cardPaymentId',
    ])
    .where('payments.id', '=', anyOf(ids))
    .where('payments.state', '=', 'pending')
    .execute();

  return new Map(payments.map((payment) => [payment.id, payment]));
});
