import { randomUUIDv7 as newId } from 'node:crypto';
import { dayOf } from '@pots/contract';
import type { Database } from '../platform/database/database.ts';
import { entry, type BankBook } from './entry.ts';

/** Books money that belongs to no customer. It touches no balance, so it needs no lock. */
export async function bookBankEntry(
  transaction: Database,
  amountCents: number,
  route: { from: BankBook; to: BankBook },
  now: Date,
): Promise<void> {
  const entryId = newId();
  const days = { bookingDay: dayOf(now), valueDay: dayOf(now) };
  const postings = entry(amountCents, route).map((posting) => ({ entryId, ...posting, ...days }));

  await transaction
    .insertInto('entries')
    .values({ id: entryId, kind: 'bank', createdAt: now })
    .execute();
  await transaction.insertInto('postings').values(postings).execute();
}
