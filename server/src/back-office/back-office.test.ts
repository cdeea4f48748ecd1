import { ending, test } from '@pots/dev-server/harness';
import { TestOperator } from '@pots/dev-server/harness/test-operator.ts';
import { expect } from 'vitest';
import { inviteOperator } from '../identity/operators/invitations.ts';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../platform/clock.ts';

test('an invitation makes one operator, also when two people have opened it', async ({ bank }) => {
  const link = await inviteOperator(bank.server.bank);
  const late = new TestOperator(bank);
  const { name, email, password } = late;
  const codePage = await late.submit(link, { name, email, password });

  const first = await new TestOperator(bank).join(link);
  await late.typeCode(codePage);

  expect((await first.open('/admin')).path).toBe('/admin/today');
  expect((await late.open('/admin')).path).toBe('/admin/sign-in');
  expect((await late.open(link)).status).toBe(404);
});

test('an invitation lasts a day', async ({ bank }) => {
  const link = await inviteOperator(bank.server.bank);
  bank.setClock(new Date(Date.parse(bank.now()) + DAY_MS).toISOString());

  expect((await new TestOperator(bank).open(link)).status).toBe(404);
});

test('signing in takes the password and an e-mailed code, and lasts a working day', async ({
  bank,
}) => {
  const operator = await bank.signedInOperator();
  const { email, password } = operator;
  const isSignedIn = async () => (await operator.open('/admin')).path === '/admin/today';

  await operator.submit('/admin', {}, '/admin/sign-out');
  const refused = await operator.submit('/admin/sign-in', { email, password: 'not the password' });
  expect(refused.html).toContain('The e-mail address or the password is wrong');
  expect(refused.html).toContain(`value="${email}"`);

  const codePage = await operator.submit('/admin/sign-in', { email, password });
  expect(await isSignedIn()).toBe(false);

  await operator.typeCode(codePage);
  expect(await isSignedIn()).toBe(true);

  bank.setClock(new Date(Date.parse(bank.now()) + 10 * HOUR_MS).toISOString());
  expect(await isSignedIn()).toBe(false);
});

test('a customer’s code does not open the back office, nor an operator’s the app', async ({
  bank,
  anna,
}) => {
  const browser = new TestOperator(bank);
  const { challengeId } = await bank.api.logIn({ email: anna.email, password: anna.password });
  await browser.submit(`/admin/codes/${challengeId}`, { code: bank.mailbox.codeFor(anna.email) });
  expect((await browser.open('/admin')).path).toBe('/admin/sign-in');

  const { email, password } = await bank.signedInOperator();
  const { path } = await browser.submit('/admin/sign-in', { email, password });
  const attempt = { challengeId: path.split('/').at(-1)!, code: bank.mailbox.codeFor(email) };
  expect(await ending(bank.api.confirmCode(attempt))).toBe('code_expired');
});

test('someone who is not signed in sees no case or photo, and decides nothing', async ({
  bank,
}) => {
  const anna = await bank.registeredCustomer();
  await anna.submitIdentity();
  const stranger = new TestOperator(bank);
  const casePath = await stranger.caseOf(anna);

  expect((await stranger.open(casePath)).path).toBe('/admin/sign-in');
  expect((await stranger.open(`${casePath}/photos/selfie`)).path).toBe('/admin/sign-in');
  expect((await stranger.approve(anna)).path).toBe('/admin/sign-in');
  expect(await ending(anna.overview())).toBe('not_approved');
});

test('a form without its CSRF token, or a rejection without a reason, changes nothing', async ({
  bank,
}) => {
  const operator = await bank.signedInOperator();
  const anna = await bank.registeredCustomer();
  await anna.submitIdentity();

  const forged = await operator.submit(await operator.caseOf(anna), {
    verdict: 'approve',
    _csrf: '',
  });
  const unexplained = await operator.reject(anna, ' ');

  expect(forged.status).toBe(403);
  expect(unexplained.html).toContain('Your own reason must not be empty.');
  expect((await anna.api.profile()).customer?.kycState).toBe('pending_review');
});

test('the queue starts with whoever has waited longest', async ({ bank }) => {
  for (const lastName of ['Zeeman', 'Aalbers']) {
    await (await bank.registeredCustomer()).submitIdentity({ lastName });
    await bank.advanceBy(MINUTE_MS);
  }

  const { html } = await (await bank.signedInOperator()).open('/admin/identity');

  expect(html).toMatch(/Zeeman.*Aalbers/su);
});

test('what a customer typed stays text, on pages that may run no script', async ({ bank }) => {
  const operator = await bank.signedInOperator();
  const anna = await bank.registeredCustomer();
  await anna.submitIdentity({ firstName: '<script>alert(1)</script>' });

  for (const path of ['/admin/identity', await operator.caseOf(anna)]) {
    const response = await operator.request(path);
    const html = await response.text();

    expect(html).toContain('&lt;script&gt;alert(1)');
    expect(html).not.toContain('<script');
    expect(response.headers.get('content-security-policy')).toMatch(
      /^default-src 'none';(?!.*script)/u,
    );
  }
});

test('signing out without a session leaves no record behind', async ({ bank }) => {
  const records = () => bank.db.selectFrom('sentForms').select('id').execute();
  const before = await records();

  const { path } = await new TestOperator(bank).submit('/admin/sign-in', {}, '/admin/sign-out');

  expect(path).toBe('/admin/sign-in');
  expect(await records()).toHaveLength(before.length);
});
