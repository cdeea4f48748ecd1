import { textOf } from '@pots/dev-server/harness/page-text.ts';
import { startTestBank } from '@pots/dev-server/harness/test-bank.ts';
import { TestOperator } from '@pots/dev-server/harness/test-operator.ts';
import { test as base, expect } from 'vitest';
import { after, DAY_MS } from '../../platform/clock.ts';

// A bank for each test, because it matters who else works there.
const test = base
  // oxlint-disable-next-line no-empty-pattern -- Vitest reads a fixture's needs from this pattern.
  .extend('bank', async ({}, { onCleanup }) => {
    const bank = await startTestBank();
    onCleanup(() => bank.stop());
    return bank;
  })
  .extend('operator', ({ bank }) => bank.signedInOperator());

const setRate = (operator: TestOperator) =>
  operator.submit(
    '/admin/rates',
    { annualPercent: '0.5', validFrom: '2028-01-01' },
    '/admin/rates/schedule',
  );

const actOn = async (operator: TestOperator, other: TestOperator, action: string, fields = {}) =>
  operator.submit(`/admin/operators/${await other.id()}/${action}`, fields);

test('the only administrator needs no second, and the log marks that as unreviewed', async ({
  bank,
  operator,
}) => {
  const newcomer = new TestOperator(bank);
  const { html } = await operator.submit('/admin/operators', {
    email: newcomer.email,
    role: 'support',
  });
  const [link] = /\/admin\/invitations\/[\w-]+/u.exec(html)!;

  const { name, email, password } = new TestOperator(bank);
  expect(textOf(await newcomer.submit(link, { name, email, password }))).toContain(
    'is not the one that this invitation is for',
  );
  await newcomer.join(link);
  expect((await newcomer.open('/admin/rates')).status).toBe(403);

  expect((await setRate(operator)).path).toBe('/admin/rates');
  const unreviewed = textOf(await operator.open('/admin/audit-log?review=unreviewed'));
  expect(unreviewed).toMatch(/scheduled a rate Unreviewed.*invited an operator Unreviewed/u);
  expect(unreviewed).not.toContain('joined');
});

test('whoever ousts the only other administrator cannot act alone for a day, and they are told', async ({
  bank,
  operator,
}) => {
  const other = await bank.signedInOperator();

  await actOn(operator, other, 'role', { role: 'support' });
  await actOn(operator, other, 'disable');
  await bank.finishDueWork();
  expect(await other.isSignedIn()).toBe(false);
  expect(bank.mailbox.of(other.email).map(({ text }) => text)).toContainEqual(
    expect.stringContaining(`(${operator.email}) disabled you`),
  );

  const invited = await operator.submit('/admin/operators', {
    email: 'me-again@pots.example',
    role: 'administrator',
  });
  for (const request of [invited, await setRate(operator)]) {
    expect(textOf(request)).toContain('lost that right without review');
  }

  bank.setClock(after(new Date(bank.now()), DAY_MS).toISOString());
  const { email, password } = operator;
  await operator.typeCode(await operator.submit('/admin/sign-in', { email, password }));
  expect((await setRate(operator)).path).toBe('/admin/rates');
});

test('an administrator remains, also when two go for each other at once', async ({
  bank,
  operator,
}) => {
  const other = await bank.signedInOperator();

  expect((await actOn(operator, operator, 'role', { role: 'support' })).status).toBe(422);
  await Promise.all([
    actOn(operator, other, 'role', { role: 'support' }),
    actOn(other, operator, 'disable'),
  ]);

  const left = bank.db
    .selectFrom('operators')
    .select('id')
    .where('role', '=', 'administrator')
    .where('disabledAt', 'is', null);
  expect(await left.execute()).toHaveLength(1);
});
