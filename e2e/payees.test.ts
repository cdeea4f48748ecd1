import { readFile } from 'node:fs/promises';
import type { Page } from '@playwright/test';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { filled } from './support/filled.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { holdUpToCamera } from './support/phone.ts';

const club = { payeeName: 'Zwemclub België', iban: 'BE68 5390 0754 7034' };

async function invoicePicture(page: Page, bank: TestBank) {
  const sandbox = await page.context().newPage();
  await sandbox.goto(bank.sandboxUrl);
  const picture = await sandbox.getByAltText('code of the invoice').getAttribute('src');
  await sandbox.close();

  return picture!;
}

async function sharedPicture(page: Page, share: () => Promise<void>) {
  const [shared] = await Promise.all([page.waitForEvent('download'), share()]);

  return `data:image/png;base64,${await readFile(await shared.path(), 'base64')}`;
}

test.beforeEach(({ bank, anna }) => bank.payIn(anna, { amountCents: 1430_60 }));

inEachLook(({ texts: { errors, payees, payments, topups, transfers, ui }, see }) => {
  const { nameCheck } = transfers;

  test('a name is corrected, paid again, and suggested until it is removed', async ({
    context,
    app,
    anna,
  }) => {
    const suggestions = app.screen
      .getByRole('group', { name: payees.suggestions })
      .getByRole('button');
    await app.enterAs(anna);
    await app.openTab(ui.tabs.Pay);
    await app.row(payees.choice).click();
    await see('payees-empty', app.heading(payees.empty));
    await app.tap(payees.add);
    await app.fill({ [transfers.payeeName]: club.payeeName, IBAN: club.iban });
    await app.tap(payees.save, payees.add);
    await app.fill({ [transfers.payeeName]: 'Tennis', IBAN: club.iban.toLowerCase() });
    await see(
      'payee-already-saved',
      app.alert(filled(payees.alreadySaved, { name: club.payeeName })),
    );
    await expect(app.button(payees.replace)).toBeVisible();
    await app.tap(ui.close);
    await app.row(club.iban).click();
    await app.fill({ [ui.amount]: '850', [transfers.optionalDescription]: 'Rent January' });
    await app.tap(ui.continue);
    await see('name-not-checked', app.alert(nameCheck.notPossible));

    await app.tap(ui.back);
    await app.fill({ IBAN: landlord.iban });
    await app.tap(ui.continue);
    await see('name-wrong', app.alert(nameCheck.noMatch));

    await app.tap(ui.back);
    await app.fill({ [transfers.payeeName]: landlord.payeeName });
    await app.tap(ui.continue);
    await see('name-close', app.alert('Woningverhuur B.V.'));
    await app.tap(nameCheck.useName, ui.back);
    await expect(app.field(transfers.payeeName)).toHaveValue('Woningverhuur B.V.');
    await app.tap(ui.continue);
    await expect(app.alert(nameCheck.match)).toBeVisible();
    await app.tap(/850/u);
    await app.typeDigits();
    await app.tap(ui.done);

    await app.openTab(ui.tabs.Activity);
    await app.row('Woningverhuur B.V.').click();
    await app.tap(payees.payAgain);
    await expect(app.field(transfers.optionalDescription)).toHaveValue('Rent January');
    await expect(app.alert(errors.insufficient_funds)).toBeVisible();

    await app.fill({ [ui.amount]: '25', [transfers.payeeName]: '', IBAN: '' });
    await expect(suggestions).toHaveText([/Zwemclub/u, /Woningverhuur/u]);
    await app.fill({ [transfers.payeeName]: 'belgie' });
    await see('payee-suggested', suggestions);
    await suggestions.click();
    await expect(app.field('IBAN')).toHaveValue(club.iban);
    await expect(app.button(ui.continue)).toBeEnabled();
    await app.tap(ui.close, ui.discard.action, ui.back);

    await app.openTab(ui.tabs.Pay);
    await app.row(payees.choice).click();
    await see('payees', app.heading(payees.recent));
    await app.tap(payees.edit.replace('{{name}}', 'Woningverhuur B.V.'));
    await see('payee', app.sheet());
    await app.tap(payees.remove);
    await expect(app.sheet()).toBeHidden();
    await expect(app.heading(payees.recent)).toBeHidden();

    await context.setOffline(true);
    await expect(app.button(payees.add)).toBeDisabled();
    await expect(app.text(club.iban)).toBeVisible();
  });

  test('a tax bill is scanned and paid with its reference, and her own code scans too', async ({
    page,
    app,
    bank,
    anna,
  }) => {
    const invoice = await invoicePicture(page, bank);
    await app.enterAs(anna);

    await holdUpToCamera(page.mainFrame(), invoice);
    await app.openTab(ui.tabs.Pay);
    await app.row(payments.transfer.text).click();
    await app.tap(payments.invoice.title);
    await expect(app.field(transfers.reference)).toHaveValue('5000 0567 8901 2345');
    await see('invoice', app.field(transfers.reference));

    await app.fill({ [transfers.reference]: '6000 0567 8901 2345' });
    await app.tap(transfers.switchTo.description);
    await expect(app.button(ui.continue)).toBeEnabled();
    await app.tap(transfers.switchTo.reference);
    await expect(app.alert(errors.reference_wrong_check_digit)).toBeVisible();
    await app.fill({ [transfers.reference]: '5000056789012345' });
    await app.tap(ui.continue);
    await see('name-right', app.alert(nameCheck.match));
    await app.tap(/86.40/u);
    await app.typeDigits();
    await expect(app.heading(payments.booked.title)).toBeVisible();
    expect(await bank.otherBank.received()).toMatchObject([
      { amountCents: 86_40, reference: '5000056789012345' },
    ]);

    await app.tap(ui.done);
    await app.row(payments.addMoney).click();
    await app.tap(topups.code.open);
    await app.fill({ [topups.code.amount]: '12,5' });
    await see('own-code', app.text(/12.50/u));
    const picture = await sharedPicture(page, () => app.tap(topups.code.share));

    await holdUpToCamera(page.mainFrame(), picture);
    await app.tap(ui.back, ui.close);
    await app.row(payments.invoice.text).click();
    await expect(app.field(ui.amount)).toHaveValue(/^12.50$/u);
    await expect(app.field(transfers.payeeName)).toHaveValue('Anna de Vries');
    await expect(app.alert(errors.own_iban)).toBeVisible();
  });
});

