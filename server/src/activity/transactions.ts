import { Refusal, type Transaction } from '@pots/contract';
import type { Database } from '../db/database.ts';
import type { Handler } from '../http/handler.ts';
import { transactionJson } from '../ledger/wire-json.ts';

export const getTransaction: Handler<'getTransaction'> = (
  { db },
  { transactionId },
  { accountId },
) => findTransaction(db, accountId, transactionId);

export async function findTransaction(
  db: Database,
  accountId: string,
  id: string,
): Promise<Transaction> {
  const { transaction } = await db
    .selectFrom('namedTransactions')
    .select(transactionJson.as('transaction'))
    .where((where) => where.and({ id, accountId }))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  return transaction;
}
