import { test as base, ending, landlord } from '@pots/dev-server/harness';
import { textOf } from '@pots/dev-server/harness/page-text.ts';
import type { TestOperator } from '@pots/dev-server/harness/test-operator.ts';
import { expect } from 'vitest';
import { HOUR_MS } from '../../../platform/clock.ts';

const test = base
  .extend('home', async ({ anna }) => `/admin/customers/${(await anna.api.profile()).customer.id}`)
  .extend(
    'turn',
    ({ home }) =>
      (operator: TestOperator, state: string, reason = 'Checked by phone') =>
        operator.submit(home, { state, reason }),
  );

test('support lifts only a block that is support’s, and reads no reason of compliance', async ({
  bank,
  anna,
  home,
  turn,
}) => {
  const support = await bank.signedInOperator('support');
  const officer = await bank.signedInOperator('compliance');
  const state = async () => (await anna.overview()).state;

  await turn(support, 'blocked', 'A caller sounded odd');
  await turn(support, 'open');
  expect(await state()).toBe('open');

  for (const placeBlock of [
    () => turn(officer, 'blocked', 'Sanctions list'),
    () => turn(support, 'blocked').then(() => turn(officer, 'kept_blocked', 'Sanctions list')),
  ]) {
    await placeBlock();
    expect(textOf(await support.open(home))).not.toContain('Unblock');
    expect(textOf(await turn(support, 'open'))).toContain(
      'Only compliance or an administrator can do this',
    );
    expect((await turn(support, 'kept_blocked')).status).toBe(422);
    expect(await state()).toBe('blocked');

    await turn(officer, 'open');
    expect(await state()).toBe('open');
  }

  const history = textOf(await support.open(`${home}/history`));
  expect(history).toContain('A caller sounded odd');
  expect(history).not.toContain('Sanctions');
  expect(textOf(await officer.open(`${home}/history`))).toContain('Sanctions list');
});

test('an account that was closed with notice can be blocked, and support cannot reopen it', async ({
  bank,
  anna,
  main,
  home,
  turn,
}) => {
  const pay = (amountCents = 1_00) => anna.transfer({ ...landlord, potId: main.id, amountCents });
  const giver = await bank.signedInOperator('compliance');
  await bank.payIn(anna, { amountCents: 5000_00 });
  await giver.send(await giver.open(`${home}/notice`), { reason: 'Misuse' });
  await bank.advanceTo('2027-03-05T09:00:00+01:00');

  const support = await bank.signedInOperator('support');
  const officer = await bank.signedInOperator('compliance');
  expect((await turn(support, 'reopened')).status).toBe(422);

  await pay(3000_00);
  await turn(officer, 'blocked');
  expect(await ending(pay())).toBe('account_blocked');
  expect((await turn(officer, 'reopened')).status).toBe(422);

  await bank.advanceBy(5 * HOUR_MS);
  expect((await anna.overview()).pausedTransfers).toHaveLength(1);
  expect(bank.mailbox.of(anna.email).map(({ text }) => text)).toContainEqual(
    expect.stringContaining('you cannot transfer out what is left'),
  );

  await turn(officer, 'open');
  expect(await ending(pay())).toBe('ok');
  expect((await anna.overview()).state).toBe('closed');
});
