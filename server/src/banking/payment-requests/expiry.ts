import type { Worker } from '../../bank/feature.ts';
import type { Database } from '../../platform/database/database.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { expireRequest } from './operations/controls.ts';

export const EXPIRE_REQUESTS = 'expire-requests';

export function expireDueRequests(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'paymentRequests' }, ({ id, accountId }) =>
    worker.ledger.submit(accountId, expireRequest(id)),
  );
}

/** For an account that is closing. The transaction must hold its lock. */
export async function closeRequestsOf(
  transaction: Database,
  accountId: string,
  now: Date,
): Promise<void> {
  await transaction
    .updateTable('paymentRequests')
    .set({ closedAt: now })
    .where('accountId', '=', accountId)
    .where('closedAt', 'is', null)
    .where('expiresAt', '>', now)
    .execute();
}
