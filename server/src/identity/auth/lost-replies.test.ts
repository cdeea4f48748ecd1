import { publicKeyOf } from '@pots/contract';
import { ending, endings, test, times } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { TestInstallation } from '@pots/dev-server/harness/test-installation.ts';
import { TestPhone } from '@pots/dev-server/harness/test-phone.ts';
import { assert, expect } from 'vitest';
import { HOUR_MS } from '../../platform/clock.ts';

const password = 'a brand new password';
const newAddress = () => `${crypto.randomUUID()}@example.com`;
const installation = new TestInstallation();

/** Sends a request twice at once and then once more. Returns the answers, and all mail since. */
async function thrice<Answer>(bank: TestBank, send: () => Promise<Answer>) {
  await bank.finishDueWork();
  const earlier = new Set(bank.mailbox.all);

  const answers = [...(await Promise.all(times(2, send))), await send()];
  await bank.finishDueWork();

  const mails = bank.mailbox.all.filter((mail) => !earlier.has(mail));
  return { answers, subjects: mails.map(({ subject }) => subject).toSorted() };
}

function answerTo(bank: TestBank, email: string, challenge: { challengeId: string }) {
  return installation.answers({ email }, { ...challenge, code: bank.mailbox.codeFor(email) });
}

test('each request for a code mails one under its key, and another under a new key', async ({
  bank,
  anna,
}) => {
  const [own, email, key] = [installation.asks(anna), newAddress(), anna.phone.key()];
  const challenge = await bank.api.logIn(own);

  const requests: ((keyed: { idempotencyKey: string }) => Promise<object>)[] = [
    (keyed) => bank.api.register({ ...keyed, email, password }),
    (keyed) => bank.api.logIn({ ...keyed, ...own }),
    (keyed) => bank.api.resendCode({ ...keyed, ...challenge }),
    (keyed) => bank.api.recoverPassword({ ...keyed, ...own, password }),
    (keyed) => bank.api.recoverEmail({ ...keyed, ...own, newEmail: email }),
    (keyed) => anna.api.resetPassword({ ...keyed, password }, key),
    (keyed) => anna.api.changeEmail({ ...keyed, email }, key),
  ];

  for (const send of [...requests, ...requests]) {
    const keyed = { idempotencyKey: crypto.randomUUID() };
    const { answers, subjects } = await thrice(bank, () => send(keyed));

    expect(answers).toEqual(times(3, () => answers[0]));
    expect(subjects).toEqual(['Your Pots code']);
  }
});

test('a key stands in for no password, and gets a new code once its first has expired', async ({
  bank,
  anna,
}) => {
  const request = { ...installation.asks(anna), idempotencyKey: crypto.randomUUID() };
  await bank.api.logIn(request);

  expect(await ending(bank.api.logIn({ ...request, password }))).toBe('invalid_credentials');

  await bank.advanceBy(HOUR_MS / 2);
  const answer = answerTo(bank, anna.email, await bank.api.logIn(request));
  expect(await ending(bank.api.confirmCode(answer))).toBe('ok');
});

test('a log-in’s code signs one phone in, however often that phone sends it', async ({
  bank,
  anna,
}) => {
  const answer = answerTo(bank, anna.email, await bank.api.logIn(installation.asks(anna)));

  const { answers, subjects } = await thrice(bank, () => bank.api.confirmCode(answer));

  expect(subjects).toEqual(['A new phone is logged in to Pots']);
  for (const tokens of answers) {
    expect((await new TestPhone(bank.url, tokens).api.listPhones()).phones).toHaveLength(2);
  }
});

test('a used code gives nothing to another phone, nor to anyone once its tokens are in use', async ({
  bank,
  anna,
}) => {
  const answer = answerTo(bank, anna.email, await bank.api.logIn(installation.asks(anna)));
  const seen = { challengeId: answer.challengeId, code: answer.code };
  const phone = new TestPhone(bank.url, await bank.api.confirmCode(answer));

  expect(
    await endings([
      bank.api.confirmCode(seen),
      bank.api.confirmCode(new TestInstallation().answers(anna, seen)),
      bank.api.confirmRecovery(answer),
      anna.api.confirmChange(seen),
    ]),
  ).toEqual(times(4, () => 'code_expired'));

  await phone.setPasscode();
  expect(await ending(bank.api.confirmCode(answer))).toBe('code_expired');
});

