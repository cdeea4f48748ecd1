import { Refusal, type AccountState, type RefusalCode } from '@pots/contract';
import { readAll } from '../platform/database/bulk-read.ts';
import { writeAll } from '../platform/database/bulk-write.ts';
import { connectionOf, type Database } from '../platform/database/database.ts';
import { withAccountLock } from './account-lock.ts';
import {
  readKeyResult,
  refusalOfRepeat,
  saveKeyResult,
  type IdempotencyKey,
  type KeyName,
  type KeyResult,
  type UsedKey,
} from './idempotency.ts';

/** What came of a key, or null if it is unused. */
export async function findKeyResult(
  transaction: Database,
  accountId: string,
  key: KeyName,
): Promise<KeyResult | null> {
  const [result] = await readAll(connectionOf(transaction), [readKeyResult(key)(accountId)]);

  return result ?? null;
}

/**
 * Uses up a key without moving money, and returns its result: an earlier one, or else what `judge`
 * says. The transaction must hold the account's lock.
 */
export async function claimKey(
  transaction: Database,
  accountId: string,
  key: Omit<UsedKey, 'paymentId' | 'refusalCode'>,
  judge: () => Promise<RefusalCode | null> | RefusalCode | null = () => null,
): Promise<KeyResult> {
  const earlier = await findKeyResult(transaction, accountId, key);
  if (earlier) return earlier;

  const result = { ...key, accountId, paymentId: null, refusalCode: await judge() };
  await writeAll(connectionOf(transaction), [saveKeyResult(result)]);

  return result;
}

/**
 * Makes a change that moves no money, the first time that its key is seen. It must refuse before it
 * writes anything, because a refusal is committed as the result of the key.
 */
export async function changeOnce(
  db: Database,
  accountId: string,
  key: IdempotencyKey,
  change: (transaction: Database, state: AccountState) => Promise<unknown>,
): Promise<void> {
  const result = await withAccountLock(db, accountId, (transaction, state) =>
    claimKey(transaction, accountId, key, () =>
      change(transaction, state).then(() => null, asFinalRefusal),
    ),
  );

  const refusal = refusalOfRepeat(result, key);
  if (refusal) throw new Refusal(refusal);
}

function asFinalRefusal(error: unknown): RefusalCode {
  if (error instanceof Refusal && error.toProblem().status < 500) return error.code;
  throw error;
}
