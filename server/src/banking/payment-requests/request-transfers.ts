import { anyOf, batched } from '../../platform/database/batched.ts';
import type { Database } from '../../platform/database/database.ts';

/** By the id of a transfer between customers: the request that it pays, if any. */
export const findRequestOfTransfer = batched<Database, { requestId: string; accountId: string }>(
  async (db, ids) => {
    const rows = await db
      .selectFrom('requestTransfers')
      .innerJoin('paymentRequests', 'paymentRequests.id', 'requestId')
      .select(['requestTransfers.id', 'requestId', 'paymentRequests.accountId'])
      .where('requestTransfers.id', '=', anyOf(ids))
      .execute();

    return new Map(rows.map(({ id, ...request }) => [id, request]));
  },
);
