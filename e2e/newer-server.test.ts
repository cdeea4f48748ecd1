import type { Locator, Page } from '@playwright/test';
import { APP_VERSION_HEADER, Refusal } from '@pots/contract';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import { expect, test } from './support/fixtures.ts';
import { inspect } from './support/inspect.ts';
import { inEachLook } from './support/looks.ts';
import { answerAsNewerServer, UNKNOWN } from './support/newer-server.ts';

test.afterEach(({ page }) => page.unrouteAll({ behavior: 'ignoreErrors' }));

async function seeWorded(name: string, sign: Locator) {
  await inspect(`newer-server/${name}`, sign);

  const shown = await sign.page().locator('body').ariaSnapshot();
  expect(shown).not.toMatch(new RegExp(`${UNKNOWN}|undefined|NaN|\\{\\{`, 'u'));
}

const refuse = (page: Page, url: string, json: { status: number }) =>
  page.route(url, (route) => route.fulfill({ status: json.status, json }));

test('values from a later release get a general wording, and never a false one', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const { Main, Holiday } = await bank.fillPots(anna, { Main: 500_00, Holiday: 40_00 });
  await anna.activeCard({ potId: Main });
  await anna.api.setIncomeSplit({
    split: {
      trigger: { kind: 'above', amountCents: 100_00 },
      shares: [{ kind: 'percent', potId: Holiday, percent: 10 }],
    },
  });
  await bank.payIn(anna, { amountCents: 200_00, name: 'Werkgever' });
  await bank.authoriseCard(anna, { amountCents: 900_00 });
  await anna.transfer({
    potId: Main,
    amountCents: 7_00,
    payeeName: 'Nobody',
    iban: 'NL82POTS9285523916',
  });
  await anna.startTopup({ potId: Main, amountCents: 25_00 });

  let isChosen = (path: string) => !path.endsWith('kycState');
  await answerAsNewerServer(page, bank.url, (path) => isChosen(path));
  await app.enterAs(anna);
  await seeWorded('home', app.row(/Card pays from Main.*Status unknown/u));

  await app.tap(/^Inbox/u);
  await seeWorded('inbox', app.heading('Needs you'));
  await expect(app.screen.getByTestId('message').and(app.row(''))).toHaveCount(0);
  await app.tap('Back');

  await app.row('on its way').click();
  await seeWorded('topup', app.heading('Status unknown'));
  await app.tap('Done');

  await app.pot('Holiday').click();
  await app.row('Ways to save').click();
  await seeWorded('pot', app.row('Gets a share'));
  await app.row('Split my income').click();
  await seeWorded('income-split', app.heading(/^Update the app/u));
  await app.tap('Back');
  await app.row('Werkgever').click();
  await seeWorded('move', app.row('Werkgever'));
  await app.tap('Back', 'Edit pot');
  await seeWorded('edit-pot', app.field('Name'));
  await app.tap('Close', 'Back');

  await app.startTransfer('12');
  await app.typeDigits();
  await seeWorded('result', app.heading('Status unknown'));
  await app.tap('Done');

  await app.openTab('Card');
  await seeWorded('card', app.text('Declined'));
  await app.openTab('Profile');
  await seeWorded('profile', app.row('Daily limit'));
  await app.openTab('Activity');
  await seeWorded('activity', app.row(/Nobody.*Status unknown/u));
  await app.row('Nobody').click();
  await seeWorded('transaction', app.heading('Transaction'));
  await expect(app.text('is back in')).toBeHidden();

  isChosen = (path) => path.endsWith('failureReason');
  await bank.payIn(anna, { amountCents: 1_00 });
  await seeWorded('failure', app.alert(/did not go through.*€7.00 is back in Main/u));
});

test('an application in an unknown state does not count as approved', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await answerAsNewerServer(page, bank.url, () => true);
  await app.logIn(anna);

  await seeWorded('application', app.heading('Status unknown'));
});

test('an unknown refusal is definite, and an unknown outcome is not', async ({
  page,
  app,
  bank,
  anna,
}) => {
  await bank.fillPots(anna, { Main: 500_00 });
  await app.enterAs(anna);

  await refuse(page, '**/transfers', {
    type: `urn:pots:${UNKNOWN}`,
    code: UNKNOWN,
    title: 'No',
    status: 422,
  });
  await app.startTransfer('12');
  await app.typeDigits();
  await seeWorded('refusal', app.alert(/We cannot do this.*No money has left/u));

  let json: object = { outcome: UNKNOWN };
  await page.route('**/resolution', (route) => route.fulfill({ json }));
  await page.route('**/transfers', (route) => route.abort());
  await app.tap('Pay €12.00');
  await app.typeDigits();
  // It goes on asking, so it has not taken the first answer for a verdict.
  await page.waitForResponse('**/resolution');
  await page.waitForResponse('**/resolution');
  await expect(app.heading('Checking what happened')).toBeVisible();

  json = { outcome: 'refused', code: UNKNOWN };
  await seeWorded('not-sent', app.heading('This was not sent'));
});

inEachLook(({ texts: { payments, pots, transfers, ui }, see }) => {
  test('an outdated app asks to be updated, and keeps a payment whose reply was lost', async ({
    page,
    app,
    bank,
    anna,
  }) => {
    await bank.fillPots(anna, { Main: 500_00 });
    await app.enterAs(anna);

    await page.route('**/transfers', async (route) => {
      expect(route.request().headers()[APP_VERSION_HEADER]).toMatch(/^\d+\.\d+\.\d+$/u);
      await route.fetch();
      await refuse(page, `${bank.url}/**`, new Refusal('app_outdated').toProblem());
      await route.abort();
    });
    await app.tap(pots.home.pay);
    await app.fill({
      [ui.amount]: '120',
      [transfers.payeeName]: landlord.payeeName,
      IBAN: landlord.iban,
    });
    await app.tap(ui.continue, /120/u);
    await app.typeDigits();
    await see('update', app.heading(ui.update.title));

    // The updated app starts with what this one has stored.
    await page.unrouteAll();
    await page.reload();
    await app.typeDigits();
    await expect(app.banner(payments.booked.title)).toBeVisible();
    expect(await anna.balances()).toEqual({ Main: 380_00 });
  });
});
