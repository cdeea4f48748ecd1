import { addDays, type AccountState, type Day } from '@pots/contract';
import pLimit from 'p-limit';
import type { Database } from '../platform/database/database.ts';

// So that accounts which a frozen server has locked cannot take every connection.
const amongFewWaiters = pLimit(2);

/**
 * Runs `work` in a transaction that holds the same lock as the ledger takes. Whatever reads and
 * then changes an account's pots or keys goes through here. Never submit to the ledger inside it.
 */
export async function withAccountLock<Result>(
  db: Database,
  accountId: string,
  work: (transaction: Database, state: AccountState) => Promise<Result>,
): Promise<Result> {
  const lock = db
    .selectFrom('accounts')
    .select('state')
    .where('id', '=', accountId)
    .forNoKeyUpdate();

  const attempt = (query: typeof lock): Promise<{ result: Result } | undefined> =>
    db.transaction().execute(async (transaction) => {
      const [account] = (await transaction.executeQuery(query)).rows;

      return account && { result: await work(transaction, account.state) };
    });

  const done = (await attempt(lock.skipLocked())) ?? (await amongFewWaiters(attempt, lock));
  if (!done) throw new Error('No account has this id');

  return done.result;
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
