import { paymentLink } from '@pots/dev-server/stand-ins/web-shop.ts';
import { expect, test } from './support/fixtures.ts';
import { inspect } from './support/inspect.ts';
import { holdUpToCamera, openLink } from './support/phone.ts';
import { openSandbox } from './support/sandbox.ts';

test.beforeEach(async ({ bank, anna }) => {
  await bank.fillPots(anna, { Main: 10_00, Holiday: 50_00 });
});

test('a purchase in the web shop is paid from a chosen pot, and returns to the shop', async ({
  page,
  bank,
  anna,
}) => {
  const { app, panel } = await openSandbox(page, bank);
  await app.enterAs(anna);

  await panel('Web shop').getByRole('button', { name: 'Order' }).click();
  await panel('Web shop').getByRole('link', { name: 'Pay with iDEAL' }).click();
  await expect(app.text('to Kampeerwinkel')).toBeVisible();
  await expect(app.alert('Not enough money in this pot')).toBeVisible();
  await app.choose('From Main', 'Holiday');
  await app.tap('Pay €34.95');
  await app.typeDigits();

  await expect(app.checkout().getByRole('heading')).toHaveText('Thank you for your order');
  await expect(panel('Web shop').getByText('Paid', { exact: true })).toBeVisible();
  await app.tap('Close browser', 'Done');
  await expect(app.pot('')).toHaveText(['Main€10.00', 'Holiday€15.05']);
});

test('the shop’s QR code is scanned from a pot, and cancelling tells the shop', async ({
  page,
  context,
  bank,
  anna,
}) => {
  await context.grantPermissions(['camera']);
  await bank.shop.placeOrder({ amountCents: 5_00 });
  const { app, panel } = await openSandbox(page, bank);
  await app.enterAs(anna);
  await holdUpToCamera(
    page.frame('phone')!,
    (await page.getByAltText('QR code').getAttribute('src'))!,
  );

  await app.pot('Holiday').click();
  await app.tap('Pay', 'Scan an invoice');
  await expect(app.text('to Kampeerwinkel')).toBeVisible();
  await expect(app.row('From Holiday')).toBeVisible();
  await app.tap('Cancel payment');

  await expect(app.checkout().getByRole('heading')).toHaveText('Your order is not paid');
  await expect(panel('Web shop').getByText('Cancelled')).toBeVisible();
});

test('a link waits for a log-in, and behind the lock with nothing shown', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const link = paymentLink(await bank.shop.placeOrder({ amountCents: 5_00 }));

  await openLink(page, `${link}?amount=0.01`);
  await app.logIn(anna);
  await app.setPasscode();
  await expect(app.button('Pay €5.00')).toBeVisible();

  await page.goto('about:blank');
  await openLink(page, link);
  await expect(app.heading('Enter your passcode')).toBeVisible();
  await expect(page.getByText('Kampeerwinkel')).toHaveCount(0);
  await app.typeDigits();
  await expect(app.button('Pay €5.00')).toBeVisible();
});

test('a link that arrives behind the lock takes the place of an earlier one', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await app.enterAs(anna);
  await openLink(page, paymentLink(await bank.shop.placeOrder({ amountCents: 5_00 })));
  await expect(app.button('Pay €5.00')).toBeVisible();
  await page.clock.setSystemTime(Date.now() + 6 * 60_000);
  await expect(app.heading('Enter your passcode')).toBeVisible();

  await openLink(page, paymentLink(await bank.shop.placeOrder({ amountCents: 6_00 })));
  await app.typeDigits('00000');
  await expect(app.alert('Wrong passcode')).toBeVisible();
  await expect(page.getByText('€6.00')).toHaveCount(0);

  await app.typeDigits();
  await expect(app.button('Pay €6.00')).toBeVisible();
  await app.tap('Close');
  await expect(app.pot('Main')).toBeVisible();
});

test('a pot that has been locked says so before the passcode', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const { Bike: potId } = await bank.fillPots(anna, { Bike: 5_00 });
  await app.enterAs(anna);
  await app.tap('Pay');
  await app.fillTransfer('5');
  await app.choose('From Main', 'Bike');
  await openLink(page, paymentLink(await bank.shop.placeOrder({ amountCents: 5_00 })));
  await app.choose('From Main', 'Bike');

  await anna.api.lockPot({ potId, until: `${new Date().getFullYear() + 2}-01-01` });

  await expect(app.alert('This pot is locked')).toBeVisible();
  await expect(app.button('Pay €5.00')).toBeDisabled();
  await app.tap('Close');
  await expect(app.button('Continue')).toBeDisabled();
  await expect(app.alert('This pot is locked')).toBeVisible();
});

test('a pasted link that cannot be paid says why', async ({ app, bank, anna }) => {
  const linkOf = async (status: 'expired' | 'cancelled' | 'paid') =>
    paymentLink(await bank.shop.placeOrder({ amountCents: 5_00, status }));
  await app.enterAs(anna);
  await app.openTab('Pay');

  for (const [link, message] of [
    ['https://shop.example', 'This is not an iDEAL payment link'],
    ['pots://ideal/unknown', 'We cannot find this payment request'],
    [await linkOf('expired'), 'This payment request has expired'],
    [await linkOf('cancelled'), 'This payment request was cancelled'],
    [await linkOf('paid'), 'This has already been paid'],
  ] as const) {
    await app.row('Scan a QR code').click();
    await app.fill({ 'Or paste the payment link': link });
    await app.tap('Continue');
    await expect(app.text(message)).toBeVisible();
    await app.tap('Close');
  }
});

test('a request that ends while it is open leaves only the way back to the shop', async ({
  page,
  app,
  bank,
  anna,
}) => {
  async function openOrder() {
    const order = await bank.shop.placeOrder({ amountCents: 5_00 });
    await openLink(page, paymentLink(order));
    await expect(app.button('Pay €5.00')).toBeEnabled();

    return order;
  }

  async function expectEnding(title: string) {
    await expect(app.heading(title)).toBeVisible();
    await expect(app.row(/./u)).toHaveText(['Back to Kampeerwinkel']);
  }
  await app.enterAs(anna);
  await page.clock.install();

  await anna.payOrder(await openOrder(), { potId: (await anna.mainPot()).id });
  await page.clock.fastForward('10');
  await expectEnding('This has already been paid');

  const { id } = await openOrder();
  await app.tap('Pay €5.00');
  await page.route('**/payment', (route) =>
    bank.shop.cancelRequest(id).then(() => route.continue()),
  );
  await app.typeDigits();
  await expectEnding('This payment request was cancelled');

  await openOrder();
  await page.route('**/cancellation', (route) =>
    bank.advanceBy(15 * 60_000).then(() => route.continue()),
  );
  await app.tap('Cancel payment');
  await expectEnding('This payment request has expired');
  await inspect('en/ideal-ended', app.button('Back to Kampeerwinkel'));
});

test('a payment is pending while the scheme is silent, and comes back when it refuses', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await app.enterAs(anna);
  bank.shop.mode = 'silent';

  await openLink(page, paymentLink(await bank.shop.placeOrder({ amountCents: 5_00 })));
  await app.tap('Pay €5.00');
  await app.typeDigits();
  await expect(app.heading('Payment pending')).toBeVisible();
  await bank.finishDueWork();

  bank.shop.mode = 'refuse';
  await bank.advanceBy(60_000);
  await expect(app.text('€5.00 is back in Main')).toBeVisible();
});
