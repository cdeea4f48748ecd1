import { hash } from 'node:crypto';
import { Readable } from 'node:stream';
import { Refusal } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { toCleanJpeg } from '../../identity/onboarding/photos.ts';
import { withAccountLock } from '../../ledger/account-lock.ts';
import type { Database } from '../../platform/database/database.ts';
import { findPot, livePots, withPots } from '../accounts/live-pots.ts';

/** A pot's header on a phone with three pixels to the point. */
const FRAME = { width: 1080, height: 720, fit: 'cover' } as const;
const HASH_LENGTH = 32;

export const setPotPhoto: Handler<'setPotPhoto'> = async (
  { db, clock },
  { potId, photo },
  { accountId },
) => {
  const jpeg = await toCleanJpeg(photo, FRAME);
  const photoHash = hash('sha256', jpeg).slice(0, HASH_LENGTH);

  return withAccountLock(db, accountId, async (transaction, state) => {
    const pot = findPot(await livePots(transaction, clock, accountId), potId);
    if (state === 'closed') throw new Refusal('account_closed');
    if (pot.photoHash === photoHash) return pot;

    await transaction
      .insertInto('potPhotos')
      .values({ potId, jpeg })
      .onConflict((conflict) =>
        conflict.column('potId').doUpdateSet({ jpeg: (row) => row.ref('excluded.jpeg') }),
      )
      .execute();
    await transaction.updateTable('pots').set({ photoHash }).where('id', '=', potId).execute();

    return { ...pot, photoHash };
  });
};

export const potPhoto: Handler<'potPhoto'> = async ({ db }, { potId }, { accountId }) => {
  const photo = await db
    .selectFrom('potPhotos')
    .innerJoin('pots', 'pots.id', 'potPhotos.potId')
    .select('jpeg')
    .where((where) => where.and({ accountId, potId }))
    .executeTakeFirst();
  if (!photo) throw new Refusal('not_found');

  return { name: 'pot.jpg', contentType: 'image/jpeg', content: Readable.from(photo.jpeg) };
};

export const removePotPhoto: Handler<'removePotPhoto'> = (bank, { potId }, { accountId }) =>
  withPots(bank, accountId, async (transaction, pots) => {
    const pot = findPot(pots, potId);
    await deletePotPhotos(transaction, accountId, potId);

    return { ...pot, photoHash: null };
  });

/** Of one pot, or of all the account's pots. */
export async function deletePotPhotos(
  transaction: Database,
  accountId: string,
  potId?: string,
): Promise<void> {
  await transaction
    .with('cleared', (query) =>
      query
        .updateTable('pots')
        .set({ photoHash: null })
        .where((where) => where.and({ accountId, id: potId }))
        .where('photoHash', 'is not', null)
        .returning('id'),
    )
    .deleteFrom('potPhotos')
    .where('potId', 'in', (query) => query.selectFrom('cleared').select('id'))
    .execute();
}
