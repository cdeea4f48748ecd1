import { limits, Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import type { Handler } from '../../bank/handler.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { changeOnce } from '../../ledger/change-once.ts';
import { keyOfRequest } from '../../ledger/idempotency.ts';
import { after, HOUR_MS } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { holderOf, readEmergencyLock, saveLock } from './lock-state.ts';
import { everythingUnlocked, unlockAsked } from './messages.ts';

// The rest wait for the next sweep.
const UNLOCKS_PER_SWEEP = 1000;

/** Once for each key, so that a signed request that is sent again undoes no later lock. */
export const askToUnlock: Handler<'askToUnlock'> = async (bank, input, { accountId, phoneId }) => {
  await changeOnce(bank.db, accountId, keyOfRequest('askToUnlock', input), async (transaction) => {
    // A lock may have signed this phone out while its signature was being checked.
    await transaction
      .selectFrom('phones')
      .select('id')
      .where('id', '=', phoneId)
      .where('revokedAt', 'is', null)
      .executeTakeFirstOrThrow(() => new Refusal('unauthenticated'));

    const lock = await readEmergencyLock(transaction, accountId);
    if (!lock || lock.unlocksAt) return;

    const unlocksAt = after(bank.clock.now(), limits.unlockHours * HOUR_MS);
    await saveLock(transaction, accountId, { unlocksAt });
    await tell(
      bank,
      transaction,
      accountId,
      news(unlockAsked, { unlocksAt: unlocksAt.toISOString() }),
    );
  });

  return { emergencyLock: await readEmergencyLock(bank.db, accountId) };
};

export async function unlockDueAccounts(worker: Worker): Promise<void> {
  const due = await worker.db
    .selectFrom('accounts')
    .select('id')
    .where('unlocksAt', '<=', worker.clock.now())
    .limit(UNLOCKS_PER_SWEEP)
    .execute();

  for (const { id } of due) {
    await worker.db.transaction().execute((transaction) => unlock(worker, transaction, id, 'app'));
  }
}

/** At once. Earlier links stop working, since a thief who had the customer's mail still has those. */
export function unlockByOperator(
  context: OperatorContext,
  accountId: string,
  reason: string,
): Promise<void> {
  return audited(context, async (transaction) => {
    if (!(await unlock(context, transaction, accountId, 'operator')))
      throw new Refusal('not_found');
    await transaction.deleteFrom('lockLinks').where('accountId', '=', accountId).execute();

    const { customerId } = await holderOf(transaction, accountId);
    return { action: 'unlocked everything', customerId, detail: reason };
  });
}

/** The update takes the account's lock, and so sees a lock that came just before. */
async function unlock(
  bank: Bank,
  transaction: Database,
  accountId: string,
  by: 'app' | 'operator',
): Promise<boolean> {
  const unlocked = await transaction
    .updateTable('accounts')
    .set({ lockedAt: null, unlocksAt: null })
    .where('id', '=', accountId)
    .where((where) =>
      by === 'app' ? where('unlocksAt', '<=', bank.clock.now()) : where('lockedAt', 'is not', null),
    )
    .returning('id')
    .executeTakeFirst();

  if (unlocked) await tell(bank, transaction, accountId, news(everythingUnlocked, { by }));
  return unlocked !== undefined;
}
