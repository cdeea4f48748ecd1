import { ending, endings, test, times } from '@pots/dev-server/harness';
import { expect, vi } from 'vitest';
import { HOUR_MS, MINUTE_MS } from '../../platform/clock.ts';
import { Overloaded } from '../../platform/overloaded.ts';

const newcomer = () => ({
  email: `${crypto.randomUUID()}@example.com`,
  password: 'correct horse battery',
});
const otherThan = (code: string) => (code === '000000' ? '000001' : '000000');

test('registering takes the e-mailed code, which works once', async ({ bank }) => {
  const credentials = newcomer();
  const { challengeId } = await bank.api.register(credentials);
  const code = bank.mailbox.codeFor(credentials.email);

  expect(await ending(bank.api.confirmCode({ challengeId, code: otherThan(code) }))).toBe(
    'wrong_code',
  );
  expect(await endings(times(3, () => bank.api.confirmCode({ challengeId, code })))).toEqual([
    'code_expired',
    'code_expired',
    'ok',
  ]);
});

test('a code allows five tries, also when they come at once', async ({ bank }) => {
  const credentials = newcomer();
  const { challengeId } = await bank.api.register(credentials);
  const code = bank.mailbox.codeFor(credentials.email);

  const guesses = await endings(
    times(8, () => bank.api.confirmCode({ challengeId, code: otherThan(code) })),
  );

  expect(guesses.filter((guess) => guess === 'wrong_code')).toHaveLength(5);
  expect(await ending(bank.api.confirmCode({ challengeId, code }))).toBe('code_expired');
});

test('a code lasts ten minutes, and a new one can be asked for', async ({ bank }) => {
  const credentials = newcomer();
  const { challengeId } = await bank.api.register(credentials);
  const confirm = () =>
    bank.api.confirmCode({ challengeId, code: bank.mailbox.codeFor(credentials.email) });

  await bank.advanceBy(10 * MINUTE_MS);
  expect(await ending(confirm())).toBe('code_expired');

  await bank.api.resendCode({ challengeId });
  expect(await ending(confirm())).toBe('ok');
});

test('an address gets ten codes an hour, and registering it does not block its log-in', async ({
  bank,
  anna,
}) => {
  const stranger = { email: anna.email, password: 'a stranger’s password' };

  // Her own registration took the first.
  const attempts = await endings(times(11, () => bank.api.register(stranger)));
  expect(attempts).toEqual([...times(9, () => 'ok'), 'too_many_codes', 'too_many_codes']);
  expect(await ending(bank.logIn(anna))).toBe('ok');

  await bank.advanceBy(HOUR_MS);
  expect(await ending(bank.api.register(stranger))).toBe('ok');
});

test('a mail outage uses up no codes, and leaves the last one good', async ({ bank }) => {
  const credentials = newcomer();
  const challenge = await bank.api.register(credentials);

  const outage = vi.spyOn(bank.server.bank.mailer, 'send').mockRejectedValue(new Overloaded());
  for (let attempt = 0; attempt < 11; attempt += 1)
    expect(await ending(bank.api.resendCode(challenge))).toBe('NoAnswer');
  outage.mockRestore();

  const code = bank.mailbox.codeFor(credentials.email);
  expect(await ending(bank.api.confirmCode({ ...challenge, code }))).toBe('ok');
});

test('no answer reveals that an address is known', async ({ bank, anna }) => {
  const password = 'a stranger’s password';

  for (const email of [anna.email, newcomer().email]) {
    const challenge = await bank.api.register({ email, password });
    const code = otherThan(bank.mailbox.codeFor(email));

    expect(await ending(bank.api.confirmCode({ ...challenge, code }))).toBe('wrong_code');
    expect(await ending(bank.api.resendCode(challenge))).toBe('ok');
    expect(await ending(bank.api.logIn({ email, password }))).toBe('invalid_credentials');
  }

  expect(bank.mailbox.of(anna.email)[0]).toMatchObject({
    subject: 'You already have a Pots log-in',
    code: undefined,
  });
});

test('an unconfirmed registration reserves nothing', async ({ bank }) => {
  const owner = newcomer();
  const squatter = { ...owner, password: 'a stranger’s password' };
  await bank.api.register(squatter);

  const challenge = await bank.api.register(owner);
  await bank.api.confirmCode({ ...challenge, code: bank.mailbox.codeFor(owner.email) });

  expect(await ending(bank.api.logIn(owner))).toBe('ok');
  expect(await ending(bank.api.logIn(squatter))).toBe('invalid_credentials');
});

test('logging in ignores case and spaces in the address, and writes in the app’s language', async ({
  bank,
  anna,
}) => {
  await bank.api.logIn({
    email: ` ${anna.email.toUpperCase()} `,
    password: anna.password,
    language: 'nl',
  });

  expect(bank.mailbox.of(anna.email)[0]?.subject).toBe('Je code voor Pots');
});

test('passwords, codes and refresh tokens are stored only as hashes', async ({ bank, anna }) => {
  const tables = ['logins', 'challenges', 'phones', 'refreshTokens'] as const;
  const stored = JSON.stringify(
    await Promise.all(tables.map((table) => bank.db.selectFrom(table).selectAll().execute())),
  );

  expect(stored).toContain('$argon2id$v=19$m=19456,t=2,p=1$');
  expect(stored).not.toContain(anna.password);
  expect(stored).not.toContain(`"${bank.mailbox.codeFor(anna.email)}"`);
  expect(stored).not.toContain(anna.phone.tokens.refreshToken);
});
