import { limits } from '@pots/contract';
import { sql } from 'kysely';
import type { Bank } from '../bank/bank.ts';
import { fullNameInSql } from '../platform/database/full-name.ts';
import { attemptEach, takeDueRows } from '../platform/jobs/due-work.ts';
import type { Worker } from '../platform/jobs/worker.ts';

export interface DuePayment {
  /** Its transaction's id. */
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
    .selectFrom('transactions')
    .innerJoin('accounts', 'accounts.id', 'transactions.accountId')
    .innerJoin('customers', 'customers.id', 'customerId')
    .leftJoin('claimedRequests', 'transactionId', 'transactions.id')
    .select([
      'transactions.id',
      'transactions.accountId',
      sql<number>`-amount_cents`.as('amountCents'),
      sql<string>`left(${fullNameInSql}, ${limits.nameLength})`.as('payerName'),
      'iban as payerIban',
      'counterpartyName as payeeName',
      'counterpartyIban as payeeIban',
      'description',
      'reference',
      'requestId',
    ])
    .where('transactions.id', 'in', ids)
    .where('transactions.state', '=', 'pending')
    .execute();
}