test('the passcode waits for the name check, however slow that is', async ({ page, app, anna }) => {
  const answer = Promise.withResolvers<void>();
  await page.route('**/name-checks', (route) => answer.promise.then(() => route.continue()));
  await app.enterAs(anna);

  await app.tap('Pay');
  await app.fill({ Amount: '10', 'Name of the payee': 'Someone Else', IBAN: landlord.iban });
  await page.clock.install();
  await app.tap('Continue');
  await expect(app.text('Checking the name')).toBeVisible();
  await page.clock.runFor(4000);
  await expect(app.button('Pay €10.00')).toHaveAttribute('aria-busy', 'true');

  answer.resolve();
  await expect(app.alert('The name does not match')).toBeVisible();
  await app.tap('Pay €10.00 anyway');
  await app.typeDigits();
  await expect(app.heading('Payment booked')).toBeVisible();
});

test('a code without an amount keeps one that was typed, but not another invoice’s', async ({
  page,
  context,
  app,
  bank,
  anna,
}) => {
  async function scan(picture: string) {
    await holdUpToCamera(page.mainFrame(), picture);
    await app.tap('Scan an invoice');
  }
  await context.grantPermissions(['camera']);
  await app.enterAs(anna);
  await app.tap('Add money', 'Share your QR code');
  const withoutAmount = await sharedPicture(page, () => app.tap('Share code'));
  await app.tap('Back', 'Close', 'Pay');

  await app.fill({ Amount: '7', 'Description (optional)': 'Lunch' });
  await scan(withoutAmount);
  await expect(app.field('Name of the payee')).toHaveValue('Anna de Vries');
  await expect(app.field('Amount')).toHaveValue('7');
  await expect(app.field('Description (optional)')).toHaveValue('Lunch');

  await scan(await invoicePicture(page, bank));
  await expect(app.field('Amount')).toHaveValue('86.40');
  await scan(withoutAmount);
  await expect(app.field('Name of the payee')).toHaveValue('Anna de Vries');
  await expect(app.field('Amount')).toBeEmpty();
});

test('a reference that is typed as a description is offered its own field', async ({
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Main: 100_00 });
  await app.enterAs(anna);
  await app.tap('Pay');
  await app.fillTransfer('86.40');

  await app.fill({ 'Description (optional)': 'Kenmerk 5000 0567 8901 2345' });
  await expect(app.alert('This looks like a payment reference')).toBeVisible();
  await app.tap('Use a payment reference', 'Continue');

  await expect(app.text('Reference5000 0567 8901 2345')).toBeVisible();
});
