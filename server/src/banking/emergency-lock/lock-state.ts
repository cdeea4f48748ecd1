import type { EmergencyLock, Language } from '@pots/contract';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';

type LockColumns = Pick<Tables['accounts'], 'lockedAt' | 'unlocksAt'>;

export function toEmergencyLock({ lockedAt, unlocksAt }: LockColumns): EmergencyLock | undefined {
  if (!lockedAt) return undefined;

  return { lockedAt: lockedAt.toISOString(), unlocksAt: unlocksAt?.toISOString() ?? null };
}

/** Undefined unless everything is locked. */
export async function readEmergencyLock(
  db: Database,
  accountId: string,
): Promise<EmergencyLock | undefined> {
  const account = await db
    .selectFrom('accounts')
    .select(['lockedAt', 'unlocksAt'])
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();

  return toEmergencyLock(account);
}

export async function saveLock(
  transaction: Database,
  accountId: string,
  lock: Partial<LockColumns>,
): Promise<void> {
  await transaction.updateTable('accounts').set(lock).where('id', '=', accountId).execute();
}

export function holderOf(
  db: Database,
  accountId: string,
): Promise<{ customerId: string; authUid: string; language: Language }> {
  return db
    .selectFrom('accounts')
    .innerJoin('customers', 'customers.id', 'customerId')
    .innerJoin('logins', 'logins.id', 'authUid')
    .select(['customerId', 'authUid', 'language'])
    .where('accounts.id', '=', accountId)
    .executeTakeFirstOrThrow();
}
