import type { Page } from '@playwright/test';
import { appLinkOf, askFor, payDinner, splitDinner } from './support/actions/requests.ts';
import { App } from './support/app.ts';
import { filled } from './support/filled.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { holdUpToCamera, openLink } from './support/phone.ts';

const BRAM = { firstName: 'Bram', lastName: 'Bakker' };

/** What the share sheet was handed. */
async function sharedText(page: Page, share: () => Promise<void>) {
  const sheet = page.getByRole('dialog', { name: 'System' });
  await share();
  const text = await sheet.getByRole('paragraph').innerText();
  await sheet.getByRole('button', { name: 'Close' }).click();

  return text;
}

test('a dinner is split four ways, comes back to its pot, and then counts for one share', async ({
  page,
  browser,
  app,
  bank,
  anna,
}) => {
  const { partyName } = await payDinner(bank, anna);
  await app.enterAs(anna);
  await expect(app.pot('Fun')).toContainText('€32.00');
  await app.row(partyName!).click();
  await app.tap('Split', 'One person more', 'One person more');
  await expect(app.text('The others each pay€42.00')).toBeVisible();
  await expect(app.text('Comes back to Fun')).toBeVisible();
  await app.tap('Create link');
  await expect(app.button('Copy link')).toBeVisible();
  const message = await sharedText(page, () => app.tap('Share link'));
  expect(message).toContain(`Would you pay me €42.00 for “${partyName}”? ${bank.url}/pay/`);

  for (const name of ['Chris Smit', 'Dewi Jansen']) {
    const visitor = await browser.newPage({ locale: 'en' });
    await visitor.goto(message.split(' ').at(-1)!);
    await visitor.getByRole('button', { name: 'iDEAL' }).click();
    await visitor.getByLabel('Paid by').fill(name);
    await visitor.getByRole('button', { name: 'Pay', exact: true }).click();
    await expect(app.row(name)).toContainText('+€42.00');
    await visitor.close();
  }
  await app.tap('Back');
  await expect(app.text('€84 of €126 is back')).toBeVisible();
  await expect(app.button('2 of 3 have paid, into Fun.')).toBeVisible();
  await expect(app.button('Split')).toBeHidden();

  const bram = await bank.approvedCustomer(BRAM);
  await bank.fillPots(bram, { Outings: 50_00 });
  const otherPhone = await browser.newPage({ locale: 'en' });
  await otherPhone.addInitScript(
    (potsApiUrl) => Object.assign(globalThis, { potsApiUrl }),
    bank.url,
  );
  await otherPhone.goto(process.env.APP_URL!);
  const bramsApp = new App(otherPhone, bank);
  await bramsApp.enterAs(bram);
  await bramsApp.openTab('Pay');
  await bramsApp.row('paste a link').click();
  await bramsApp.fill({ 'Or paste the payment link': message });
  await bramsApp.tap('Continue');
  await expect(bramsApp.text('to A. de Vries')).toBeVisible();
  await expect(bramsApp.alert('Main is €42.00 short')).toBeVisible();
  await bramsApp.choose('From Main', 'Outings');
  await bramsApp.tap('Pay €42.00');
  await bramsApp.typeDigits();
  await expect(bramsApp.heading('Payment booked')).toBeVisible();
  await otherPhone.close();

  await expect(app.text('All €126 is back')).toBeVisible();
  await app.tap('Back');
  await expect(app.pot('Fun')).toContainText('€158.00');
  expect(await bram.balances()).toEqual({ Main: 0, Outings: 8_00 });

  await app.openTab('Activity');
  await app.row('Paid back').first().click();
  await app.row('Paid in full').click();
  await expect(app.row('Bram Bakker')).toContainText('+€42.00');
  await app.tap('Back', 'Back');
  await app.row('See where it went').click();
  await expect(app.row('Eating out').last()).toContainText(/^Eating out€42(?![\d.,])/u);
});

test('a refund, and what an earlier split brought in, are not split again', async ({
  app,
  bank,
  anna,
}) => {
  const {
    id: requestId,
    url,
    transactionId,
  } = await splitDinner(bank, anna, [42_00, 42_00, 42_00]);
  const { cardPaymentId } = await anna.api.getTransaction({ transactionId: transactionId! });
  await bank.payRequest(url);
  await bank.cardNetwork.refund(cardPaymentId!, { amountCents: 26_00 });
  await anna.api.closePaymentRequest({ requestId });
  await app.enterAs(anna);

  await app.openTab('Activity');
  await app.row('−€168.00').click();
  await app.row('Closed. 1 of 3 has paid, into Fun.').click();
  await app.tap('Ask again');
  await expect(app.text('€68.00 is already back')).toBeVisible();
  await expect(app.field('Person 2')).toHaveValue('42');
  await app.screen.getByRole('radio', { name: 'Equal shares', exact: true }).click();
  await expect(app.text('The others each pay€33.33')).toBeVisible();
  await expect(app.text('Your own share is €33.34')).toBeVisible();
  await app.tap('Create link');
  await expect(app.row('Not paid')).toHaveCount(2);

  await app.tap('Back');
  await expect(app.text('€42 of €108.66 is back')).toBeVisible();

  await bank.cardNetwork.refund(cardPaymentId!, { amountCents: 70_00 });
  await expect(app.alert('This payment now costs €72.00')).toBeVisible();
  await app.tap('Close and split again');
  await expect(app.text('The others each pay€10.00')).toBeVisible();

  await app.tap('Close', 'Back');
  await app.row('Paid back').click();
  await app.row('Closed · 1 of 3 has paid').click();
  await expect(app.alert('You have split this payment again')).toBeVisible();
  await expect(app.text('Not paid')).toHaveCount(2);
  await expect(app.row('Not paid')).toHaveCount(0);
});

