import type { Bank } from '../../bank/bank.ts';
import { before, DAY_MS } from '../../platform/clock.ts';
import { deleteInChunks } from '../../platform/database/delete-in-chunks.ts';
import { isUnsubmitted } from '../profile/unsubmitted-photos.ts';

export const UNSUBMITTED_PHOTO_KEPT_MS = 90 * DAY_MS;

export function forgetUnsubmittedPhotos({ db, clock }: Bank): Promise<void> {
  const longAgo = before(clock.now(), UNSUBMITTED_PHOTO_KEPT_MS);

  return deleteInChunks(db, 'photos', (where) =>
    where('uploadedAt', '<', longAgo).and(isUnsubmitted),
  );
}
