import { randomUUID } from 'node:crypto';
import { buy, dispute } from '@pots/dev-server/harness/disputes.ts';
import { becomeOperator } from './support/back-office.ts';
import { expect, test } from './support/fixtures.ts';
import { inspect } from './support/inspect.ts';
import { openSandbox } from './support/sandbox.ts';

test('an operator takes a report of fraud from the queue and refunds it for now', async ({
  page,
  bank,
  anna,
}) => {
  await bank.payIn(anna, { amountCents: 200_00 });
  await anna.activeCard();
  await dispute(anna, (await buy(bank, anna, 12_00)).id, 'not_received');
  await anna.api.openDispute({
    transactionId: (await buy(bank, anna, 89_95)).id,
    reason: 'not_me',
    amountCents: 89_95,
    explanation: 'My card was in my wallet.\nI never <b>ordered</b> anything there.',
    idempotencyKey: randomUUID(),
  });

  await openSandbox(page, bank);
  const office = await becomeOperator(page, bank);
  await office.setViewportSize({ width: 1280, height: 1100 });
  const open = (name: string) => office.getByRole('link', { name, exact: true }).click();

  await office.goto(`${bank.url}/admin/disputes`);
  await inspect('office/disputes', office.getByRole('heading', { name: 'The others' }));

  await open('Not authorised');
  await office.getByRole('button', { name: 'Take it' }).click();
  await expect(office.getByText('I never <b>ordered</b> anything there.')).toBeVisible();
  await office.getByLabel('Refund €89.95 for now').check();
  await office.getByLabel('Reason', { exact: true }).fill('No sign that she approved it');
  await inspect('office/dispute', office.getByText('You took this'));
  await office.getByRole('button', { name: 'Decide' }).click();

  await expect(office.getByText('No dispute needs you.')).toBeVisible();
  expect(await anna.balances()).toEqual({ Main: 188_00 });
});
