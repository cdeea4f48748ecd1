import { publicKeyOf, randomSecret } from '@pots/contract';
import { ending, endings, test, times } from '@pots/dev-server/harness';
import { expect } from 'vitest';

const password = 'a brand new password';
const newAddress = () => `${crypto.randomUUID()}@example.com`;

test('changing the password takes the current one, and signs the other phones out', async ({
  bank,
  anna,
}) => {
  const otherPhone = await bank.logIn(anna);
  const change = (currentPassword: string) =>
    ending(anna.api.changePassword({ currentPassword, password }, anna.phone.key()));

  expect(await change('not her password')).toBe('wrong_password');
  expect(await change(anna.password)).toBe('ok');

  expect(await ending(otherPhone.api.profile())).toBe('refresh_refused');
  expect(await ending(anna.overview())).toBe('ok');
  expect(await ending(bank.logIn(anna))).toBe('invalid_credentials');
  expect(await ending(bank.logIn({ email: anna.email, password }))).toBe('ok');
});

test('a log-in that the old password began cannot be finished', async ({ bank, anna }) => {
  const challenge = await bank.api.logIn({ email: anna.email, password: anna.password });
  const code = bank.mailbox.codeFor(anna.email);

  await anna.api.changePassword({ currentPassword: anna.password, password }, anna.phone.key());

  expect(await ending(bank.api.confirmCode({ ...challenge, code }))).toBe('code_expired');
});

test('a phone gets ten guesses an hour at the current password', async ({ anna }) => {
  const guess = { currentPassword: 'not her password', password };

  expect(await endings(times(11, () => anna.api.changePassword(guess, anna.phone.key())))).toEqual([
    'too_many_attempts',
    ...times(10, () => 'wrong_password'),
  ]);
});

test('a forgotten password is reset with the passcode and a code', async ({ bank, anna }) => {
  const challenge = await anna.api.resetPassword({ password }, anna.phone.key());
  const code = bank.mailbox.codeFor(anna.email);
  expect(await ending(bank.logIn({ email: anna.email, password }))).toBe('invalid_credentials');

  await anna.api.confirmChange({ ...challenge, code });

  expect(await ending(bank.logIn({ email: anna.email, password }))).toBe('ok');
});

test('biometrics do not stand in for the passcode here', async ({ anna }) => {
  const biometricKey = randomSecret();
  await anna.api.setBiometricKey(
    { publicKey: publicKeyOf(biometricKey), idempotencyKey: crypto.randomUUID() },
    anna.phone.key(),
  );

  expect(await ending(anna.api.resetPassword({ password }, biometricKey))).toBe('bad_signature');
});

test('a new address gets a code, and the old one a notice', async ({ bank, anna }) => {
  const email = newAddress();

  const challenge = await anna.api.changeEmail({ email }, anna.phone.key());
  const profile = await anna.api.confirmChange({ ...challenge, code: bank.mailbox.codeFor(email) });
  await bank.finishDueWork();

  expect(profile.email).toBe(email);
  expect(bank.mailbox.of(anna.email).map(({ text }) => text)).toContainEqual(
    expect.stringContaining(`you log in with ${email}`),
  );
  expect(await ending(bank.logIn(anna))).toBe('invalid_credentials');
  expect(await ending(bank.logIn({ email, password: anna.password }))).toBe('ok');
});

test('another customer’s address gets the same answer, and no code', async ({ bank, anna }) => {
  const { email } = await bank.registeredCustomer();

  const challenge = await anna.api.changeEmail({ email }, anna.phone.key());

  expect(bank.mailbox.of(email)[0]?.code).toBeUndefined();
  expect(await ending(anna.api.confirmChange({ ...challenge, code: '123456' }))).toBe('wrong_code');
});

test('a code does only what it was sent for, on the phone that asked', async ({ bank, anna }) => {
  const otherPhone = await bank.logIn(anna);

  for (const confirm of [
    otherPhone.api.confirmChange,
    bank.api.confirmCode,
    bank.api.confirmRecovery,
  ]) {
    const challenge = await anna.api.resetPassword({ password }, anna.phone.key());
    const code = bank.mailbox.codeFor(anna.email);

    expect(await ending(confirm({ ...challenge, code }))).toBe('code_expired');
  }
  expect(await ending(bank.logIn(anna))).toBe('ok');
});

test('each change to signing in is e-mailed in the customer’s language', async ({ bank, anna }) => {
  const challenge = await bank.api.logIn({
    email: anna.email,
    password: anna.password,
    language: 'nl',
  });
  await bank.api.confirmCode({ ...challenge, code: bank.mailbox.codeFor(anna.email) });
  await anna.api.changePassword({ currentPassword: anna.password, password }, anna.phone.key());
  await anna.api.changePasscodeKey(
    { publicKey: publicKeyOf(anna.phone.key('13579')), idempotencyKey: crypto.randomUUID() },
    anna.phone.key(),
  );
  await bank.finishDueWork();

  expect(bank.mailbox.of(anna.email).map(({ subject }) => subject)).toEqual(
    expect.arrayContaining([
      'Er is een nieuwe telefoon ingelogd bij Pots',
      'Je wachtwoord voor Pots is gewijzigd',
      'Je toegangscode voor Pots is gewijzigd',
    ]),
  );
});
