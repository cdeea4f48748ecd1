import { landlord } from '@pots/dev-server/harness/samples.ts';
import { expect, test as base } from './support/fixtures.ts';
import { startProxy } from './support/live.ts';
import { setAppState } from './support/phone.ts';

// Playwright has a `proxy` of its own.
const test = base.extend<{ relay: Awaited<ReturnType<typeof startProxy>> }>({
  async relay({ page, app, bank, anna }, provide) {
    using relay = await startProxy(bank);
    await page.addInitScript((potsApiUrl) => Object.assign(globalThis, { potsApiUrl }), relay.url);
    await page.reload();

    await bank.fillPots(anna, { Main: 100_00 });
    await app.enterAs(anna);
    await provide(relay);
  },
});

test('an idle app asks nothing, and each change reaches it', async ({
  page,
  app,
  bank,
  anna,
  relay,
}) => {
  bank.otherBank.mode = 'wait';
  await app.startTransfer('12');
  await app.typeDigits();
  await expect(app.heading('Payment pending')).toBeVisible();

  // What is still loading may spoil a first try, but a poll would spoil them all.
  await expect(async () => {
    Object.assign(relay, { asked: [], heartbeats: 0 });
    await expect.poll(() => relay.heartbeats).toBeGreaterThan(1);
    expect(relay.asked).toEqual([]);
  }).toPass({ timeout: 60_000 });

  const [transfer] = await bank.otherBank.received();
  await bank.otherBank.decide({ txId: transfer!.txId, state: 'booked' });
  await expect(app.heading('Payment booked')).toBeVisible();
  await app.tap('Done');

  const leaving = page.waitForEvent('requestfailed', (sent) => sent.url().includes('/change'));
  await setAppState(page, 'background');
  await leaving;
  await anna.transfer({ ...landlord, potId: (await anna.mainPot()).id, amountCents: 8_00 });
  await setAppState(page, 'active');
  await expect(app.total()).toHaveText('€80.00');
});

test('a proxy that cuts or buffers waits costs no change, and is not taken for being offline', async ({
  page,
  app,
  bank,
  anna,
  relay,
}) => {
  const waits = () => relay.asked.filter((path) => path.endsWith('/change')).length;
  let wasOffline = false;
  app
    .banner('offline')
    .waitFor({ timeout: 0 })
    .then(
      () => (wasOffline = true),
      () => {},
    );

  for (const [habit, total] of [
    ['cuts', '€105.00'],
    ['buffers', '€110.00'],
  ] as const) {
    Object.assign(relay, { habit, asked: [] });
    await setAppState(page, 'background');
    await setAppState(page, 'active');
    await expect.poll(waits).toBeGreaterThan(1);

    await bank.payIn(anna, { amountCents: 5_00 });
    await expect(app.total()).toHaveText(total);
  }
  expect(wasOffline).toBe(false);
});

test('a connection that goes silent is noticed, and so is its return', async ({
  app,
  bank,
  anna,
  relay,
}) => {
  await expect.poll(() => relay.heartbeats).toBeGreaterThan(0);
  relay.habit = 'silent';
  await bank.payIn(anna, { amountCents: 5_00 });

  await expect(app.banner(/offline · last updated/u)).toBeVisible();
  await expect(app.button('Pay')).toBeDisabled();
  await expect(app.total()).toHaveText('€100.00');

  relay.habit = 'passes';
  relay.hangUp();
  await expect(app.total()).toHaveText('€105.00');
  await expect(app.banner('offline')).toBeHidden();
});

base('a server from before live updates is polled', async ({ page, app, bank, anna }) => {
  await page.route(/\/(overview\/change|messages|schedules|forecast)\b/u, (route) =>
    route.fulfill({ status: 404 }),
  );
  await page.route(/\/overview$/u, async (route) => {
    const response = await route.fetch();
    const added = { version: undefined, inbox: undefined, launched: undefined };
    await route.fulfill({ response, json: { ...(await response.json()), ...added } });
  });
  await app.enterAs(anna);
  await app.openTab('Activity');
  await expect(app.heading('No transactions yet')).toBeVisible();

  await bank.payIn(anna, { amountCents: 5_00, name: 'Oma' });
  await expect(app.row('Oma')).toBeVisible();
  await page.unrouteAll({ behavior: 'ignoreErrors' });
});

base(
  'the list of phones is live, and a phone that is signed out leaves',
  async ({ app, bank, anna }) => {
    await app.enterAs(anna);
    await app.openTab('Profile');
    await app.row('Log-in and phones').click();
    const others = app.button(/^Log out .+/u);
    await expect(others).toHaveCount(1);

    await bank.logIn(anna);
    await expect(others).toHaveCount(2);

    const { phones } = await anna.api.listPhones();
    for (const { id: phoneId } of phones.filter(({ isThisPhone }) => !isThisPhone)) {
      await anna.api.signOutPhone({ phoneId }, anna.phone.key());
    }
    await expect(app.alert('This phone was logged out')).toBeVisible();
  },
);
