import { test } from '@pots/dev-server/harness';
import { expect } from 'vitest';
import { DAY_MS } from '../../platform/clock.ts';
import { UNSUBMITTED_PHOTO_KEPT_MS } from './forget-photos.ts';

test('photos that were never submitted go, and submitted ones stay', async ({ bank, anna }) => {
  const { authUid } = await anna.api.profile();
  const submitted = bank.db.selectFrom('photos').select('id').where('authUid', '=', authUid);
  const zoe = await bank.registeredCustomer();
  await zoe.uploadPhotos();

  await bank.advanceBy(UNSUBMITTED_PHOTO_KEPT_MS);
  expect((await zoe.api.profile()).uploadedPhotos).toHaveLength(2);

  await bank.advanceBy(DAY_MS);
  expect((await zoe.api.profile()).uploadedPhotos).toEqual([]);
  expect(await submitted.execute()).toHaveLength(2);
});
