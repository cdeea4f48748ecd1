import { addDays, type AccountState, type Day } from '@pots/contract';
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

/** From here on nothing is booked on these days, also not by a server whose clock is behind. */
export async function closeDays(db: Database, accountId: string, upTo: Day): Promise<void> {
  await db
    .updateTable('accounts')
    .set({ lastBookingDay: addDays(upTo, 1) })
    .where('id', '=', accountId)
    .where((where) => where('lastBookingDay', 'is', null).or('lastBookingDay', '<=', upTo))
    .execute();
}
