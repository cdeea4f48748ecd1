import {
  ending,
  endings,
  landlord,
  samplePicture,
  statusOfPost,
  test,
  times,
} from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { TestInstallation } from '@pots/dev-server/harness/test-installation.ts';
import { expect } from 'vitest';
import { createServer } from '../../create-server.ts';
import { HOUR_MS } from '../../platform/clock.ts';

const wrongPassword = 'not her password';

/** As the proxy in front of the server would pass it on. */
function postFrom(client: string, url: string, body: object) {
  return statusOfPost(url, { 'x-forwarded-for': client }, JSON.stringify(body));
}

async function tally(statuses: Promise<number>[]) {
  const groups = Map.groupBy(await Promise.all(statuses), (status) => status);

  return Object.fromEntries(groups.entries().map(([status, all]) => [status, all.length]));
}

const logInFrom = (bank: TestBank, client: string, email: string, password: string) =>
  postFrom(client, `${bank.url}/auth/login`, { email, password });

test('a network gets ten wrong passwords an hour for an address, on all servers together', async ({
  bank,
  anna,
}) => {
  await using second = await createServer({ ...bank.server.bank, tokenVerifier: () => undefined });
  const servers = [bank.url, await second.http.listen({ host: '127.0.0.1', port: 0 })];
  const guess = { email: anna.email, password: wrongPassword };

  const guesses = times(14, (index) =>
    postFrom(`2001:db8::${index + 1}`, `${servers[index % 2]}/auth/login`, guess),
  );

  expect(await tally(guesses)).toEqual({ 401: 10, 429: 4 });
  expect(await logInFrom(bank, '2001:db8::1', anna.email, anna.password)).toBe(429);
  expect(await logInFrom(bank, '2001:db8:1::1', anna.email, anna.password)).toBe(200);

  await bank.advanceBy(HOUR_MS);
  expect(await logInFrom(bank, '2001:db8::1', anna.email, anna.password)).toBe(200);
});

test('strangers who use up every limit on an address leave its signed-in phone whole', async ({
  bank,
  anna,
  main,
}) => {
  const stranger = { email: anna.email, password: wrongPassword };

  const guesses = times(52, (index) =>
    logInFrom(bank, `203.0.113.${index}`, anna.email, wrongPassword),
  );
  expect(await tally(guesses)).toEqual({ 401: 50, 429: 2 });
  expect(await endings(times(11, () => bank.api.register(stranger)))).toContain('too_many_codes');
  expect(await endings(times(11, () => bank.api.recoverPassword(stranger)))).toEqual([
    ...times(10, () => 'ok'),
    'too_many_recoveries',
  ]);

  await bank.advanceBy(HOUR_MS / 2);
  await bank.payIn(anna, { amountCents: 1_00 });
  const [key, password] = [anna.phone.key(), 'a brand new password'];
  expect(
    await endings([
      anna.transfer({ ...landlord, potId: main.id, amountCents: 1_00 }),
      anna.api.resetPassword({ password: 'one that she thinks better of' }, key),
      anna.api.changePassword({ currentPassword: anna.password, password }, key),
    ]),
  ).toEqual(['ok', 'ok', 'ok']);
});

test('strangers cannot lock out a phone that has signed in before, even from its own network', async ({
  bank,
  anna,
}) => {
  const [hers, strangers] = [new TestInstallation(), new TestInstallation()];
  const { phone } = await hers.logIn(bank, anna);
  await bank.api.logOut({ refreshToken: phone.tokens.refreshToken });
  await strangers.logIn(bank, await bank.approvedCustomer());

  const post = (path: string, body: object) => postFrom('192.0.2.99', bank.url + path, body);
  const guess = { email: anna.email, password: wrongPassword };
  await Promise.all([
    ...times(50, (index) => logInFrom(bank, `192.0.2.${index}`, anna.email, wrongPassword)),
    ...times(60, () => post('/recovery/password', strangers.asks(guess))),
  ]);

  const claim = { ...strangers.asks(anna).installation, publicKey: hers.publicKey(anna) };
  expect(await post('/auth/login', strangers.asks(anna))).toBe(429);
  expect(await post('/auth/login', { ...strangers.asks(anna), installation: claim })).toBe(429);
  expect(await post('/auth/register', { ...guess, email: 'new@example.com' })).toBe(429);

  expect(await post('/auth/login', hers.asks(anna))).toBe(200);
  expect(await post('/recovery/password', hers.asks(guess))).toBe(200);
  expect(await post('/auth/resend', await bank.api.recoverPassword(hers.asks(guess)))).toBe(200);
});

