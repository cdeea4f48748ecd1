import { ending, samplePicture, test } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import type { TestOperator } from '@pots/dev-server/harness/test-operator.ts';
import { TestInstallation } from '@pots/dev-server/harness/test-installation.ts';
import { TestPhone } from '@pots/dev-server/harness/test-phone.ts';
import { assert, expect } from 'vitest';
import { HOUR_MS } from '../../platform/clock.ts';
import { hashToken } from '../auth/random-token.ts';

const password = 'a brand new password';
const photo = await samplePicture().jpeg().toBuffer();

async function forgetPassword(bank: TestBank, { email }: { email: string }, chosen = password) {
  const challenge = await bank.api.recoverPassword({ email, password: chosen });

  return bank.api.confirmRecovery({ ...challenge, code: bank.mailbox.codeFor(email) });
}

async function loseMailbox(bank: TestBank, anna: TestCustomer, newEmail: string) {
  const challenge = await bank.api.recoverEmail({
    email: anna.email,
    password: anna.password,
    newEmail,
  });

  return bank.api.confirmRecovery({ ...challenge, code: bank.mailbox.codeFor(newEmail) });
}

/** Returns the recovery's page in the back office. */
async function sendSelfie(bank: TestBank, recovery: Awaited<ReturnType<typeof forgetPassword>>) {
  assert(recovery.outcome === 'needs_selfie');
  await bank.api.sendRecoverySelfie({ recoveryToken: recovery.recoveryToken, photo });

  const { id } = await bank.db
    .selectFrom('recoveries')
    .select('id')
    .where('tokenHash', '=', hashToken(recovery.recoveryToken))
    .executeTakeFirstOrThrow();
  return `/admin/recoveries/${id}`;
}

const approve = (operator: TestOperator, page: string) =>
  operator.seconded(operator.submit(page, { decision: 'approved' }));

const subjectsTo = (bank: TestBank, email: string) =>
  bank.mailbox.of(email).map(({ subject }) => subject);

test('a mailbox alone opens no account: an operator must match a selfie', async ({
  bank,
  anna,
}) => {
  const logIn = () => ending(bank.logIn({ email: anna.email, password }));
  const operator = await bank.signedInOperator();

  const page = await sendSelfie(bank, await forgetPassword(bank, anna));
  await bank.finishDueWork();
  expect(await logIn()).toBe('invalid_credentials');
  expect((await anna.api.profile()).uploadedPhotos).toEqual([]);
  expect(subjectsTo(bank, anna.email)).toContain('We are checking your selfie');

  expect((await operator.open('/admin/recoveries')).html).toContain(page);
  expect((await operator.request(`${page}/selfie`)).headers.get('content-type')).toBe('image/jpeg');
  await approve(operator, page);

  expect(await ending(anna.overview())).toBe('refresh_refused');
  expect(await logIn()).toBe('ok');
  expect((await operator.open('/admin/audit-log')).html).toContain('approved a recovery');
});

test('without mailbox and phone, the password and a selfie bring a new address', async ({
  bank,
  anna,
}) => {
  const email = `${crypto.randomUUID()}@example.com`;
  const logIn = () => ending(bank.logIn({ email, password: anna.password }));
  const operator = await bank.signedInOperator();

  expect(
    await ending(bank.api.recoverEmail({ email: anna.email, password, newEmail: email })),
  ).toBe('invalid_credentials');

  await operator.submit(await sendSelfie(bank, await loseMailbox(bank, anna, email)), {
    decision: 'rejected',
  });
  await bank.finishDueWork();
  expect(subjectsTo(bank, email)).toContain('We could not match your selfie');
  expect(await logIn()).toBe('invalid_credentials');

  await approve(operator, await sendSelfie(bank, await loseMailbox(bank, anna, email)));
  await bank.finishDueWork();
  expect(await logIn()).toBe('ok');
  for (const address of [anna.email, email]) {
    expect(subjectsTo(bank, address)).toContain('Your e-mail address at Pots has changed');
  }
});

test('changing the password cancels a recovery that someone else asked for', async ({
  bank,
  anna,
}) => {
  const operator = await bank.signedInOperator();
  const page = await sendSelfie(bank, await forgetPassword(bank, anna));

  await anna.api.changePassword(
    { currentPassword: anna.password, password: 'her own new password' },
    anna.phone.key(),
  );

  expect((await operator.submit('/admin/recoveries', { decision: 'approved' }, page)).status).toBe(
    404,
  );
  expect(await ending(bank.logIn({ email: anna.email, password }))).toBe('invalid_credentials');
});

test('the newest request replaces the others, of either kind', async ({ bank, anna }) => {
  const operator = await bank.signedInOperator();
  const logIn = (chosen: string) => ending(bank.logIn({ email: anna.email, password: chosen }));

  const older = [
    await sendSelfie(bank, await loseMailbox(bank, anna, 'elsewhere@example.com')),
    await sendSelfie(bank, await forgetPassword(bank, anna)),
  ];
  const abandoned = await forgetPassword(bank, anna);
  const newest = await sendSelfie(bank, await forgetPassword(bank, anna, 'on second thoughts'));

  expect(await ending(sendSelfie(bank, abandoned))).toBe('recovery_expired');
  for (const page of older) {
    expect((await operator.open('/admin/recoveries')).html).not.toContain(page);
    expect((await operator.submit(newest, { decision: 'approved' }, page)).status).toBe(404);
  }

  await approve(operator, newest);
  await bank.finishDueWork();
  expect(await logIn(password)).toBe('invalid_credentials');
  expect(await logIn('on second thoughts')).toBe('ok');
  expect(
    subjectsTo(bank, anna.email).filter((subject) => subject.includes('replaces')),
  ).toHaveLength(2);
});

