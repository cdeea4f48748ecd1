import type { Locator, Page, Route } from '@playwright/test';
import { addMonths } from '@pots/contract';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { paymentLink } from '@pots/dev-server/stand-ins/web-shop.ts';
import type { App } from './support/app.ts';
import { filled } from './support/filled.ts';
import { expect, test } from './support/fixtures.ts';
import { endOpenWaits } from './support/live.ts';
import { inEachLook, type Texts } from './support/looks.ts';
import { openLink } from './support/phone.ts';

/** What a tour does on each screen, and on those that load something of their own. */
type Visits = Record<'screen' | 'loadingScreen', (name: string) => Promise<void>>;

/** Opens each screen that Home leads to without a payment. */
async function tour(app: App, texts: Texts, { screen, loadingScreen }: Visits) {
  const { activity, cards, closing, inbox, insights, interest, payees, pots, profile } = texts;
  const { saving, security, topups, ui } = texts;
  const open = (row: string | RegExp) => app.row(row).first().click();

  await screen('home');
  await app.tap(new RegExp(`^${inbox.title}`, 'u'));
  await loadingScreen('inbox');
  await app.tap(ui.back, pots.home.addMoney);
  await screen('add-money');
  await open(topups.ideal.text);
  await screen('topup');
  await app.tap(ui.back, topups.code.open);
  await loadingScreen('own-code');
  await app.tap(ui.back, ui.close, pots.home.move);
  await screen('move');
  await app.tap(ui.close, pots.home.pay);
  await screen('transfer');
  await app.tap(ui.close);

  await app.pot('').last().click();
  await loadingScreen('pot');
  await open(saving.ways.title);
  await open(saving.split.title);
  await loadingScreen('income-split');
  await app.tap(ui.back, pots.editPot);
  await screen('edit-pot');
  await app.tap(pots.form.icon);
  await screen('pot-icons');
  await app.tap(ui.close);
  await expect(app.sheet()).toBeHidden();
  await app.tap(ui.close, ui.back);

  await app.openTab(ui.tabs.Pay);
  await screen('pay');
  await open(texts.paymentRequests.ask.choice);
  await screen('ask-for-money');
  await app.tap(texts.paymentRequests.list.title);
  await loadingScreen('requests');
  await app.tap(ui.back, ui.close);
  await open(payees.choice);
  await loadingScreen('payees');
  await app.tap(ui.back);

  await app.openTab(ui.tabs.Card);
  await screen('card');
  await app.tap(cards.order.action);
  await loadingScreen('card-order');
  await app.tap(ui.close);

  await app.openTab(ui.tabs.Activity);
  await loadingScreen('activity');
  await app.tap(activity.filter.title);
  await screen('activity-filters');
  await open(filled(insights.soFar.title));
  await loadingScreen('month');
  await app.tap(ui.back);

  await app.openTab(ui.tabs.Profile);
  await screen('profile');
  for (const [name, row] of Object.entries({
    help: texts.conversations.summary,
    'personal-details': profile.personalDetails,
    security: security.title,
    interest: filled(interest.rate),
    closing: closing.title,
    legal: texts.legal.title,
  })) {
    await open(row);
    await loadingScreen(name);
    await app.tap(ui.back);
  }
  await open(profile.dailyLimit);
  await screen('daily-limit');
  await app.tap(ui.back);
  await open(profile.statements);
  await screen('statements');
  await open(filled(texts.statements.annual.title));
  await loadingScreen('annual-overview');
}

async function saveAndPay(bank: TestBank, anna: TestCustomer) {
  const { Main, Holiday } = await bank.fillPots(anna, { Main: 2650_00, Holiday: 240_00 });
  const targetDate = addMonths((await anna.overview()).today, 6);

  await anna.api.updatePot({ potId: Holiday, targetCents: 800_00, targetDate });
  await anna.transfer({ ...landlord, potId: Main, amountCents: 850_00, description: 'Rent' });
}

async function restartWithoutCache(page: Page, app: App) {
  await page.addInitScript(() => {
    for (const key of Object.keys(localStorage))
      if (key.startsWith('storage.cache.')) localStorage.removeItem(key);
  });
  await page.reload();
  await app.typeDigits();
}

/** Runs in the page. A request that hangs would otherwise turn into an error half-way through a tour. */
function neverGiveUp() {
  const usual = setTimeout;
  const patient = (act: () => void, ms = 0) => (ms >= 15_000 ? 0 : usual(act, ms));

  Object.assign(globalThis, { setTimeout: patient });
}

const hang = async () => {};
const fail = (route: Route) => route.fulfill({ status: 500, json: {} });

