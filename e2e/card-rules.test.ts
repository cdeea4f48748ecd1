import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { euros } from '@pots/server/platform/euros.ts';
import { correctFuelThreeTimes, payByCard } from './support/actions/card-rules.ts';
import { filled } from './support/filled.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { restartInAirplaneMode, untilCached } from './support/offline.ts';

const supermarket = { merchantName: 'ALBERT HEIJN 2291', mcc: '5411' };
const cafe = { merchantName: 'CCV*Cafe Olivier', mcc: '5812' };

/** Pays a euro by card, and tells which pot that came from. */
async function potThatPays(bank: TestBank, anna: TestCustomer, shop: object) {
  const before = await anna.balances();
  await bank.authoriseCard(anna, { amountCents: 1_00, ...shop });
  const after = await anna.balances();

  return Object.keys(before).find((name) => after[name] !== before[name]);
}

inEachLook(({ language, texts, main, see }) => {
  const { cardRules: rules, cards, pots, saving, ui } = texts;
  const { scope } = rules;

  test('rules are made, changed, outranked and removed on the Card tab', async ({
    app,
    bank,
    anna,
  }) => {
    const choosePot = (name: string) => app.sheet().getByRole('radio', { name }).click();
    const ids = await bank.fillPots(anna, {
      Main: 612_82,
      Groceries: 84_20,
      Bills: 1105_00,
      Japan: 4455_00,
    });
    const { id: cardId } = await anna.activeCard();
    for (const shop of [supermarket, cafe]) await payByCard(bank, anna, shop);
    await app.enterAs(anna);
    await app.openTab(ui.tabs.Card);

    await see('card-no-rules', app.row(rules.invite.title));
    await app.row(rules.invite.title).click();
    await see('rule-scopes', app.row('Cafe Olivier'));
    await app.row(scope.groceries.name).click();
    await see('rule-pot', app.heading(filled(rules.question, { what: scope.groceries.what })));
    await choosePot('Groceries');

    await app.tap(rules.add);
    await app.fill({ [ui.search]: ' FILMHUIS ONLINE 0042' });
    await see('rule-typed-shop', app.row(rules.choose.typed));
    await app.row('Filmhuis Online').click();
    await choosePot('Japan');
    await app.tap(rules.add);
    await app.row(rules.choose.abroad).click();
    await choosePot('Japan');

    await app.row('Filmhuis Online').click();
    await see('rule', app.button(rules.remove));
    await choosePot('Bills');
    await expect(app.sheet()).toBeHidden();
    await see('card-rules', app.row('Filmhuis Online').filter({ hasText: 'Bills' }));
    expect(await potThatPays(bank, anna, supermarket)).toBe('Groceries');
    expect(await potThatPays(bank, anna, { ...supermarket, country: 'JP' })).toBe('Japan');
    expect(await potThatPays(bank, anna, { merchantName: 'Filmhuis Online' })).toBe('Bills');

    await app.tap(cards.linkedPot);
    await app.toggle(cards.forAWhile.switch).click();
    await choosePot('Japan');
    await expect(app.text(filled(cards.forAWhile.afterwardsWithRules))).toBeVisible();
    await app.tap(filled(cards.forAWhile.action, { pot: 'Japan' }));
    const outranked = app.row(filled(rules.outranked, { pot: 'Japan' }));
    await expect(outranked).toContainText([scope.groceries.name]);
    await expect(outranked).toHaveCount(1);
    await outranked.scrollIntoViewIfNeeded();
    await see('card-rules-outranked', outranked);
    expect(await potThatPays(bank, anna, supermarket)).toBe('Japan');
    await anna.api.linkCard({ cardId, potId: ids.Main });

    await bank.authoriseCard(anna, { ...supermarket, amountCents: 86_40 });
    await app.openTab(ui.tabs.Activity);
    const cause = filled(cards.declined.insufficient_funds, { amount: euros(3_20, language) });
    await see('decline-by-rule', app.text(cause).filter({ hasText: scope.groceries.name }));
    await app.tap(filled(texts.payments.fillUp, { pot: main }));
    await expect.poll(() => anna.balances()).toMatchObject({ Groceries: 86_40 });

    await app.openTab(ui.tabs.Card);
    await app.row(scope.groceries.name).click();
    await app.tap(rules.remove);
    await expect(app.row(scope.groceries.name)).toBeHidden();
    expect(await potThatPays(bank, anna, supermarket)).toBe('Main');
  });

  test('many rules with long names fold up, and are there offline', async ({
    page,
    app,
    bank,
    anna,
  }) => {
    const potName = 'Zomervakantie Zuid-Frankrijk 2';
    const shopNames = ['Aa', 'Bb', 'Cc', 'Dd', 'Ee', 'Ff'].map(
      (one) => `Meubelmakerij ${one} en Zn`,
    );
    const { [potName]: potId } = await bank.fillPots(anna, { [potName]: 1_00 });
    await anna.activeCard();
    for (const merchantName of shopNames) await anna.api.setCardRule({ potId, merchantName });
    await app.enterAs(anna);
    await app.openTab(ui.tabs.Card);

    await expect(app.row(potName)).toHaveCount(5);
    await app.tap(filled(rules.showAll, { total: '6' }));
    await expect(app.row(potName)).toHaveCount(6);
    await see('card-rules-many', app.row(potName));

    await untilCached(page, 'Meubelmakerij Ff');
    await restartInAirplaneMode(page);
    await app.typeDigits();
    await app.openTab(ui.tabs.Card);
    await expect(app.row(shopNames.at(-1)!)).toBeDisabled();
  });

  test('rules and shops that fail to load say so, and the rest still works', async ({
    page,
    app,
    bank,
    anna,
  }) => {
    await bank.fillPots(anna, { Car: 1_00 });
    await anna.activeCard();
    await page.route(/\/(card-rules|shops)$/u, (route) => route.fulfill({ status: 500, json: {} }));
    await app.enterAs(anna);
    await app.openTab(ui.tabs.Card);
    await see('error-card-rules', app.button(ui.tryAgain));
    await expect(app.toggle(cards.freeze.title)).toBeEnabled();

    await page.unrouteAll();
    await page.route('**/shops', (route) => route.fulfill({ status: 500, json: {} }));
    await app.tap(ui.tryAgain);
    await app.row(rules.invite.title).click();
    await see('error-rule-scopes', app.button(ui.tryAgain));
    await app.choose(scope.fuel.name, 'Car');
    await expect(app.heading(rules.exceptFor)).toBeVisible();
  });

  test('a pot is made with its rule, gets another, and says which end with it', async ({
    app,
    bank,
    anna,
  }) => {
    const name = language === 'nl' ? 'Boodschappen' : 'Groceries';
    const offer = app.toggle(filled(rules.alwaysHere, { what: scope.groceries.what }));
    await anna.activeCard();
    await app.enterAs(anna);

    await app.tap(pots.newPot);
    await app.fill({ [pots.form.name]: name });
    await expect(offer).not.toBeChecked();
    await offer.click();
    await see('new-pot-rule', app.text(rules.needsMoney));
    await app.tap(pots.form.create);

    await app.pot(name).click();
    await app.tap(rules.add);
    await see('rule-for-pot', app.heading(filled(rules.choose.intoPot, { pot: name })));
    await app.row(scope.cash.name).click();
    await see('pot-rules', app.heading(rules.fromHere.title));
    await expect(app.row(scope.cash.name)).toContainText(rules.empty);

    const ending = app.alert(`${scope.groceries.name}, ${scope.cash.name}`);
    await app.row(saving.ways.title).click();
    await app.row(saving.lock.title).click();
    await see('lock-ends-rules', ending);
    await app.tap(ui.back, pots.editPot, pots.delete.action);
    await see('delete-ends-rules', ending);
    await app.tap(pots.delete.action);

    await expect(app.pot(main)).toBeVisible();
    await expect(app.pot(name)).toBeHidden();
    expect((await anna.api.listCardRules()).rules).toEqual([]);
    expect((await bank.authoriseCard(anna, { ...supermarket, amountCents: 0 })).approved).toBe(
      true,
    );
  });

  test('a correction holds for always, and three of them bring an offer', async ({
    app,
    bank,
    anna,
  }) => {
    const { otherPot } = saving;
    const radio = (name: string) => app.screen.getByRole('radio', { name });
    const openPotsOf = async (shop: string) => {
      await app.row(shop).first().click();
      await app.row(filled(texts.activity.paidFrom, { pot: main })).click();
    };
    const ids = await bank.fillPots(anna, { Main: 300_00, Fun: 80_00, Car: 200_00 });
    await anna.activeCard();
    await correctFuelThreeTimes(bank, anna, ids.Car);
    await payByCard(bank, anna, cafe);
    await bank.authoriseCard(anna, { ...supermarket, amountCents: 5_00 });
    await app.enterAs(anna);
    await app.openTab(ui.tabs.Activity);

    await openPotsOf('Cafe Olivier');
    await radio('Fun').click();
    await app.toggle(otherPot.always).click();
    await see('change-pot-for-always', app.text(filled(otherPot.effect)));
    await app.tap(filled(otherPot.alwaysAction, { pot: 'Fun' }));
    await expect(app.heading(otherPot.question)).toBeHidden();
    await app.tap(ui.back);
    expect(await anna.balances()).toMatchObject({ Fun: 70_00 });

    await openPotsOf('Albert Heijn');
    await radio('Car').click();
    await see('change-pot-reserved', app.text(otherPot.reserved));
    await app.tap(filled(otherPot.alwaysAction, { pot: 'Car' }));
    await expect(app.heading(otherPot.question)).toBeHidden();
    await app.tap(ui.back);
    expect(await anna.balances()).toEqual({ Main: 295_00, Fun: 70_00, Car: 170_00 });

    await app.openTab(ui.tabs.Card);
    await app.button(rules.offer.yes).scrollIntoViewIfNeeded();
    await see('rule-offer', app.text(filled(rules.offer.question, { what: scope.fuel.what })));
    await app.tap(rules.offer.yes);
    await expect(app.row(scope.fuel.name)).toContainText('Car');
    await expect(app.button(rules.offer.yes)).toBeHidden();
    expect(await potThatPays(bank, anna, { merchantName: 'Cafe Olivier' })).toBe('Fun');
    expect(await potThatPays(bank, anna, { merchantName: 'Albert Heijn 1432' })).toBe('Car');
    expect(await potThatPays(bank, anna, { merchantName: 'Pomp Zuid', mcc: '5541' })).toBe('Car');
  });
});

test('a new pot offers a rule only where it can help, and says so if it fails', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const offer = app.toggle('from this pot');
  await app.enterAs(anna);
  await app.tap('New pot');
  await app.fill({ Name: 'Groceries' });
  await expect(app.button('Create pot')).toBeEnabled();
  await expect(offer).toBeHidden();

  await anna.activeCard();
  await offer.click();
  await app.fill({ Name: 'Fuel' });
  await expect(app.toggle('Pay fuel')).not.toBeChecked();
  await offer.click();

  await page.route(`${bank.url}/card-rules`, (route) =>
    route.request().method() === 'PUT' ? route.abort() : route.fallback(),
  );
  await app.tap('Create pot');
  await expect(app.heading('Fuel is ready. Its card rule is still to do')).toBeVisible();
  await page.unrouteAll();
  await app.tap('Try again');
  await expect(app.pot('Fuel')).toBeVisible();
  expect((await anna.api.listCardRules()).rules).toMatchObject([{ scope: { category: 'fuel' } }]);

  await app.tap('New pot');
  await app.fill({ Name: 'Groceries' });
  await expect(offer).toBeVisible();
  await app.fill({ Name: 'Tanken' });
  await expect(offer).toBeHidden();
});
