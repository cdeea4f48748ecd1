import { Refusal, type AccountState } from '@pots/contract';
import type { Database } from '../platform/database/database.ts';
import { withAccountLock } from './account-lock.ts';
import { refusalOfRepeat, type KeyResult, type Once } from './idempotency.ts';

/**
 * Uses up a key without moving money, unless it was used before, and returns what stands for it.
 * The transaction must hold the account's lock.
 */
export async function claimKey(
  transaction: Database,
  accountId: string,
  claim: Omit<KeyResult, 'transactionId'>,
): Promise<KeyResult & { isNew: boolean }> {
  const earlier = await transaction
    .selectFrom('idempotencyKeys')
    .selectAll()
    .where((where) => where.and({ accountId, key: claim.key, origin: claim.origin }))
    .executeTakeFirst();
  if (earlier) return { ...earlier, isNew: false };

  await transaction
    .insertInto('idempotencyKeys')
    .values({ accountId, ...claim })
    .execute();

  return { ...claim, transactionId: null, isNew: true };
}

/**
 * Makes a change that moves no money, the first time that its key is seen. It must refuse before it
 * writes anything, because a refusal is committed as the result of the key.
 */
export async function changeOnce(
  db: Database,
  accountId: string,
  once: Once,
  change: (transaction: Database, state: AccountState) => Promise<unknown>,
): Promise<void> {
  const refusal = await withAccountLock(db, accountId, async (transaction, state) => {
    const result = await claimKey(transaction, accountId, { ...once, refusalCode: null });
    if (!result.isNew) return refusalOfRepeat(result, once);

    try {
      await change(transaction, state);
      return null;
    } catch (error) {
      const isResult = error instanceof Refusal && error.toProblem().status < 500;
      if (!isResult) throw error;

      await transaction
        .updateTable('idempotencyKeys')
        .set({ refusalCode: error.code })
        .where((where) => where.and({ accountId, key: once.key, origin: once.origin }))
        .execute();
      return error.code;
    }
  });

  if (refusal) throw new Refusal(refusal);
}
