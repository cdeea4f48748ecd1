import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { AccountHolder, Handler } from '../../bank/handler.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { today } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { blockCardOf } from '../cards/cards.ts';
import { refuseWhileInterestRuns } from '../interest/runs.ts';
import { closeRequestsOf } from '../payment-requests/expiry.ts';
import { deletePotPhotos } from '../pots/photos.ts';
import { closedEmail } from './emails.ts';
import { readLooseEnds } from './loose-ends.ts';

export const closeAccount: Handler<'closeAccount'> = async (bank, input, caller) => {
  const key = keyOfRequest('closeAccount', input);

  await changeOnce(bank.db, caller.accountId, key, async (transaction, state) => {
    if (state === 'blocked') throw new Refusal('account_blocked');
    if (state === 'open') await close(bank, transaction, caller);
  });

  return {};
};

async function close(
  bank: Bank,
  transaction: Database,
  { accountId, authUid }: AccountHolder,
): Promise<void> {
  // One instant for all checks, or a month could end between two of them.
  const now = bank.clock.now();
  const clock = { now: () => now };

  await refuseWhileInterestRuns(transaction, today(clock));

  const left = await readLooseEnds(transaction, clock, accountId);
  if (left.unpaidInterestCents > 0) throw new Refusal('interest_unpaid');
  if (left.owedCents > 0) throw new Refusal('debt_unpaid');
  if (left.provisionalCents > 0) throw new Refusal('refund_provisional');
  if (left.balanceCents > 0) throw new Refusal('account_not_empty');
  if (left.pendingPayments > 0) throw new Refusal('payment_pending');
  if (left.schedules + left.announcedCollections > 0) throw new Refusal('bills_scheduled');

  await markClosed({ ...bank, clock }, transaction, accountId);
  await queueMail(bank, transaction, authUid, closedEmail);
}

/** The transaction must hold the account's lock. */
export async function markClosed(
  bank: Bank,
  transaction: Database,
  accountId: string,
): Promise<void> {
  const now = bank.clock.now();

  await transaction
    .updateTable('accounts')
    .set({ state: 'closed', closedAt: now })
    .where('id', '=', accountId)
    .execute();
  // Money that is left in a pot, or comes back to one, must be free to leave.
  await transaction
    .updateTable('pots')
    .set({ lockedUntil: null, opensAt: null })
    .where('accountId', '=', accountId)
    .execute();
  await blockCardOf(bank, transaction, accountId);
  await deletePotPhotos(transaction, accountId);
  await closeRequestsOf(transaction, accountId, now);
}
