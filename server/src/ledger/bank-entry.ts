import { randomUUIDv7 as newId } from 'node:crypto';
import { dayOf } from '@pots/contract';
import type { Database } from '../platform/database/database.ts';
import type { Posting } from './entry.ts';

/** Books money that belongs to no customer. It touches no balance, so it needs no lock. */
export async function bookBankEntry(
  transaction: Database,
  postings: Posting[],
  now: Date,
): Promise<void> {
  const entryId = newId();
  const days = { bookingDay: dayOf(now), valueDay: dayOf(now) };
  const rows = postings.map((side) => ({
    entryId,
    ...side,
    ...days,
  }));

  await transaction
    .insertInto('entries')
    .values({ id: entryId, kind: 'bank', createdAt: now })
    .execute();
  await transaction.insertInto('postings').values(rows).execute();
}
