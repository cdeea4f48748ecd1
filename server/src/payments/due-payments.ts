import { limits } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../bank/bank.ts';
import type { Worker } from '../bank/feature.ts';
import { fullNameInSql } from '../platform/database/full-name.ts';
import { attemptEach, takeDueRows } from '../platform/jobs/due-work.ts';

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
}

/** Handles the pending payments that are due for a task. Each comes back until it has ended. */
export async function forEachDuePayment(
  worker: Worker,
  handle: (payment: DuePayment) => Promise<unknown>,
): Promise<void> {
  for await (const due of takeDueRows(worker, 'pendingPayments', sql`task = ${worker.task}`)) {
    const ids = due.map(({ id }) => id);

    await attemptEach(worker, await loadPendingPayments(worker, ids), handle);
  }
}

export function loadPendingPayments({ db }: Bank, ids: string[]): Promise<DuePayment[]> {
  return db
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
    ])
    .where('payments.id', 'in', ids)
    .where('payments.state', '=', 'pending')
    .execute();
}
