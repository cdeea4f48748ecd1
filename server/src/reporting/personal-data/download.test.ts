import { randomUUID } from 'node:crypto';
import { ending, samplePicture, test, times } from '@pots/dev-server/harness';
import { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { TestPhone } from '@pots/dev-server/harness/test-phone.ts';
import { strFromU8, unzipSync } from 'fflate';
import { expect } from 'vitest';

async function download({ api, phone }: TestCustomer) {
  const files = unzipSync((await api.downloadMyData({}, phone.key())).bytes);
  const texts = Object.entries(files)
    .filter(([name]) => !name.endsWith('.jpg'))
    .map(([, bytes]) => strFromU8(bytes));

  return {
    files,
    text: texts.join(),
    read: (name) => JSON.parse(strFromU8(files[`${name}.json`])),
  };
}

test('it has her details, payments and photos, and nothing of others, no secret and no finding', async ({
  bank,
}) => {
  const zoe = await bank.approvedCustomer({ firstName: 'Zoë', lastName: 'Eigen' });
  const bram = await bank.approvedCustomer({ lastName: 'Ander' });
  await bank.payIn(bram, { amountCents: 1_00, description: 'Only his' });
  const pots = await bank.fillPots(zoe, { Main: 10_00, Japan: 0 });
  await zoe.api.setPotPhoto({ potId: pots.Japan, photo: await samplePicture().jpeg().toBuffer() });
  await zoe.api.startConversation({ text: 'A "question"\nof mine', idempotencyKey: randomUUID() });
  const countries = { residencyCountry: 'NL', taxCountry: 'NL', nationality: 'NL' };
  await zoe.api.declareTaxDetails(
    { ...countries, isUsPerson: false, taxNumber: '111222333', idempotencyKey: randomUUID() },
    zoe.phone.key(),
  );
  await bank.screening.list('Zoë Eigen');
  await bank.finishDueWork();

  const { files, text, read } = await download(zoe);

  expect(read('logins')).toMatchObject([{ email: zoe.email }]);
  expect(read('customers')).toMatchObject([{ firstName: 'Zoë' }]);
  expect(read('tax-details').numbers).toEqual({ NL: '111222333' });
  expect(read('payments')).toMatchObject([{ amountCents: 10_00, kind: 'transfer_in' }]);
  expect(read('remarks')).toMatchObject([{ text: 'A "question"\nof mine' }]);
  expect(read('schedules')).toEqual([]);

  const photos = Object.keys(files).filter((name) => name.endsWith('.jpg'));
  expect(photos.map((name) => Buffer.from(files[name]).toString('hex', 0, 2))).toEqual(
    times(3, () => 'ffd8'),
  );
  expect(text).not.toMatch(/Ander|Only his|sanctions|argon|Hash"|token/iu);
});

test('whoever took a log-in over gets nothing of its first applicant', async ({ bank }) => {
  const sam = await bank.registeredCustomer();
  const officer = await bank.signedInOperator('compliance');
  await sam.submitIdentity({ lastName: 'Eerste' });

  const challenge = await bank.api.recoverPassword({ email: sam.email, password: randomUUID() });
  const code = bank.mailbox.codeFor(sam.email);
  const { tokens } = await bank.api.confirmRecovery({ ...challenge, code });
  const next = new TestCustomer(bank, sam, new TestPhone(bank.url, tokens));
  await next.submitIdentity({ lastName: 'Tweede', city: 'Delft' });
  await officer.reject(next, 'The photo is blurred');
  await next.submitIdentity({ lastName: 'Tweede', city: 'Gouda' });
  await officer.approve(next);
  await next.phone.setPasscode();
  await bank.db.updateTable('phones').set({ newUntil: null }).execute();

  const { files, text, read } = await download(next);

  expect(text).not.toContain('Eerste');
  expect(read('identity-submissions')).toHaveLength(2);
  expect(Object.keys(files).filter((name) => name.endsWith('.jpg'))).toHaveLength(4);
});

test('a history of several pages comes whole, each payment once', async ({ bank, anna }) => {
  const pots = await bank.fillPots(anna, { Main: 10_00, Japan: 0 });
  const move = () => anna.move({ fromPotId: pots.Main, toPotId: pots.Japan, amountCents: 1 });
  for (let round = 0; round < 10; round += 1) await Promise.all(times(40, move));

  const payments = (await download(anna)).read('payments');

  expect([payments.length, new Set(payments.map(({ id }) => id)).size]).toEqual([401, 401]);
});

test('the eleventh download of a day is refused', async ({ anna }) => {
  for (let count = 0; count < 10; count += 1) await download(anna);

  expect(await ending(download(anna))).toBe('too_many_attempts');
});
