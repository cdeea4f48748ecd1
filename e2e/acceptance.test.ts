import { becomeOperator } from './support/back-office.ts';
import { expect, test } from './support/fixtures.ts';
import { restartInAirplaneMode, untilCached } from './support/offline.ts';
import { openSandbox } from './support/sandbox.ts';

test('1. New user completes onboarding', async ({ page, bank }) => {
  const { app } = await openSandbox(page, bank);
  await app.apply({ email: 'zoe@example.com', password: 'correct horse battery' });

  const office = await becomeOperator(page, bank);
  await office.getByRole('link', { name: "Zoë van 't Hoff" }).click();
  await expect(office.getByText('1 February 1990')).toBeVisible();
  await expect(office.getByAltText('Selfie')).toHaveJSProperty('naturalWidth', 600);
  await office.getByRole('button', { name: 'Approve' }).click();

  await app.tap('Set passcode');
  await app.setPasscode();

  await expect(app.total()).toHaveText('€0.00');
  await expect(app.pot('')).toHaveText(['Main€0.00']);
  await expect(app.text('0.25%')).toBeVisible();
});

test('2. Create a pot', async ({ app, anna }) => {
  await app.enterAs(anna);

  await app.tap('Create your first pot');
  await app.fill({ Name: 'Holiday', 'Target (optional)': '800' });
  await app.tap('Create pot');

  await expect(app.pot('Holiday')).toHaveText('Holiday€0.000% of €800');
});

test('3. Top up through iDEAL', async ({ app, anna }) => {
  await app.enterAs(anna);

  await app.startTopup('100');
  await app.endCheckout('Pay');
  await expect(app.heading('Money added')).toBeVisible();
  await app.tap('Done');

  await expect(app.pot('Main')).toContainText('€100.00');
  await app.pot('Main').click();
  await app.row('Top-up').click();
  await expect(app.text('Booked')).toBeVisible();
  expect(await anna.transactions()).toMatchObject([{ type: 'ideal_topup', state: 'booked' }]);
});

test('4. Move money between pots', async ({ app, bank, anna }) => {
  await bank.fillPots(anna, { Main: 100_00, Holiday: 0 });
  await app.enterAs(anna);

  await app.pot('Holiday').click();
  await app.tap('Move money', '3', '0', 'Move €30.00');
  await expect(app.row('Moved')).toHaveText('From MainMoved+€30.00');
  await app.tap('Back');

  await expect(app.pot('')).toHaveText(['Main€70.00', 'Holiday€30.00']);
  await expect(app.total()).toHaveText('€100.00');
});

test('5. Reject an overdraft', async ({ app, bank, anna }) => {
  await bank.fillPots(anna, { Main: 70_00, Holiday: 30_00 });
  await app.enterAs(anna);

  await app.pot('Holiday').click();
  await app.tap('Pay');
  await app.fillTransfer('50');

  await expect(app.alert('Not enough money in this pot')).toBeVisible();
  await expect(app.button('Continue')).toBeDisabled();
  expect(await anna.transactions({ type: 'transfer_out' })).toEqual([]);

  await app.choose('From Holiday', 'Main');
  await expect(app.button('Continue')).toBeEnabled();
});

test('6. Reject an invalid IBAN', async ({ app, bank, anna }) => {
  await bank.fillPots(anna, { Main: 100_00 });
  await app.enterAs(anna);

  await app.openTab('Pay');
  await app.row('To any IBAN').click();
  await app.fillTransfer('10', 'NL92ABNA0417164300');

  await expect(app.alert('This IBAN has a typo')).toBeVisible();
  await expect(app.button('Continue')).toBeDisabled();

  await app.fill({ IBAN: 'nl91 abna 0417 1643 00' });
  await expect(app.button('Continue')).toBeEnabled();
});

