import type { Locator, Request } from '@playwright/test';
import { endpointNames, endpoints, type EndpointName } from '@pots/contract';
import type { Journey } from './support/actions/action.ts';
import { activity } from './support/actions/activity.ts';
import { cardRules } from './support/actions/card-rules.ts';
import { card } from './support/actions/card.ts';
import { directDebits } from './support/actions/direct-debits.ts';
import { inbox } from './support/actions/inbox.ts';
import { notifications } from './support/actions/notifications.ts';
import { paying } from './support/actions/paying.ts';
import { pots } from './support/actions/pots.ts';
import { profile } from './support/actions/profile.ts';
import { requests } from './support/actions/requests.ts';
import { schedules } from './support/actions/schedules.ts';
import { signingIn } from './support/actions/signing-in.ts';
import { scamPauses } from './support/actions/scam-pauses.ts';
import { emergencyLock } from './support/actions/emergency-lock.ts';
import { conversations } from './support/actions/conversations.ts';
import { disputes } from './support/actions/disputes.ts';
import { duties } from './support/actions/duties.ts';
import { expect, test } from './support/fixtures.ts';

const journeys: Record<string, Journey> = {
  ...signingIn,
  ...pots,
  ...paying,
  ...card,
  ...cardRules,
  ...activity,
  ...requests,
  ...profile,
  ...inbox,
  ...notifications,
  ...schedules,
  ...directDebits,
  ...duties,
  ...disputes,
  ...conversations,
  ...emergencyLock,
  ...scamPauses,
};

const SENT_WITHOUT_A_TAP: EndpointName[] = [
  'refresh',
  'resolveKey',
  'checkPayeeName',
  'checkTransfer',
  'setLanguage',
  'setInstallationKey',
  'markMessagesRead',
  'markConversationRead',
  'reportCrash',
];
const actionNames = endpointNames.filter(
  (name) => endpoints[name].method !== 'GET' && !SENT_WITHOUT_A_TAP.includes(name),
);

const NO_ANSWER = /No answer from Pots|Can't (reach Pots|sign in)/u;

function actionOf(request: Request) {
  return actionNames.find((name) => {
    const { method, path } = endpoints[name];
    return request.method() === method && new URLPattern({ pathname: path }).test(request.url());
  });
}

/**
 * On a slow phone. The second tap comes both before any redraw, and 130 ms after the reply to the
 * first. The app's timers stand still otherwise, so that this gap is the same on any machine.
 */
async function tapTwice(control: Locator, sends?: EndpointName) {
  const page = control.page();
  await control.click({ trial: true });
  const { x, y, width, height } = (await control.boundingBox())!;
  const spot = [x + width / 2, y + height / 2] as const;

  const devTools = await page.context().newCDPSession(page);
  // Playwright pauses only at an instant that is still ahead when it gets there.
  await expect(async () =>
    page.clock.pauseAt((await page.evaluate(() => Date.now())) + 500),
  ).toPass();
  await devTools.send('Emulation.setCPUThrottlingRate', { rate: 4 });

  const isIt = (sent: Request) => actionOf(sent) === sends;
  // Chromium can report a streamed file as aborted although the page has read all of it.
  const reply =
    sends &&
    Promise.race([
      page.waitForEvent('requestfinished', isIt),
      page.waitForEvent('requestfailed', isIt),
    ]);
  await page.mouse.dblclick(...spot);
  await reply;
  await page.clock.runFor(130);
  await page.mouse.click(...spot);

  await devTools.send('Emulation.setCPUThrottlingRate', { rate: 1 });
  await page.clock.resume();
}

test('every change that the app can ask for has a journey', () => {
  expect(Object.keys(journeys).toSorted()).toEqual(actionNames.toSorted());
});

for (const name of actionNames) {
  test(`${name}: a double tap acts once`, async ({ page, app, bank, anna }) => {
    await page.clock.install();
    const { approach, trigger, outcome } = await journeys[name]!({ page, app, bank, anna });
    await approach?.();
    const sent: unknown[] = [];
    page.on('request', (request) => actionOf(request) && sent.push(actionOf(request)));

    await tapTwice(trigger, name);

    await expect(outcome).toBeVisible();
    expect(sent).toEqual([name]);
  });

  test(`${name}: a lost reply does not look like a failure`, async ({ page, app, bank, anna }) => {
    const { approach, trigger, outcome } = await journeys[name]!({ page, app, bank, anna });
    const statuses = new Set<number>();
    const bodies = new Set<string>();
    let isLosing = true;

    await page.route(`${bank.url}/**`, async (route, request) => {
      if (actionOf(request) !== name) return route.fallback();

      const response = await route.fetch();
      statuses.add(response.status());
      bodies.add(request.postData() ?? '');
      await (isLosing ? route.abort() : route.fulfill({ response }));
    });

    await approach?.();
    await trigger.click();
    await expect.poll(() => statuses.size).toBeGreaterThan(0);
    await expect(outcome.or(app.alert(NO_ANSWER)).first()).toBeVisible();
    isLosing = false;

    // The app may find out by itself at any moment, and take the means to try again away.
    const secondTry = (async () => {
      if (await outcome.isVisible()) return;
      await approach?.();
      await trigger.click();
    })();
    secondTry.catch(() => {});

    await expect(outcome).toBeVisible();
    await expect(app.alert(NO_ANSWER)).toBeHidden();
    expect([...statuses]).toEqual([200]);
    const wishes = new Set([...bodies].map((body) => body.replace(/"idempotencyKey":".+?"/u, '')));
    expect(bodies.size, 'one key for one wish').toBe(wishes.size);
    await page.unrouteAll({ behavior: 'ignoreErrors' });
  });
}

test('a double tap on a decline moves once, and not for the decline below it', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const { Groceries } = await bank.fillPots(anna, { Main: 100_00, Groceries: 1_00 });
  await anna.activeCard({ potId: Groceries });
  for (const amountCents of [9_00, 2_50]) await bank.authoriseCard(anna, { amountCents });
  await page.clock.install();
  await app.enterAs(anna);
  await app.openTab('Activity');

  await tapTwice(app.button('Move €1.50 from Main'), 'move');

  await expect(app.row(/Main → Groceries.*€1\.50/u)).toBeVisible();
  expect(await anna.balances()).toEqual({ Main: 98_50, Groceries: 2_50 });
});

test('a double tap neither answers the question that it opens, nor goes back twice', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Holiday: 0 });
  await page.clock.install();
  await app.enterAs(anna);
  await app.pot('Holiday').click();
  await app.tap('Edit pot');

  await tapTwice(app.button('Delete pot'));
  await app.sheet().getByRole('button', { name: 'Close' }).click();
  await tapTwice(app.button('Close'));

  await expect(app.heading('Holiday')).toBeVisible();
  expect(await anna.balances()).toEqual({ Main: 0, Holiday: 0 });
});
