import type { Bank } from '../../bank/bank.ts';
import type { Worker } from '../../bank/feature.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import { connectionOf } from '../../platform/database/database.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { announceOnCommit } from '../../platform/live/announcements.ts';
import { callProvider } from '../../providers/call-provider.ts';
import type { Verdict } from '../../providers/card-processor.ts';

/** A purchase is due when the customer has decided, and otherwise when its time is up. */
export async function tellVerdicts(worker: Worker): Promise<void> {
  const { cardProcessor } = worker.providers;

  await forEachDueRow(worker, { table: 'onlinePurchases' }, async (purchase) => {
    const { id, cardId, authenticationId } = purchase;
    const state = purchase.state === 'waiting' ? await expire(worker, purchase) : purchase.state;

    await callProvider(async (options) =>
      cardProcessor?.answerAuthentication?.({ cardId, authenticationId, state }, options),
    );
    await worker.db
      .updateTable('onlinePurchases')
      .set({ dueAt: null })
      .where('id', '=', id)
      .execute();
  });
}

/** Under the account's lock, so that a last-second approval either counts or is refused. */
function expire(
  { db }: Bank,
  { id, accountId }: { id: string; accountId: string },
): Promise<Verdict['state']> {
  return withAccountLock(db, accountId, async (transaction) => {
    const { state } = await transaction
      .selectFrom('onlinePurchases')
      .select('state')
      .where('id', '=', id)
      .executeTakeFirstOrThrow();
    if (state !== 'waiting') return state;

    await transaction
      .updateTable('onlinePurchases')
      .set({ state: 'expired' })
      .where('id', '=', id)
      .execute();
    await announceOnCommit(connectionOf(transaction), [accountId]);

    return 'expired';
  });
}
