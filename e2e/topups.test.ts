import { filled } from './support/filled.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';

test('Add money copies the IBAN', async ({ page, context, app, anna }) => {
  await context.grantPermissions(['clipboard-read', 'clipboard-write']);
  await app.enterAs(anna);

  await app.tap('Add money', 'Copy IBAN');

  await expect(app.button('IBAN copied')).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(
    (await anna.overview()).iban,
  );
});

test('a top-up that is cancelled, expires or fails adds nothing', async ({ app, anna }) => {
  await app.enterAs(anna);

  const results = { Cancel: 'cancelled', 'Let it expire': 'expired', 'Let it fail': 'failed' };
  for (const [choice, result] of Object.entries(results)) {
    await app.startTopup('100');
    await app.endCheckout(choice);
    await expect(app.heading(`Top-up ${result}`)).toBeVisible();
    await app.tap('Done');
  }

  await app.openTab('Activity');
  await expect(app.text('No transactions yet')).toBeVisible();
});

test('the result of a slow top-up follows the money, also after two minutes', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await app.enterAs(anna);
  await page.clock.install();
  bank.checkout.mode = 'slow';

  await app.startTopup('€ 12,50');
  await app.endCheckout('Pay');
  await expect(app.heading('Waiting for confirmation')).toBeVisible();

  await page.clock.fastForward('02:00');
  await expect(app.heading('This is taking longer than usual')).toBeVisible();

  bank.checkout.mode = 'normal';
  await bank.advanceBy(2 * 60_000);
  await expect(app.heading('Money added')).toBeVisible();
});

inEachLook(({ texts: { pots, topups, ui }, see }) => {
  test('a top-up is tried again as it was, and is on its way until it arrives', async ({
    page,
    app,
    bank,
    anna,
  }) => {
    const onItsWay = app.row(filled(topups.awaited.title));
    await anna.createPot({ name: 'Holiday' });
    await app.enterAs(anna);
    await app.tap(pots.home.addMoney);
    await app.row(topups.ideal.title).click();
    await app.choose(/^(To|Naar) /u, 'Holiday');
    await app.fill({ [ui.amount]: '12,50' });
    await app.tap(/^(Top up|Stort) €/u);
    await app.endCheckout('Let it fail');
    await app.tap(ui.tryAgain);

    bank.checkout.mode = 'slow';
    await app.tap(/^(Top up|Stort) €/u);
    await app.endCheckout('Pay');
    await app.tap(ui.done);
    await expect(onItsWay).toContainText(/12.50/u);
    await page.reload();
    await app.typeDigits();
    await see('topup-on-its-way', onItsWay);
    await app.tap(pots.home.addMoney);
    await see('add-money-awaited', onItsWay.filter({ hasText: 'Holiday' }));
    await app.tap(ui.close);

    bank.checkout.mode = 'normal';
    await bank.advanceBy(2 * 60_000);
    await expect(app.pot('Holiday')).toContainText(/12.50/u);
    await expect(onItsWay).toBeHidden();
  });
});

test('a provider that is down gives "Top-up unavailable"', async ({ app, bank, anna }) => {
  await app.enterAs(anna);
  bank.checkout.mode = 'down';

  await app.startTopup('100');

  await expect(app.alert('Top-up unavailable')).toContainText('Nothing was taken');
});
