import { dayOf, Refusal, type LooseEnds } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { writeAll } from '../../platform/database/bulk-write.ts';
import { connectionOf, type Database } from '../../platform/database/database.ts';
import { planCheck } from '../forecast/ask-for-check.ts';
import { liveSchedules } from '../schedules/schedules.ts';
import { moveBillsBetween, stopAllBills } from './operations/all-bills.ts';

export const moveBills: Handler<'moveBills'> = async (bank, { potId, toPotId }, { accountId }) => {
  await submitOrRefuse(bank, accountId, moveBillsBetween(potId, toPotId));

  return {};
};

export const stopBills: Handler<'stopBills'> = async (bank, _input, { accountId }) => {
  await submitOrRefuse(bank, accountId, stopAllBills);

  return {};
};

/** Refuses a pot that must pay something before `opensAt`, or at all. It needs the account's lock. */
export async function refuseWhilePayingBills(
  transaction: Database,
  { accountId, potId, opensAt }: { accountId: string; potId: string; opensAt?: Date },
): Promise<void> {
  const schedule = (await liveSchedules(transaction, accountId)).find(
    ({ potId: from, nextDay }) =>
      from === potId && !(opensAt && nextDay && nextDay >= dayOf(opensAt)),
  );
  const creditor = await transaction
    .selectFrom('creditors')
    .select('creditorId')
    .where((where) => where.and({ accountId, potId }))
    .where('status', '<>', 'blocked')
    .limit(1)
    .executeTakeFirst();

  if (schedule || creditor) throw new Refusal('pot_pays_bills');
}

/** For a pot that is being deleted, under the account's lock. What is coming may then differ. */
export async function stopMovesInto(
  { clock }: Bank,
  transaction: Database,
  accountId: string,
  toPotId: string,
): Promise<void> {
  await writeAll(connectionOf(transaction), [
    planCheck({ id: accountId, dueAt: clock.now().toISOString() }),
  ]);

  const { numUpdatedRows } = await transaction
    .updateTable('schedules')
    .set({ state: 'stopped', nextDay: null, obstacle: null, dueAt: null })
    .where((where) => where.and({ accountId, toPotId }))
    .where('state', 'in', ['active', 'paused'])
    .executeTakeFirst();
  if (numUpdatedRows === 0n) return;

  await transaction
    .updateTable('accounts')
    .set((column) => ({ revision: column('revision', '+', 1) }))
    .where('id', '=', accountId)
    .execute();
}

export async function countBills(
  db: Database,
  accountId: string,
): Promise<Pick<LooseEnds, 'schedules' | 'announcedCollections'>> {
  const { announcedCollections } = await db
    .selectFrom('collections')
    .select(({ fn }) => fn.countAll<number>().as('announcedCollections'))
    .where((where) => where.and({ accountId, state: 'announced' }))
    .executeTakeFirstOrThrow();

  return { schedules: (await liveSchedules(db, accountId)).length, announcedCollections };
}