test('a registration can be finished with a new code after a lost reply, for an hour', async ({
  bank,
}) => {
  const email = newAddress();
  const challenge = await bank.api.register({ email, password });
  const confirm = () => bank.api.confirmCode(answerTo(bank, email, challenge));
  await confirm();

  await bank.advanceBy(HOUR_MS / 2);
  expect(await ending(confirm())).toBe('ok');
  await bank.api.resendCode(challenge);
  expect(await new TestPhone(bank.url, await confirm()).api.profile()).toMatchObject({ email });

  await bank.advanceBy(HOUR_MS / 2);
  expect(await ending(confirm())).toBe('code_expired');
});

test('a password changes once, and a repeat signs no later phone out', async ({ bank, anna }) => {
  const change = { currentPassword: anna.password, password };
  const send = (other = {}) => anna.api.changePassword({ ...change, ...other }, anna.phone.key());

  const { subjects } = await thrice(bank, () => send());
  const tablet = await bank.logIn({ email: anna.email, password });
  await send();

  expect(subjects).toEqual(['Your Pots password has changed']);
  expect(await ending(tablet.api.profile())).toBe('ok');
  expect(await ending(send({ currentPassword: 'never her password' }))).toBe('wrong_password');
  expect(await ending(send({ password: 'yet another password' }))).toBe('wrong_password');
});

test('an address or a forgotten password changes once', async ({ bank, anna }) => {
  const [email, key] = [newAddress(), anna.phone.key()];
  const confirm = (challenge: { challengeId: string }) => {
    const answer = { ...challenge, code: bank.mailbox.codeFor(email) };
    return thrice(bank, () => anna.api.confirmChange(answer));
  };

  expect(await confirm(await anna.api.changeEmail({ email }, key))).toMatchObject({
    answers: times(3, () => ({ email })),
    // One to the old address, and one to the new.
    subjects: times(2, () => 'Your e-mail address at Pots has changed'),
  });
  expect(await confirm(await anna.api.resetPassword({ password }, key))).toMatchObject({
    subjects: ['Your Pots password has changed'],
  });
});

test('the old passcode can repeat its own change, and sign nothing else', async ({
  bank,
  anna,
}) => {
  const oldKey = anna.phone.key();
  const changeTo = (passcode: string) => ({
    publicKey: publicKeyOf(anna.phone.key(passcode)),
    idempotencyKey: crypto.randomUUID(),
  });
  const change = changeTo('70351');

  const { subjects } = await thrice(bank, () => anna.api.changePasscodeKey(change, oldKey));

  expect(subjects).toEqual(['Your Pots passcode has changed']);
  expect(await ending(anna.api.changePasscodeKey(changeTo('70351'), oldKey))).toBe(
    'passcode_unchanged',
  );
  expect(await ending(anna.api.changePasscodeKey(changeTo('92648'), oldKey))).toBe('bad_signature');
  expect(await ending(anna.api.setBiometricKey(changeTo('70351'), oldKey))).toBe('bad_signature');
});

test('an account holder’s recovery opens once', async ({ bank, anna: { email } }) => {
  const answer = answerTo(bank, email, await bank.api.recoverPassword({ email, password }));

  const { answers, subjects } = await thrice(bank, () => bank.api.confirmRecovery(answer));

  expect(answers).toEqual(times(3, () => ({ ...answers[0], outcome: 'needs_selfie' })));
  expect(subjects).toEqual([]);
});

test('an applicant’s recovery signs one phone in, and each answer says what it cost', async ({
  bank,
}) => {
  const applicant = await bank.registeredCustomer();
  await applicant.submitIdentity();
  const { email } = applicant;
  const answer = answerTo(bank, email, await bank.api.recoverPassword({ email, password }));

  const { answers, subjects } = await thrice(bank, () => bank.api.confirmRecovery(answer));

  expect(subjects).toEqual([
    'Please send your Pots application again',
    'Your Pots password has changed',
  ]);
  for (const recovery of answers) {
    assert(recovery.outcome === 'signed_in');
    expect(recovery.isApplicationVoided).toBe(true);
    expect(await ending(new TestPhone(bank.url, recovery.tokens).api.profile())).toBe('ok');
  }
});
