import { expect, test } from './support/fixtures.ts';
import { inspect } from './support/inspect.ts';
import { openSandbox } from './support/sandbox.ts';

test('the terminal has ready-made shops and kinds of terminal, and the web shop takes the card', async ({
  page,
  bank,
  anna,
}) => {
  await bank.payIn(anna, { amountCents: 200_00 });
  await anna.activeCard();
  const { panel } = await openSandbox(page, bank);
  const terminal = panel('Card terminal');
  const press = (name: string) => terminal.getByRole('button', { name }).first().click();
  const choose = (name: RegExp, label: string) =>
    terminal.getByRole('combobox', { name }).selectOption({ label });

  await choose(/^Shop/u, 'Cash machine in Japan');
  await expect(terminal.getByLabel('Merchant')).toHaveValue('SAKURA ATM 0192');
  await press('Pay');
  await press('Refund');
  await press('Take back');
  await expect
    .poll(() => anna.transactions({ type: 'card' }))
    .toMatchObject([
      { kind: 'card_refund_reversal' },
      { kind: 'card_refund' },
      { amountCents: -61_40, category: 'cash', purchase: { foreign: { minorUnits: 10_000 } } },
    ]);

  await panel('Web shop').getByRole('button', { name: 'Pay by card' }).click();
  await expect(panel('Web shop')).toContainText('Approve it in the app');
  const [{ id: purchaseId, shopName, amountCents, potId }] = (await anna.overview())
    .waitingPurchases;
  const approval = {
    purchaseId,
    shopName,
    amountCents,
    potId,
    idempotencyKey: crypto.randomUUID(),
  };
  await anna.api.approveOnlinePurchase(approval, anna.phone.key());
  await expect(panel('Web shop')).toContainText('Paid by card');

  await choose(/^Shop/u, 'Hotel');
  await expect(terminal.getByLabel('Amount')).toHaveValue('240.00');
  await choose(/^Terminal/u, 'Takes a part');
  await press('Reserve');
  await expect(terminal.getByRole('status')).toHaveText('Approved for €103.65.');
  await choose(/^Terminal/u, 'Is offline');
  await press('Pay');
  await expect.poll(async () => (await anna.overview()).owedCents).toBe(240_00);

  await page.getByRole('radio', { name: 'Card' }).check();
  await inspect('desktop-light/sandbox-terminal', terminal);
  await page.getByRole('radio', { name: 'Online' }).check();
  await inspect('desktop-light/sandbox-web-shop', panel('Web shop'));
});