test('7. Card payment debits the linked pot', async ({ page, bank, anna }) => {
  await bank.fillPots(anna, { Main: 70_00, Holiday: 30_00 });
  await anna.activeCard();
  const { app, panel } = await openSandbox(page, bank);
  await app.enterAs(anna);

  await app.pot('Holiday').click();
  await app.tap('Link card');
  await expect(app.text('Card pays from this pot')).toBeVisible();
  await app.tap('Back');
  await panel('Card terminal').getByLabel('Amount').fill('12');
  await panel('Card terminal').getByRole('button', { name: 'Reserve' }).click();

  await expect(app.pot('')).toHaveText(['Main€70.00', 'Holiday€18.00']);
  await expect(app.row('Card pays from Holiday')).toContainText('€18.00 available');
});

test('8. Frozen card is declined', async ({ page, bank, anna }) => {
  await bank.fillPots(anna, { Main: 70_00 });
  await anna.activeCard();
  const { app, panel } = await openSandbox(page, bank);
  await app.enterAs(anna);

  await app.openTab('Card');
  await app.toggle('Freeze card').click();
  await expect(app.toggle('Freeze card')).toBeChecked();
  await panel('Card terminal').getByLabel('Amount').fill('5');
  await panel('Card terminal').getByRole('button', { name: 'Pay' }).click();

  await expect(panel('Card terminal').getByRole('status')).toHaveText('Declined: card frozen.');
  await expect(app.text('Your card was frozen')).toBeVisible();
  expect(await anna.balances()).toEqual({ Main: 70_00 });

  await app.tap('Unfreeze card');
  await app.typeDigits();
  await expect(app.toggle('Freeze card')).not.toBeChecked();
});

test('9. Linked pot cannot be deleted', async ({ app, anna }) => {
  await anna.activeCard({ potId: (await anna.createPot({ name: 'Holiday' })).id });
  await app.enterAs(anna);

  await app.pot('Holiday').click();
  await app.tap('Edit pot', 'Delete pot');
  await expect(app.alert('Link another pot first')).toBeVisible();

  await app.sheet().getByRole('radio', { name: 'Main' }).click();
  await app.sheet().getByRole('button', { name: 'Delete pot' }).click();
  await expect(app.pot('')).toHaveText(['Main€0.00']);
});

test('10. Interest cap', async ({ page, bank, anna }) => {
  await bank.payIn(anna, { amountCents: 2_000_000_00 });
  const { app, panel } = await openSandbox(page, bank);
  await app.enterAs(anna);

  await panel('Clock').getByRole('button', { name: 'Run the night' }).click();
  await app.openTab('Profile');
  await app.row('0.25% a year').click();
  await app.row('€6.84').click();

  await expect(app.text('€1,000,000.00 at 0.25%')).toBeVisible();
  await expect(app.text('€6.84931')).toHaveCount(3);
});

test('11. Offline mode', async ({ page, app, bank, anna }) => {
  await bank.fillPots(anna, { Main: 70_00, Holiday: 30_00 });
  await app.enterAs(anna);
  await untilCached(page, 'Holiday');

  await restartInAirplaneMode(page);
  await app.typeDigits();

  await expect(app.text(/offline · last updated .*\d\d:\d\d$/u)).toBeVisible();
  await expect(app.pot('')).toHaveText(['Main€70.00', 'Holiday€30.00']);
  await expect(app.button('Pay')).toBeDisabled();
});

test('12. Duplicate submission', async ({ page, app, bank, anna }) => {
  await bank.fillPots(anna, { Main: 100_00 });
  await app.enterAs(anna);

  const answeredIds: string[] = [];
  await page.route('**/transfers', async (route) => {
    const replies = [await route.fetch(), await route.fetch()];
    for (const reply of replies) answeredIds.push((await reply.json()).transaction.id);
    await route.fulfill({ response: replies[1] });
  });

  await app.startTransfer('10');
  await app.typeDigits();
  await app.tap('Done');
  await expect(app.total()).toHaveText('€90.00');

  await app.openTab('Activity');
  await expect(app.row('Woning Verhuur')).toHaveCount(1);
  const [transfer] = await anna.transactions();
  expect(answeredIds).toEqual([transfer!.id, transfer!.id]);
});
