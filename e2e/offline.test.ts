import { expect, test } from './support/fixtures.ts';
import { endOpenWaits } from './support/live.ts';
import { restartInAirplaneMode, untilCached } from './support/offline.ts';
import { storedOn } from './support/phone.ts';
import { openSandbox } from './support/sandbox.ts';

const DAY_MS = 24 * 60 * 60_000;

test('screens that were never opened work offline, and coming back refreshes them', async ({
  page,
  context,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Holiday: 30_00 });
  await anna.activeCard();
  await app.enterAs(anna);
  await untilCached(page, 'Voorbeeld B.V.', 'Voorbeeldstraat', 'validFrom');
  expect(JSON.stringify(await storedOn(page))).not.toMatch(/Holiday|Voorbeeld/u);

  await restartInAirplaneMode(page);
  await app.typeDigits();
  await app.pot('Holiday').click();
  await expect(app.row('From Main')).toBeVisible();
  for (const action of ['Move money', 'Pay', 'Link card'])
    await expect(app.button(action)).toBeDisabled();
  await app.tap('Back');

  await app.openTab('Pay');
  await expect(app.row('Scan a QR code')).toBeDisabled();
  await app.openTab('Card');
  await expect(app.toggle('Freeze card')).toBeDisabled();
  await app.openTab('Profile');
  await expect(app.row('Anna de Vries')).toBeVisible();
  await app.openTab('Activity');
  await expect(app.row('Voorbeeld B.V.')).toBeVisible();

  await bank.payIn(anna, { amountCents: 5_00, name: 'Oma' });
  await context.setOffline(false);
  await expect(app.row('Oma')).toBeVisible();
  await expect(app.text("You're offline")).toBeHidden();
});

test('after 30 days and failed refetches the cache has its true date, and its promotion is over', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const inAWeek = new Date(Date.now() + 7 * DAY_MS).toISOString().slice(0, 10);
  await (
    await bank.signedInOperator()
  ).publishPromotion({
    title: 'Spring bonus',
    body: 'Soon over.',
    startsAt: '2027-01-01T00:00',
    endsAt: `${inAWeek}T12:00`,
  });
  await bank.fillPots(anna, { Main: 70_00 });

  const lastOnline = new Date('2027-02-03T14:30:00+01:00');
  await page.clock.setSystemTime(lastOnline);
  await app.enterAs(anna);
  await untilCached(page, 'Spring bonus');

  for (const [days, promotions] of [
    [25 / 24, 1],
    [30, 0],
  ] as const) {
    await page.route(`${bank.url}/**`, (route) => route.abort());
    endOpenWaits(bank);
    await expect(app.text("You're offline")).toBeVisible();

    await page.clock.setSystemTime(lastOnline.getTime() + days * DAY_MS);
    await page.reload();
    await app.typeDigits();

    await expect(app.total()).toHaveText('€70.00');
    await expect(app.text('last updated 3 February 2027, 14:3')).toBeVisible();
    await app.openTab('Profile');
    await expect(app.text('Spring bonus')).toHaveCount(promotions);
  }
});

test('a cache that cannot be read is dropped', async ({ page, app, anna }) => {
  await app.enterAs(anna);
  await untilCached(page);
  await page.addInitScript(() => {
    for (const key of Object.keys(localStorage))
      if (key.startsWith('storage.cache.')) localStorage.setItem(key, 'damaged');
  });

  await page.reload();
  await app.typeDigits();

  await expect(app.total()).toHaveText('€0.00');
});

test('the sandbox can put its phone in airplane mode, and enlarge its text', async ({
  page,
  bank,
  anna,
}) => {
  const { app, panel } = await openSandbox(page, bank);
  const connection = panel('Phone').getByLabel('Connection');
  await app.enterAs(anna);

  await connection.selectOption('Airplane mode');
  await panel('Send money to Pots').getByRole('button').click();
  await expect(app.button('Pay')).toBeDisabled();

  await connection.selectOption('Online');
  await expect(app.total()).toHaveText('€2,650.00');

  await panel('Phone').getByLabel('Text size').selectOption('200%');
  await expect(app.heading('Total balance')).toHaveCSS('font-size', '32px');
});
