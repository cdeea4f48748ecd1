import { randomUUIDv7 as newId } from 'node:crypto';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { finishLock } from './finish-lock.ts';
import { readEmergencyLock } from './lock-state.ts';
import { lockAccount, type Locker } from './operations/lock-account.ts';

export const lockEverything: Handler<'lockEverything'> = async (bank, _input, caller) => {
  await lock(bank, caller.accountId, { by: 'app', phoneId: caller.phoneId });

  return { emergencyLock: await readEmergencyLock(bank.db, caller.accountId) };
};

/** It signs every phone out, and writes its own line in the audit log. */
export function lockByOperator(
  context: OperatorContext,
  accountId: string,
  reason: string,
): Promise<void> {
  return lock(context, accountId, { by: 'operator', operatorId: context.operatorId, reason });
}

/**
 * Safe to repeat, and never inside a transaction. After a crash between the two steps no money can
 * leave, and a task does the second.
 */
export async function lock(bank: Bank, accountId: string, locker: Locker): Promise<void> {
  const id = newId();

  await submitOrRefuse(
    bank,
    accountId,
    lockAccount({ id, locker }, bank.clock.now().toISOString()),
  );
  await finishLock(bank, { id, accountId });
}