inEachLook(({ texts, see }) => {
  const { errors, payments, transfers, topups, ui } = texts;

  const troubles: Record<string, { answer: typeof fail; sign: (app: App) => Locator }> = {
    loading: { answer: hang, sign: (app) => app.screen.getByRole('progressbar') },
    error: { answer: fail, sign: (app) => app.button(ui.tryAgain) },
  };

  for (const [state, { answer, sign }] of Object.entries(troubles)) {
    test(`each screen has its ${state} state`, async ({ page, app, bank, anna }) => {
      const loadingScreen = (name: string) => see(`${state}-${name}`, sign(app));
      await saveAndPay(bank, anna);
      await app.enterAs(anna);

      await page.addInitScript(neverGiveUp);
      await page.route(`${bank.url}/**`, answer);
      await restartWithoutCache(page, app);
      await loadingScreen('start');

      await page.route(`${bank.url}/overview`, (route) => route.continue());
      await restartWithoutCache(page, app);
      await tour(app, texts, { loadingScreen, screen: async () => {} });

      await openLink(page, paymentLink(await bank.shop.placeOrder({ amountCents: 34_95 })));
      await loadingScreen('ideal');
      await openLink(page, `pots://pay/${'x'.repeat(22)}`);
      await loadingScreen('pay-request');

      await anna.activeCard();
      await restartWithoutCache(page, app);
      await app.openTab(ui.tabs.Card);
      await loadingScreen('card-rules');
    });
  }

  test('each screen has its empty state', async ({ page, app, bank, anna }) => {
    async function screen(name: string) {
      await expect(page.getByRole('progressbar')).toHaveCount(0);
      await see(`empty-${name}`, page.getByRole('heading'));
    }

    await app.enterAs(anna);
    // Logging in has left one.
    await bank.db.deleteFrom('messages').execute();
    endOpenWaits(bank);
    await expect(app.button(texts.inbox.title)).toBeVisible();

    await tour(app, texts, { screen, loadingScreen: screen });
  });

  test('each screen has its offline state', async ({ page, context, app, bank, anna }) => {
    const banner = page.getByRole('status').filter({ hasText: 'offline' });

    async function screen(name: string) {
      await expect(page.getByRole('progressbar')).toHaveCount(0);
      await context.setOffline(true);
      await see(`offline-${name}`, banner);
      await context.setOffline(false);
      await expect(banner).toBeHidden();
    }

    await saveAndPay(bank, anna);
    await app.enterAs(anna);
    await tour(app, texts, { screen, loadingScreen: screen });

    await app.tap(ui.back, ui.back);
    await app.openTab(ui.tabs.Activity);
    await app.row(landlord.payeeName).click();
    await screen('transaction');
    await app.tap(texts.paymentHelp.tile);
    await screen('payment-help');
    await app.row(texts.paymentHelp.reason.wrong_account).click();
    await screen('report-payment');
    await app.tap(ui.back, ui.back);
    await app.tap(ui.back);

    await anna.activeCard();
    await app.openTab(ui.tabs.Card);
    await expect(app.button(texts.cards.controls.short)).toBeVisible();
    await screen('card-active');
    await app.tap(texts.cards.controls.short);
    await screen('card-controls');
  });

  test('a payment that goes wrong says where the money is', async ({ page, app, bank, anna }) => {
    async function transferTo(iban: string) {
      await app.tap(texts.pots.home.pay);
      await app.fill({ [ui.amount]: '850', [transfers.payeeName]: landlord.payeeName, IBAN: iban });
      await app.tap(ui.continue, /850/u);
      await app.typeDigits();
    }

    await bank.fillPots(anna, { Main: 2650_00 });
    await app.enterAs(anna);

    await transferTo('NL82POTS9285523916');
    await see('result-failed', app.heading(payments.failed));
    await app.tap(texts.payees.payAgain);
    await expect(app.field('IBAN')).toHaveValue('NL82 POTS 9285 5239 16');
    await app.tap(ui.close);

    bank.otherBank.mode = 'wait';
    await transferTo(landlord.iban);
    await see('result-pending', app.heading(payments.pending.title));
    await app.tap(ui.done);

    await page.route(/\/(transfers|resolution)$/u, (route) => route.abort());
    await transferTo(landlord.iban);
    await see('result-unknown', app.heading(payments.unknown.title));
    await app.tap(ui.done);
    await page.unrouteAll();
    await see('home-not-sent', app.banner(payments.notSent));
    await app.tap(payments.understood, texts.pots.home.addMoney);

    await app.row(topups.ideal.text).click();
    await app.tap(/^€\s?100$/u, /100[.,]00$/u);
    await app.endCheckout('Cancel');
    await see('topup-cancelled', app.heading(topups.status.canceled));
    await app.tap(ui.tryAgain);
    await expect(app.heading(topups.ideal.title)).toBeVisible();
    await app.tap(ui.back);

    await openLink(page, `pots://ideal/${crypto.randomUUID()}`);
    await see('ideal-unknown', app.heading(errors.ideal_unknown));
    await app.tap(ui.close);

    await page.route('**/transfers', async (route) => {
      await bank.setAccountState(anna, 'blocked');
      await route.continue();
    });
    await transferTo(landlord.iban);
    await see('review-refused', app.alert(payments.nothingLeft));
    await app.tap(ui.back, ui.close);
    await see('discard', app.button(ui.discard.action));
    await app.tap(ui.discard.action);
    await see('home-blocked', app.alert(errors.account_blocked));
  });
});