test('a link whose reply is lost is found, and deleting its pot says where the money goes', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Holiday: 0 });
  await app.enterAs(anna);
  await app.pot('Holiday').click();
  await app.row('Ask for money').click();
  await app.fill({ 'Amount (optional)': '25', 'What is it for? (optional)': ' Ferry ' });
  await page.route('**/payment-requests', async (route) => {
    await route.fetch();
    await route.abort();
  });
  await app.tap('Create link');
  await expect(app.button('Share link')).toBeVisible();
  expect((await anna.api.listPaymentRequests({})).requests).toHaveLength(1);

  await app.tap('Back', 'Edit pot', 'Delete pot');
  await expect(app.alert('Money for your open requests will land in Main')).toBeVisible();
});

test('a request’s code is scanned, and its link waits behind the lock', async ({
  page,
  context,
  app,
  bank,
  anna,
}) => {
  await context.grantPermissions(['camera']);
  await bank.fillPots(anna, { Holiday: 0 });
  await app.enterAs(anna);
  await app.pot('Holiday').click();
  await app.row('Ask for money').click();
  await expect(app.row('To Holiday')).toBeVisible();
  await app.tap('Create link', 'QR code');
  const picture = await app
    .sheet()
    .getByRole('img', { name: 'QR code' })
    .screenshot({ scale: 'css' });
  await holdUpToCamera(page.mainFrame(), `data:image/png;base64,${picture.toString('base64')}`);
  await app.tap('Close');
  await expect(app.sheet()).toBeHidden();
  await app.tap('Back', 'Pay', 'Scan an invoice', 'See who has paid');
  await expect(app.text('Money goes to Holiday')).toBeVisible();

  await page.goto('about:blank');
  await openLink(page, appLinkOf(await askFor(await bank.approvedCustomer(BRAM), 5_00)));
  await expect(app.heading('Enter your passcode')).toBeVisible();
  await expect(page.getByText('Bakker')).toHaveCount(0);
  await app.typeDigits();
  await expect(app.text('to B. Bakker')).toBeVisible();
});

test('a share that someone else pays first is not swapped for another, and none is paid twice', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const split = await splitDinner(bank, await bank.approvedCustomer(BRAM), [30_00, 40_00, 40_00]);
  await bank.fillPots(anna, { Main: 200_00 });
  await app.enterAs(anna);
  await openLink(page, appLinkOf(split));

  await page.getByRole('radio', { name: '€30.00' }).click();
  await bank.payRequest(split.url, { amountCents: 30_00 });
  await app.tap('Pay €30.00');
  await expect(app.alert('Someone has just paid this share')).toBeVisible();
  await expect(app.button('Pay €30.00')).toBeDisabled();

  await page.route('**/received-requests/*/payments', async (route) => {
    await route.fetch();
    await route.abort();
  });
  await page.route('**/resolution', (route) => route.abort());
  await page.getByRole('radio', { name: '€40.00' }).click();
  await app.tap('Pay €40.00');
  await app.typeDigits();
  await expect(app.heading('Checking what happened')).toBeVisible();

  await openLink(page, appLinkOf(split));
  await app.tap('See your payment');
  await expect(app.text('−€40.00')).toBeVisible();
  expect(await anna.balances()).toEqual({ Main: 160_00 });
});

