import { ending, endings, test, times } from '@pots/dev-server/harness';
import { expect } from 'vitest';
import { isCommonPassword } from './common-passwords.ts';
import { hashPassword } from './passwords.ts';

const address = 'anna.devries@example.com';

test.for([
  '1234567890',
  '0987654321',
  'qwertyuiop',
  '1q2w3e4r5t',
  'aaaaaaaaaaaa',
  'Password123!',
  'P@ssw0rd123',
  'wachtwoord123',
  'Welkom12345',
  'Welkom2024!',
  'Zomer2026!',
  'potspotspots',
  'anna.devries',
  address,
])('%s is too common', (password) => {
  expect(isCommonPassword(password, address)).toBe(true);
});

test.for(['correct horse battery', 'fiets regen kaas', 'kT9#wq2Lzp', 'één café op zondag'])(
  '%s will do',
  (password) => {
    expect(isCommonPassword(password, address)).toBe(false);
  },
);

test('no way of choosing a password takes a common one', async ({ bank, anna }) => {
  const [password, key] = ['1234567890', anna.phone.key()];

  const requests = [
    ...[anna.email, address].flatMap((email) => [
      bank.api.register({ email, password }),
      bank.api.recoverPassword({ email, password }),
    ]),
    anna.api.resetPassword({ password }, key),
    anna.api.changePassword({ currentPassword: anna.password, password }, key),
  ];

  expect(await endings(requests)).toEqual(times(6, () => 'password_too_common'));
});

test('a common password from before still logs in, and can be replaced', async ({ bank, anna }) => {
  const [email, password] = [anna.email, '1234567890'];
  const passwordHash = await hashPassword(password);
  await bank.db.updateTable('logins').set({ passwordHash }).where('email', '=', email).execute();

  expect(await ending(bank.logIn({ email, password }))).toBe('ok');

  const change = { currentPassword: password, password: 'fiets regen kaas' };
  expect(await ending(anna.api.changePassword(change, anna.phone.key()))).toBe('ok');
});

test('the current password is no new one, which a recovery says only after the code', async ({
  bank,
  anna,
}) => {
  const { email, password } = anna;
  const key = anna.phone.key();
  const challenge = await bank.api.recoverPassword({ email, password });

  const requests = [
    bank.api.confirmRecovery({ ...challenge, code: bank.mailbox.codeFor(email) }),
    anna.api.resetPassword({ password }, key),
    anna.api.changePassword({ currentPassword: password, password }, key),
  ];

  expect(await endings(requests)).toEqual(times(3, () => 'password_unchanged'));
});
