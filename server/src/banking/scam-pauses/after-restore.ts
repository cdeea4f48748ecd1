import { sql } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { bookConclusion } from '../../payments/booking.ts';
import { failPayment } from '../../payments/life-cycle.ts';
import { IS_PAUSED } from './operations/paused-transfers.ts';

/**
 * A restore loses cancellations, and no provider knows of those. So a paused transfer that clearing
 * has not listed is cancelled, and whoever still wants it sends it again.
 */
export async function failPausedTransfers(bank: Bank): Promise<void> {
  const unlisted = await bank.slowDb
    .selectFrom('payments')
    .select(['id', 'accountId'])
    .where(sql.raw<boolean>(IS_PAUSED))
    .where(sql<boolean>`not exists (select from provider_movements where id = payments.id::text)`)
    .execute();

  for (const { id, accountId } of unlisted) {
    await bookConclusion(bank, accountId, failPayment(id, 'cancelled_by_bank'));
  }
}