test('after a recovery no phone is known any more', async ({ bank, anna }) => {
  const stolen = new TestInstallation();
  await stolen.logIn(bank, anna);
  await bank.advanceBy(4 * HOUR_MS);

  const page = await sendSelfie(bank, await forgetPassword(bank, anna));
  await approve(await bank.signedInOperator(), page);

  const { api } = await stolen.logIn(bank, { email: anna.email, password });
  expect((await api.listPhones()).phones).toMatchObject([{ newUntil: expect.any(String) }]);
});

test('a selfie can be sent again even after the operator has decided', async ({ bank, anna }) => {
  const recovery = await forgetPassword(bank, anna);
  const page = await sendSelfie(bank, recovery);
  await approve(await bank.signedInOperator(), page);

  expect(await sendSelfie(bank, recovery)).toBe(page);
  await bank.finishDueWork();
  expect(subjectsTo(bank, anna.email).filter((subject) => subject.includes('selfie'))).toHaveLength(
    1,
  );
});

test('only someone with an application to lose is warned, before the code and after it', async ({
  bank,
  anna,
}) => {
  const [registered, waiting] = [await bank.registeredCustomer(), await bank.registeredCustomer()];
  await waiting.submitIdentity();
  const warningsTo = ({ email }: TestCustomer) =>
    bank.mailbox.of(email).filter(({ text }) => text.includes('your application'));

  expect(await forgetPassword(bank, waiting)).toMatchObject({ isApplicationVoided: true });
  expect(await forgetPassword(bank, registered)).toMatchObject({ isApplicationVoided: false });
  await forgetPassword(bank, anna);
  await bank.finishDueWork();

  expect(warningsTo(waiting)).toMatchObject([
    { subject: 'Please send your Pots application again' },
    { subject: 'Your Pots code' },
  ]);
  expect([...warningsTo(registered), ...warningsTo(anna)]).toEqual([]);
});

test('the selfie is due within an hour, and sending it twice is harmless', async ({
  bank,
  anna,
}) => {
  const recovery = await forgetPassword(bank, anna);

  expect(await sendSelfie(bank, recovery)).toBe(await sendSelfie(bank, recovery));

  await bank.advanceBy(HOUR_MS);
  expect(await ending(sendSelfie(bank, recovery))).toBe('recovery_expired');
});

test('before approval the code is enough, but it voids the application', async ({ bank }) => {
  const applicant = await bank.registeredCustomer();
  await applicant.submitIdentity();
  const operator = await bank.signedInOperator();

  const recovery = await forgetPassword(bank, applicant);
  assert(recovery.outcome === 'signed_in');
  const heir = new TestCustomer(bank, applicant, new TestPhone(bank.url, recovery.tokens));

  expect(await ending(applicant.api.profile())).toBe('refresh_refused');
  expect((await operator.approve(applicant)).html).toContain('This submission is void');
  expect(await heir.api.profile()).toMatchObject({ customer: null, uploadedPhotos: [] });

  await heir.submitIdentity({ firstName: 'Bram' });
  const [, page] = /href="(\/admin\/identity\/[^"]+)"/u.exec(
    (await operator.open('/admin/identity')).html,
  )!;
  await operator.submit(page!, { verdict: 'selfie' });
  expect((await heir.api.profile()).customer).toMatchObject({
    firstName: 'Bram',
    canResubmit: true,
  });
});

test('a mailbox alone neither shows a rejected applicant’s details nor undoes the rejection', async ({
  bank,
}) => {
  const applicant = await bank.registeredCustomer();
  const operator = await bank.signedInOperator();
  await applicant.submitIdentity();
  await operator.reject(applicant, 'Blurred.');

  await forgetPassword(bank, applicant);
  const heir = new TestCustomer(
    bank,
    applicant,
    await bank.logIn({ email: applicant.email, password }),
  );
  expect((await heir.api.profile()).customer).toBeNull();

  await heir.submitIdentity();
  await operator.reject(applicant, 'Still blurred.');

  expect((await forgetPassword(bank, applicant, 'and a third one')).outcome).toBe('needs_selfie');
  expect((await heir.api.profile()).customer).toMatchObject({
    kycState: 'rejected',
    canResubmit: false,
  });
});

test('an unknown address gets the same answers', async ({ bank }) => {
  const email = 'nobody@example.com';
  const challenge = await bank.api.recoverPassword({ email, password });

  expect(await ending(bank.api.confirmRecovery({ ...challenge, code: '123456' }))).toBe(
    'wrong_code',
  );
  expect(await ending(bank.api.resendCode(challenge))).toBe('ok');
  expect(bank.mailbox.of(email)[0]).toMatchObject({
    subject: 'This address has no Pots log-in',
    code: undefined,
  });
});
