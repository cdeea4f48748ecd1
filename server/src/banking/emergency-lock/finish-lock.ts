import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { recordAction } from '../../identity/audit/audit-log.ts';
import { revokePhones } from '../../identity/auth/sign-out.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { openCase } from '../../payments/cases.ts';
import type { Database } from '../../platform/database/database.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { holderOf, saveLock } from './lock-state.ts';
import { everythingLocked, type Locked } from './messages.ts';
import { keptPhoneOf, type Locker, type LockFacts } from './operations/lock-account.ts';

const WHO: Record<Locker['by'], string> = {
  app: 'Everything was locked in the app.',
  link: 'Everything was locked by the link in an e-mail.',
  operator: 'An operator locked everything.',
};

export function finishInterruptedLocks(worker: Worker): Promise<void> {
  return forEachDueRow(worker, { table: 'lockOrders' }, (order) => finishLock(worker, order));
}

/** All of a lock that moves no money. It commits with the removal of its order, so exactly once. */
export function finishLock(
  bank: Bank,
  { id, accountId }: { id: string; accountId: string },
): Promise<void> {
  return withAccountLock(bank.db, accountId, async (db) => {
    const order = await db
      .deleteFrom('lockOrders')
      .where('id', '=', id)
      .returningAll()
      .executeTakeFirst();
    if (!order) return;

    const { locker, ...stopped } = order.facts as LockFacts;
    const { authUid, customerId } = await holderOf(db, accountId);

    await freezeCardAndLimit(bank, db, accountId);
    // A phone that is about to be signed out may have asked to unlock since the first step.
    await saveLock(db, accountId, { unlocksAt: null });
    // Their installations stay known. Or a thief could lock to make the owner's phone a new one.
    const phones = await revokePhones(bank, db, { authUid, exceptId: keptPhoneOf(locker) });

    if (locker.by === 'operator') {
      const { operatorId, reason: detail } = locker;
      await recordAction(
        { ...bank, db, operatorId },
        { action: 'locked everything', customerId, detail },
      );
    }

    const locked = { by: locker.by, ...stopped, signedOutPhones: phones.length };
    const isNews = !stopped.wasLocked || stopped.wasUnlocking;
    if (isNews || phones.length > 0 || stopped.cancelledTransfers > 0)
      await tell(bank, db, accountId, news(everythingLocked, locked));
    if (isNews) {
      const detail = describe(locked);
      await openCase({ ...bank, db }, { kind: 'emergency_lock', reference: id, accountId, detail });
    }
  });
}

async function freezeCardAndLimit({ clock }: Bank, db: Database, accountId: string): Promise<void> {
  await db
    .updateTable('cards')
    .set({ state: 'frozen' })
    .where((where) => where.and({ accountId, state: 'active' }))
    .execute();

  await db
    .updateTable('accounts')
    .set({ raisedLimitCents: null, raisedLimitAt: null })
    .where('id', '=', accountId)
    .where('raisedLimitAt', '>', clock.now())
    .execute();
}

function describe(locked: Locked): string {
  return [
    WHO[locked.by],
    ...(locked.wasUnlocking ? ['That cancelled a request to unlock.'] : []),
    `Phones signed out: ${locked.signedOutPhones}.`,
    `Transfers cancelled: ${locked.cancelledTransfers}.`,
    `Schedules paused: ${locked.pausedSchedules}.`,
  ].join(' ');
}
