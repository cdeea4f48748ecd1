import { request } from 'node:http';
import { limits } from '@pots/contract';
import { ending, test, times } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { expect, onTestFinished } from 'vitest';
import { UPLOAD_BYTES_HELD, UPLOAD_TYPE } from './upload-gate.ts';

const patiently = { timeout: 30_000 };

/** Announces the largest photo, and sends only so much of it. */
function stall({ url }: TestBank, { phone }: TestCustomer, sentBytes = 0) {
  const upload = request(`${url}/onboarding/photos/selfie`, {
    method: 'PUT',
    headers: {
      authorization: `Bearer ${phone.tokens.accessToken}`,
      'content-type': UPLOAD_TYPE,
      'content-length': limits.photoBytes,
    },
  });
  upload.flushHeaders();
  upload.write(Buffer.alloc(sentBytes));

  const hangUp = () => void upload.destroy();
  onTestFinished(hangUp);

  const status = new Promise((resolve) => {
    upload.on('response', ({ statusCode }) => resolve(statusCode)).on('error', resolve);
  });
  return { status, hangUp };
}

/** Returns once the gate has let all of these in. */
async function stallAll(bank: TestBank, senders: TestCustomer[]) {
  const counted = bank.db
    .selectFrom('attempts')
    .select(({ fn }) => fn.sum<number>('count').as('uploads'));
  await bank.db.deleteFrom('attempts').execute();

  const uploads = senders.map((sender) => stall(bank, sender));
  await expect.poll(() => counted.execute(), patiently).toEqual([{ uploads: senders.length }]);

  return uploads;
}

test('uploads that send no byte hold up nobody else', async ({ bank }) => {
  const silent = await Promise.all(times(12, () => bank.registeredCustomer()));
  const zoe = await bank.registeredCustomer();

  await stallAll(bank, [...silent, ...silent]);

  expect(await ending(zoe.uploadPhotos())).toBe('ok');
});

test('a third upload at once is told to wait, until the others hang up', async ({ bank }) => {
  const zoe = await bank.registeredCustomer();
  const uploads = await stallAll(bank, [zoe, zoe]);

  expect(await stall(bank, zoe).status).toBe(429);

  for (const { hangUp } of uploads) hangUp();
  await expect.poll(() => ending(zoe.uploadPhotos()), patiently).toBe('ok');
});

test('when unfinished uploads fill their memory, the oldest gets a 503', async ({ bank }) => {
  const enough = Math.ceil(UPLOAD_BYTES_HELD / limits.photoBytes) + 1;
  const hoarders = await Promise.all(times(enough, () => bank.registeredCustomer()));
  const zoe = await bank.registeredCustomer();
  const [oldest] = await stallAll(bank, [zoe]);

  for (const hoarder of hoarders) stall(bank, hoarder, limits.photoBytes - 1);

  expect(await oldest!.status).toBe(503);
  expect(await ending(zoe.uploadPhotos())).toBe('ok');
});
