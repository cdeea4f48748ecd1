import { Readable } from 'node:stream';
import { limits, Refusal } from '@pots/contract';
import { v5 as deriveId } from 'uuid';
import type { Bank } from '../../bank/bank.ts';
import type { Handler } from '../../bank/handler.ts';
import { before, DAY_MS } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { deleteInChunks } from '../../platform/database/delete-in-chunks.ts';
import { seal, unseal } from '../../platform/seal.ts';
import { spendAllowance, type Allowance } from '../attempts/allowance.ts';
import { lockLoginOfCaller } from '../auth/logins.ts';
import { toCleanJpeg } from '../onboarding/photos.ts';

/** Enough to read a receipt or a screenshot. */
const FRAME = { width: 2000, height: 2000, fit: 'inside' } as const;
const UNSENT_KEPT_MS = 30 * DAY_MS;
const ALLOWANCE: Allowance = {
  times: limits.conversationPhotosPerDay,
  perMs: DAY_MS,
  refusal: 'rate_exceeded',
};

export const uploadConversationPhoto: Handler<'uploadConversationPhoto'> = async (
  bank,
  { photo },
  { authUid },
) => {
  const jpeg = await toCleanJpeg(photo, FRAME);
  // The same photo gets the same id, so a repeat stores nothing.
  const id = deriveId(jpeg, authUid);

  await spendAllowance(bank, `conversation photos ${authUid}`, ALLOWANCE);
  await bank.db.transaction().execute(async (transaction) => {
    await lockLoginOfCaller(transaction, authUid);
    await transaction
      .insertInto('conversationPhotos')
      .values({
        id,
        authUid,
        sealedJpeg: seal(bank.settings, id, jpeg),
        unsentSince: bank.clock.now(),
      })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  });

  return { photoId: id };
};

export const conversationPhoto: Handler<'conversationPhoto'> = async (
  bank,
  { photoId },
  { authUid },
) => ({
  name: 'photo.jpg',
  contentType: 'image/jpeg',
  content: Readable.from(await readPhoto(bank, authUid, photoId)),
});

export async function readPhoto(
  { db, settings }: Bank,
  authUid: string,
  id: string,
): Promise<Buffer> {
  const { sealedJpeg } = await db
    .selectFrom('conversationPhotos')
    .select('sealedJpeg')
    .where((where) => where.and({ id, authUid }))
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  return unseal(settings, id, sealedJpeg);
}

/** For a remark. It refuses a photo that is another's or is gone, and returns each id once. */
export async function keepPhotos(
  transaction: Database,
  authUid: string,
  photoIds: string[],
): Promise<string[]> {
  const ids = [...new Set(photoIds)];
  if (ids.length === 0) return ids;

  const kept = await transaction
    .updateTable('conversationPhotos')
    .set({ unsentSince: null })
    .where('authUid', '=', authUid)
    .where('id', 'in', ids)
    .returning('id')
    .execute();
  if (kept.length < ids.length) throw new Refusal('not_found');

  return ids;
}

export function forgetUnsentPhotos({ db, clock }: Bank): Promise<void> {
  const longAgo = before(clock.now(), UNSENT_KEPT_MS);

  return deleteInChunks(db, 'conversationPhotos', (where) => where('unsentSince', '<', longAgo));
}
