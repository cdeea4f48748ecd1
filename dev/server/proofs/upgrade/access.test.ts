import { randomUUID } from 'node:crypto';
import { HOUR_MS } from '@pots/server/platform/clock.ts';
import { expect } from 'vitest';
import { TestOperator } from '../../harness/test-operator.ts';
import { ending, landlord, samplePicture } from '../../harness/vitest.ts';
import { kept, type PhoneName } from './released.ts';
import { passcodeKeyOf, test } from './vitest.ts';

const { codes, logins, operators, recoveries } = kept;

test('old passcodes and biometrics pay, and only the new phone is held back', async ({
  bank,
  phone,
  customer,
}) => {
  const { id: potId } = await customer('anna').mainPot();
  const pay = (name: PhoneName, amountCents: number, key = passcodeKeyOf(name)) =>
    ending(
      phone(name).transfer({ ...landlord, potId, amountCents, idempotencyKey: randomUUID() }, key),
    );

  expect(await pay('anna', 1200_00)).toBe('ok');
  expect(await pay('anna', 1200_00, kept.biometricKey)).toBe('ok');
  expect(await pay('anna', 1_00, passcodeKeyOf('annaNew'))).toBe('bad_signature');
  expect(await pay('annaRevoked', 1_00)).toBe('refresh_refused');

  // It has sent €400 of its €1,000.
  expect(await pay('annaNew', 600_01)).toBe('new_phone_limit_exceeded');
  expect(await pay('annaNew', 600_00)).toBe('ok');

  // By now the access token has expired too.
  await bank.advanceBy(4 * HOUR_MS);
  expect(await pay('annaNew', 1200_00)).toBe('ok');
});

test('every password logs in, and push tokens stay', async ({ bank }) => {
  for (const login of Object.values(logins)) {
    const { api } = await bank.logIn(login);
    expect(await api.profile()).toMatchObject({ email: login.email });
  }

  const devices = bank.db.selectFrom('deviceTokens').select(['token', 'platform']).orderBy('token');
  expect(await devices.execute()).toEqual([
    { token: 'ExponentPushToken[anna]', platform: 'ios' },
    { token: 'ExponentPushToken[bram]', platform: 'android' },
  ]);
});

test('codes that were mailed before the upgrade work', async ({ bank, phone }) => {
  expect(await ending(bank.api.confirmCode(codes.register))).toBe('ok');
  expect(await ending(bank.api.confirmCode(codes.logIn))).toBe('ok');
  expect(await bank.api.confirmRecovery(codes.recoverPassword)).toMatchObject({
    outcome: 'needs_selfie',
  });

  expect(await phone('eva').confirmChange(codes.changeEmail)).toMatchObject({
    email: 'eva@example.org',
  });

  await phone('anna').confirmChange(codes.resetPassword);
  expect(await ending(bank.logIn(logins.anna))).toBe('invalid_credentials');
});

test('applications and recoveries go on where they were', async ({ bank, customer }) => {
  const operator = await bank.signedInOperator();

  await operator.approve(logins.femke);
  expect(await customer('femke').balances()).toEqual({ Main: 0 });

  // Rejected once, and twice.
  expect(await ending(customer('gijs').submitIdentity())).toBe('ok');
  expect(await ending(customer('hanna').submitIdentity())).toBe('already_submitted');

  const selfie = { ...recoveries.withoutSelfie, photo: await samplePicture().jpeg().toBuffer() };
  expect(await ending(bank.api.sendRecoverySelfie(selfie))).toBe('ok');

  const { page, password } = recoveries.withOperators;
  await operator.seconded(operator.submit(page, { decision: 'approved' }));
  expect(await ending(bank.logIn({ ...logins.bram, password }))).toBe('ok');
});

test('operators keep their sessions, passwords and invitations, unless disabled', async ({
  bank,
}) => {
  const browser = new TestOperator(bank);
  const books = '/admin/books';

  const inOldSession = await browser.open(books, { headers: { cookie: operators.cookie } });
  expect(inOldSession).toMatchObject({ status: 200, path: books });

  await browser.submit('/admin/sign-in', operators.disabled);
  expect(bank.mailbox.of(operators.disabled.email)).toEqual([]);

  const { path } = await browser.submit('/admin/sign-in', operators.active);
  await browser.submit(path, { code: bank.mailbox.codeFor(operators.active.email) });
  expect(await browser.open(books)).toMatchObject({ status: 200, path: books });

  const invited = await new TestOperator(bank).join(operators.invitation);
  expect(await invited.open(books)).toMatchObject({ status: 200, path: books });
});
