import { Refusal, type LooseEnds } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { today } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { stopAllBills } from '../bills/operations/all-bills.ts';
import { refuseWhileInterestRuns } from '../interest/runs.ts';
import { markClosed } from './close-account.ts';
import { payInterestSoFar, readLooseEnds } from './loose-ends.ts';

// The bank closes an account in two steps, since the ledger cannot be called under the account's lock.

/** Does what a customer would do before closing, short of emptying the account. */
export async function tieUpLooseEnds(bank: Bank, accountId: string): Promise<void> {
  // This can be refused, so it comes before the step that cannot be undone.
  await payInterestSoFar(bank, accountId, bankKeyOf('last interest', today(bank.clock)));
  await submitOrRefuse(bank, accountId, stopAllBills);
}

/**
 * Closes an account with its money still in it. It refuses if a new day or a new bill has come since
 * `tieUpLooseEnds`. The transaction must hold the account's lock.
 */
export async function closeWithMoneyLeft(
  bank: Bank,
  transaction: Database,
  accountId: string,
): Promise<LooseEnds> {
  const now = bank.clock.now();
  const clock = { now: () => now };

  await refuseWhileInterestRuns(transaction, today(clock));

  const left = await readLooseEnds(transaction, clock, accountId);
  if (left.unpaidInterestCents > 0) throw new Refusal('interest_unpaid');
  if (left.schedules + left.announcedCollections > 0) throw new Refusal('bills_scheduled');

  await markClosed({ ...bank, clock }, transaction, accountId);

  return left;
}
