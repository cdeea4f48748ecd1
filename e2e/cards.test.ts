import { expect, test } from './support/fixtures.ts';
import { readableOn } from './support/offline.ts';
import { openSandbox } from './support/sandbox.ts';

test('a card is ordered, found in the letterbox, activated, lost and offered again', async ({
  page,
  bank,
  anna,
}) => {
  const { app, panel } = await openSandbox(page, bank);
  const card = app.screen.getByTestId('card');
  await app.enterAs(anna);

  await app.openTab('Card');
  await app.tap('Order free card');
  await expect(app.text('1234 AB Utrecht')).toBeVisible();
  await app.tap('Send it to this address');
  await app.typeDigits();
  await expect(card).toContainText('Ordered');
  const last4 = await panel('Letterbox').getByRole('code').innerText();

  async function activateWith(digits: string) {
    await app.fill({ 'Last four digits': digits });
    await app.tap('Continue');
    await app.typeDigits('0739');
    await expect(app.heading('Repeat your PIN')).toBeVisible();
    await app.typeDigits('0739');
    await expect(app.field('Passcode')).toBeAttached();
    await app.typeDigits();
  }

  await app.tap('Activate card');
  await activateWith('0000');
  await expect(app.alert('Those are not the last four digits')).toBeVisible();
  await activateWith(last4);
  await expect(card).toContainText(`${last4}Active`);
  await expect.poll(() => readableOn(page.frame('phone')!)).toContain(`"${last4}"`);
  expect(await readableOn(page.frame('phone')!)).not.toContain('"0739"');

  await app.row('Report lost').click();
  await app.tap('Freeze instead');
  await expect(card).toContainText('Frozen');
  await app.row('Report lost').click();
  await app.tap('Block card');
  await expect(card).toContainText('Blocked');
  await expect(app.button('Order free card')).toBeVisible();
});

test('a decline shows its cause in Activity, and one tap mends it', async ({ app, bank, anna }) => {
  const pots = await bank.fillPots(anna, { Main: 100_00, Groceries: 84_20 });
  await anna.activeCard({ potId: pots.Groceries });
  await app.enterAs(anna);
  await app.openTab('Activity');

  await bank.authoriseCard(anna, { amountCents: 87_40 });
  await expect(app.text('Groceries was €3.20 short')).toBeVisible();
  await app.tap('Move €3.20 from Main');

  await expect(app.button('Move €3.20 from Main')).toBeHidden();
  expect((await bank.authoriseCard(anna, { amountCents: 87_40 })).approved).toBe(true);
});

test('a hotel settles for more than the pot holds, the rest is repaid, and a part refunded', async ({
  page,
  bank,
  anna,
}) => {
  const pots = await bank.fillPots(anna, { Main: 70_00, Holiday: 30_00 });
  await anna.activeCard({ potId: pots.Holiday });
  const { app, panel } = await openSandbox(page, bank);
  const terminal = panel('Card terminal');
  const press = (name: string) => terminal.getByRole('button', { name }).click();
  await app.enterAs(anna);

  await press('Reserve');
  await press('Reverse');
  await expect(terminal).toContainText('reversed');
  await press('Reserve');
  await terminal.getByLabel('Euros to settle').fill('45');
  await press('Settle');

  await expect(app.alert('You owe €15.00')).toBeVisible();
  await app.tap('Repay', 'Repay €15.00', 'Done');
  await terminal.getByLabel('Euros to refund').fill('5');
  await press('Refund');

  await expect(app.pot('')).toHaveText(['Main€55.00', 'Holiday€5.00']);
  await expect(app.alert('You owe')).toBeHidden();
});