inEachLook(({ texts, see }) => {
  const { paymentRequests: requests, story, errors, payments, topups, transfers, ui } = texts;

  test('unequal shares are asked for, followed and closed', async ({ page, app, bank, anna }) => {
    const { partyName } = await payDinner(bank, anna);
    const person = (number: number) =>
      app.field(filled(requests.split.person, { number: `${number}` }));
    await app.enterAs(anna);
    await app.row(partyName!).click();
    await app.tap(story.actions.split, requests.split.more, requests.split.more);
    await see('split', app.text(requests.split.othersPay));

    await page.getByRole('radio', { name: requests.split.unequal }).click();
    await person(1).fill('170');
    await app.tap(requests.create);
    await expect(app.alert(errors.shares_too_high)).toBeVisible();
    await person(1).fill('60');
    await expect(person(3)).toHaveValue('36');
    await see('split-unequal', app.text(filled(requests.split.own)));
    await app.tap(requests.create, requests.code.action);
    await see('request-code', app.text(requests.code.text));
    await app.tap(ui.close);

    const [{ url }] = (await anna.api.listPaymentRequests({})).requests as [{ url: string }];
    await bank.payRequest(url, { amountCents: 60_00, payerName: 'Chris Smit' });
    await expect(app.row('Chris Smit')).toBeVisible();
    await app.row(requests.payers.open).first().click();
    await see('request-settle', app.button(requests.settle.action));
    await app.tap(requests.settle.action);
    await expect(app.sheet()).toBeHidden();
    await see('request-split', app.text(/96 .+132/u));
    await app.row(requests.payers.undoIt).click();
    await app.tap(requests.reopen.action);
    await expect(app.sheet()).toBeHidden();

    await app.tap(ui.back);
    await app.text(/60 .+132/u).scrollIntoViewIfNeeded();
    await see('payment-split', app.button(requests.shareLink));
    await app.tap(ui.back);
    await app.openTab(ui.tabs.Pay);
    await see('pay-with-requests', app.row(requests.list.oneOpen));
    await app.row(requests.list.oneOpen).click();
    await app.row(partyName!).click();
    await app.tap(requests.close.action);
    await see('request-close', app.text(requests.close.text));
    await app.tap(requests.close.action);
    await see('request-closed', app.button(requests.askAgain));
    await app.tap(ui.back, ui.back);
    await expect(app.row(requests.list.oneOpen)).toBeHidden();
  });

  test('money is asked for, and what came in too much is paid back', async ({
    app,
    bank,
    anna,
  }) => {
    await app.enterAs(anna);
    await app.tap(texts.pots.home.addMoney);
    await see('add-money-bic', app.text('POTSNL2A'));
    await app.tap(topups.code.open);
    await app.fill({ [topups.code.amount]: '2500,01' });
    await see(
      'own-code-picture',
      app.screen.getByRole('img', { name: /2.500.01, Anna de Vries, NL/u }),
    );
    await app.tap(topups.code.useLink, requests.create);
    await expect(app.alert(errors.request_too_high)).toBeVisible();
    await app.fill({ [requests.ask.amount]: '25', [requests.description]: 'Concert' });
    await see('ask-for-money', app.button(requests.create));
    await app.tap(requests.create);
    await see('request-new', app.button(requests.shareLink));

    const [request] = (await anna.api.listPaymentRequests({})).requests;
    const late = await bank.payRequest(request!.url, { status: 'open' });
    await bank.payRequest(request!.url, { payerName: 'Chris Smit' });
    await bank.checkout.finish(late.paymentId, 'paid', { payerName: 'Dewi Jansen' });
    await see(
      'request-surplus',
      app.alert(filled(requests.surplus.title, { name: 'Dewi Jansen' })),
    );
    await app.tap(requests.surplus.action);
    await expect(app.field(transfers.payeeName)).toHaveValue('Dewi Jansen');
    await app.tap(ui.continue, /25[.,]00/u);
    await app.typeDigits();
    await app.tap(ui.done);
    await expect(app.row('Dewi Jansen')).toContainText(requests.payers.paidBack);

    await askFor(anna, undefined, 'Cadeau voor het afscheid van Wilhelmina');
    await app.tap(requests.askAgain, requests.list.title);
    await see('requests', app.row('Wilhelmina'));
    await app.row('Wilhelmina').click();
    await see('request-any-amount', app.text(requests.payers.nobodyYet));
  });

  test('a link says what can be paid, and when nothing can', async ({ page, app, bank, anna }) => {
    const bram = await bank.approvedCustomer(BRAM);
    const open = (request: { url: string }) => openLink(page, appLinkOf(request));
    await bank.fillPots(anna, { Main: 100_00 });
    await app.enterAs(anna);

    await open(await splitDinner(bank, bram, [36_50, 42_00, 51_25]));
    await expect(app.button(requests.pay.chooseShare)).toBeDisabled();
    await page.getByRole('radio', { name: /42/u }).click();
    await see('pay-request-shares', app.button(/42/u));

    const fixed = await askFor(bram, 25_00);
    await open(fixed);
    await see('pay-request', app.button(/25[.,]00$/u));
    await bram.api.closePaymentRequest({ requestId: fixed.id });
    await open(fixed);
    await see('pay-request-ended', app.heading(errors.request_ended));

    const anyAmount = await askFor(bram);
    await open(anyAmount);
    await app.fill({ [ui.amount]: '7,5' });
    await see('pay-request-any-amount', app.button(/7[.,]50$/u));
    await app.tap(/7[.,]50$/u);
    await app.typeDigits();
    await expect(app.heading(payments.booked.title)).toBeVisible();
    await open(anyAmount);
    await see('pay-request-paid', app.heading(requests.pay.paid));
    await app.tap(requests.pay.again);
    await expect(app.field(ui.amount)).toBeEmpty();

    await openLink(page, `pots://pay/${'x'.repeat(22)}`);
    await see('pay-request-unknown', app.heading(requests.pay.unknown));
    expect(await anna.balances()).toEqual({ Main: 92_50 });
  });
});