test('whoever has her password cannot use up her own phone’s codes', async ({ bank, anna }) => {
  const hers = new TestInstallation();
  await hers.logIn(bank, anna);

  const thief = { email: anna.email, password: anna.password };
  expect(await endings(times(11, () => bank.api.logIn(thief)))).toContain('too_many_codes');

  expect(await ending(hers.logIn(bank, anna))).toBe('ok');
});

test('a known phone gets ten wrong passwords and ten codes an hour, at no cost to others', async ({
  bank,
  anna,
}) => {
  const hers = new TestInstallation();
  await hers.logIn(bank, anna);
  const logIn = (password: string) => bank.api.logIn(hers.asks({ email: anna.email, password }));

  for (let count = 0; count < 10; count += 1) await logIn(anna.password);
  expect(await ending(logIn(anna.password))).toBe('too_many_codes');

  expect(await endings(times(11, () => logIn(wrongPassword)))).toEqual([
    ...times(10, () => 'invalid_credentials'),
    'too_many_attempts',
  ]);
  expect(await ending(bank.logIn(anna))).toBe('ok');
});

test('all of an IPv6 /48 is one network, which cannot lock an address by itself', async ({
  bank,
  anna,
}) => {
  const guesses = times(60, (index) =>
    logInFrom(bank, `2001:db8:7:${(index * 1000).toString(16)}::1`, anna.email, wrongPassword),
  );

  expect(await tally(guesses)).toEqual({ 401: 10, 429: 50 });
  expect(await logInFrom(bank, '2001:db8:8::1', anna.email, anna.password)).toBe(200);
});

test('a network gets a hundred wrong passwords and sixty registrations an hour', async ({
  bank,
}) => {
  const post = (path: string, index: number) =>
    postFrom('198.51.100.7', bank.url + path, {
      email: `${index}@example.com`,
      password: wrongPassword,
    });

  expect(await tally(times(101, (index) => post('/auth/login', index)))).toEqual({
    401: 100,
    429: 1,
  });
  expect(await tally(times(61, (index) => post('/auth/register', index)))).toEqual({
    200: 60,
    429: 1,
  });
});

test('the back office limits guesses too', async ({ bank }) => {
  const operator = await bank.signedInOperator();
  const signIn = (password: string) =>
    operator.submit('/admin/sign-in', { email: operator.email, password });

  await Promise.all(times(10, () => signIn(wrongPassword)));

  expect((await signIn(operator.password)).html).toContain('Too many attempts');
});

test('an applicant uploads at most twenty photos an hour', async ({ bank }) => {
  const { api } = await bank.registeredCustomer();
  const photo = await samplePicture().jpeg().toBuffer();

  for (let count = 0; count < 20; count += 1) await api.uploadPhoto({ kind: 'selfie', photo });

  expect(await ending(api.uploadPhoto({ kind: 'selfie', photo }))).toBe('too_many_attempts');
});

test('a known phone cannot have passwords judged without end', async ({ bank, anna }) => {
  const hers = new TestInstallation();
  await hers.logIn(bank, anna);
  const recover = () =>
    bank.api.recoverPassword(hers.asks({ email: anna.email, password: '1234567890' }));

  expect(await endings(times(61, recover))).toEqual([
    ...times(60, () => 'password_too_common'),
    'too_many_attempts',
  ]);
});

test('a password changes at most ten times an hour, and the last can be repeated', async ({
  anna,
}) => {
  const passwords = [anna.password, ...times(11, () => crypto.randomUUID())];
  const change = (step: number) =>
    anna.api.changePassword(
      { currentPassword: passwords[step - 1]!, password: passwords[step]! },
      anna.phone.key(),
    );

  for (let step = 1; step <= 10; step += 1) await change(step);

  expect(await ending(change(11))).toBe('too_many_attempts');
  expect(await ending(change(10))).toBe('ok');
});
