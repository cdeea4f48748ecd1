import type { AccountState } from '@pots/contract';
import type { Database } from '../platform/database/database.ts';

/**
 * Runs `work` in a transaction that holds the same lock as the ledger takes. Whatever reads and
 * then changes an account's pots or keys goes through here. Never submit to the ledger inside it.
 */
export function withAccountLock<Result>(
  db: Database,
  accountId: string,
  work: (transaction: Database, state: AccountState) => Promise<Result>,
): Promise<Result> {
  return db.transaction().execute(async (transaction) => {
    const { state } = await transaction
      .selectFrom('accounts')
      .select('state')
      .where('id', '=', accountId)
      .forNoKeyUpdate()
      .executeTakeFirstOrThrow();

    return work(transaction, state);
  });
}
