import type { Worker } from '../../bank/feature.ts';
import { forEachDueRow } from '../../platform/jobs/due-work.ts';
import { retryFundedBills } from '../accounts/funded-bills.ts';
import { payCollection } from './operations/pay-collection.ts';
import { payingPotOf } from './paying-pot.ts';

export async function payDueCollections(worker: Worker): Promise<void> {
  await retryFundedBills(worker, 'collections', payingPotOf('bill'));

  await forEachDueRow(worker, { table: 'collections' }, async (collection) => {
    if (collection.accountId)
      await worker.ledger.submit(collection.accountId, payCollection(collection));
  });
}
