import { addMonths, type IncomeSplit } from '@pots/contract';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { App } from './support/app.ts';
import { filled } from './support/filled.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { restartInAirplaneMode, untilCached } from './support/offline.ts';

const DAY_MS = 24 * 60 * 60_000;

inEachLook(({ language, texts, main, see }) => {
  const { activity, cards, errors, pots, saving, ui } = texts;
  const currency = new Intl.NumberFormat(language, { style: 'currency', currency: 'EUR' });
  const euros = (cents: number) => currency.format(cents / 100);
  const radio = (app: App, name: string) => app.screen.getByRole('radio', { name });

  async function openWaysToSave(app: App, potName: string) {
    await app.pot(potName).click();
    await app.row(saving.ways.title).click();
  }

  test('a ready-made pot gets a date, falls behind, is filled and goes first', async ({
    page,
    app,
    bank,
    anna,
  }) => {
    const { target, standing } = saving;
    const name = pots.readyMade.holiday;
    const chart = page.getByRole('img', { name: filled(saving.chart.course) });
    const { Main } = await bank.fillPots(anna, { Main: 1000_00 });
    await app.enterAs(anna);

    await app.tap(pots.home.firstPot, name);
    await see('first-pot', app.button(pots.form.create));
    await app.tap(pots.form.create);
    await openWaysToSave(app, name);

    const [, holiday] = (await anna.overview()).pots;
    const save = (amountCents: number) =>
      anna.move({ fromPotId: Main, toPotId: holiday!.id, amountCents });
    const monthly = filled(pots.eachMonth, { amount: euros(93_34) });
    await save(240_00);

    await app.row(target.text).click();
    await app.tap(saving.terms.halfYear);
    await see('target-date', app.sheet().getByText(monthly));
    await app.tap(target.save);
    await app.row(saving.ways.title).click();
    await expect(app.text(standing.onTrack)).toBeVisible();
    await expect(app.text(monthly)).toBeVisible();

    await bank.advanceBy(20 * DAY_MS);
    await save(90_00);
    await bank.advanceBy(12 * DAY_MS);
    await app.button(ui.back).scrollIntoViewIfNeeded();
    await see('pot-behind', app.text(filled(standing.behind, { amount: euros(3_34) })));

    await app.tap(
      pots.move.title,
      pots.move.fill,
      filled(pots.move.action, { amount: euros(470_00) }),
    );
    await see('pot-reached', app.text(standing.reached));
    await expect(chart).toHaveAccessibleName(filled(saving.chart.reached));

    await app.tap(pots.editPot, pots.order.title, filled(pots.order.up, { name }));
    await see('reorder-pots', app.button(pots.order.save));
    await app.tap(pots.order.save, ui.close, ui.back);
    await expect(app.pot('')).toContainText([name, main]);

    await untilCached(page, 'pot-history', '"balanceCents":80000');
    await restartInAirplaneMode(page);
    await app.typeDigits();
    await openWaysToSave(app, name);
    await expect(chart).toBeVisible();
    await expect(app.toggle(saving.roundUps.title)).toBeDisabled();
  });

  test('a salary is split as previewed, also into a pot that is locked', async ({
    app,
    bank,
    anna,
  }) => {
    const { split, share, lock } = saving;
    await bank.fillPots(anna, { Holiday: 0, Groceries: 84_20, Bills: 0 });
    await bank.payIn(anna, { amountCents: 2650_00, description: 'Salary' });
    await anna.activeCard();
    await app.enterAs(anna);
    await openWaysToSave(app, 'Holiday');
    await app.row(lock.title).scrollIntoViewIfNeeded();
    await see('ways-to-save', app.row(lock.title));

    await app.row(split.title).click();
    await app.tap(split.add);
    await app.fill({ [share.percent.label]: '101' });
    await expect(app.alert(share.percent.fault)).toBeVisible();
    await app.fill({ [share.percent.label]: '91' });
    await app.tap(share.keep);
    await expect(app.alert(filled(share.percent.tooMuch, { left: '90' }))).toBeVisible();
    await radio(app, share.fill.name).click();
    await app.fill({ [share.fill.label]: '400' });
    await see('income-share', app.sheet());
    await app.tap(share.keep, split.add);
    await radio(app, share.fixed.name).click();
    await app.fill({ [share.fixed.label]: '2200' });
    await app.tap(share.keep);
    await expect(app.row('Bills')).toContainText(euros(2069_20));

    await app.tap(split.order, filled(pots.order.up, { name: 'Bills' }), split.ordered);
    await see('income-split', app.row(euros(185_00)));
    await app.tap(split.start);

    await app.row(lock.title).click();
    await app.tap(saving.terms.quarter);
    await see('lock-pot', app.button(filled(lock.action)));
    await app.tap(filled(lock.action));
    await expect(app.button(pots.home.pay)).toBeDisabled();
    await expect(app.button(cards.link)).toBeDisabled();

    await bank.payIn(anna, { amountCents: 2650_00 });
    expect(await anna.balances()).toEqual({
      Main: 2650_00,
      Holiday: 265_00,
      Groceries: 269_20,
      Bills: 2200_00,
    });

    await app.tap(pots.move.title);
    await app.choose(filled(pots.choice.to.row), main);
    await app.tap('5');
    await see('move-locked', app.alert(errors.pot_locked));
    await app.tap(ui.close);

    await app.row(lock.title).click();
    await app.tap(lock.openEarly);
    await app.typeDigits();
    await see('pot-opening', app.heading(filled(pots.opensAt)));
    await app.tap(filled(lock.keep), lock.openEarly);
    await app.typeDigits();
    await expect(app.heading(filled(pots.opensAt))).toBeVisible();
    await app.tap(ui.back, ui.back);
    await see('home-locked', app.pot('Holiday').getByRole('img'));

    await app.openTab(ui.tabs.Activity);
    await expect(app.row(filled(activity.row.toPots, { pots: '3' }))).toBeVisible();
    await app.openTab(ui.tabs.Card);
    await app.row(cards.linkedPot).click();
    await expect(radio(app, 'Holiday')).toBeDisabled();
    await bank.advanceBy(DAY_MS);
    await expect(radio(app, 'Holiday')).toBeEnabled();
  });

  test('locking and deleting say what will happen, and a split of 110% can be mended', async ({
    app,
    bank,
    anna,
  }) => {
    const { lock, share, split } = saving;
    const { Holiday, Bike } = await bank.fillPots(anna, { Holiday: 200_00, Bike: 0 });
    const { id: cardId } = await anna.activeCard({ potId: Holiday });
    await bank.authoriseCard(anna, { amountCents: 150_00 });
    await anna.api.linkCard({ cardId });
    await anna.setRoundUps({ potId: Bike });
    const incomeSplit: IncomeSplit = {
      trigger: { kind: 'above', amountCents: 1000_00 },
      shares: [Holiday, Bike].map((potId) => ({ kind: 'percent', potId, percent: 55 })),
    };
    await bank.db.updateTable('accounts').set({ incomeSplit }).execute();
    await app.enterAs(anna);

    await openWaysToSave(app, 'Holiday');
    await app.row(lock.title).click();
    await app.tap(lock.title);
    await expect(app.alert(saving.terms.missing)).toBeVisible();
    await see('lock-reserved', app.alert(filled(lock.reserved.title, { amount: euros(150_00) })));
    await app.tap(ui.back);

    await app.row(split.title).click();
    await see('split-over-100', app.alert(filled(split.overHundred, { percent: '110' })));
    await expect(app.button(split.save)).toBeDisabled();
    await app.row('Bike').click();
    await app.fill({ [share.percent.label]: '45' });
    await app.tap(share.keep, split.save);
    await expect(app.row(lock.title)).toBeVisible();

    await app.tap(ui.back);
    await app.pot('Bike').click();
    await app.tap(pots.editPot, pots.delete.action);
    await see('delete-saving-pot', app.alert(pots.delete.endsRoundUps));
    await expect(app.alert(pots.delete.endsShare)).toBeVisible();
  });

  test('a card payment is rounded up and changes pot, and a link ends by itself', async ({
    app,
    bank,
    anna,
  }) => {
    const { forAWhile } = cards;
    const { linked, otherPot, roundUps } = saving;
    const card = app.screen.getByTestId('card');
    const ids = await bank.fillPots(anna, { Main: 20_00, Groceries: 80_00, Holiday: 200_00 });
    await anna.activeCard({ potId: ids.Groceries });
    await app.enterAs(anna);

    await openWaysToSave(app, 'Holiday');
    await app.toggle(roundUps.title).click();
    await expect(app.toggle(roundUps.title)).toBeChecked();
    const tent = await bank.authoriseCard(anna, {
      amountCents: 34_40,
      merchantName: 'Kampeerwinkel',
    });
    await bank.settleCard(tent.authorisationId, { amountCents: 34_40 });

    await app.row(forAWhile.title).click();
    await see('link-for-a-while', app.sheet());
    await app.tap(filled(forAWhile.action, { pot: 'Holiday' }));
    await expect(app.text(filled(forAWhile.here))).toBeVisible();
    await app.row(saving.ways.title).click();
    await see('pot-round-up', app.row('Kampeerwinkel'));
    await expect(app.row('Kampeerwinkel')).toContainText(
      filled(activity.cause.round_up + activity.movedFrom, { pot: 'Groceries' }),
    );

    await app.row('Kampeerwinkel').click();
    await app.row(linked.round_up).click();
    await app.row(texts.story.pot.change).click();
    await radio(app, main).click();
    await expect(app.alert(errors.insufficient_funds)).toBeVisible();
    await radio(app, 'Holiday').click();
    await see('change-paying-pot', app.text(filled(otherPot.effect)));
    await app.tap(filled(otherPot.action, { pot: 'Holiday' }));

    const paidAfterAll = app.row(filled(linked.paidAfterAll, { pot: 'Holiday' }));
    await see('paid-after-all', paidAfterAll);
    await paidAfterAll.click();
    await expect(app.row(linked.pot_change)).toContainText('Kampeerwinkel');
    await bank.cardNetwork.refund(tent.authorisationId, { amountCents: 10_00 });
    expect(await anna.balances()).toEqual({ Main: 20_00, Groceries: 79_40, Holiday: 176_20 });

    await app.tap(ui.back, ui.back, ui.back, ui.back);
    await app.openTab(ui.tabs.Card);
    await see('card-for-a-while', card.getByText(filled(forAWhile.end, { next: 'Groceries' })));
    await bank.advanceBy(9 * DAY_MS);
    await expect(card).toContainText(`Groceries · ${euros(79_40)}`);

    await app.row(cards.linkedPot).click();
    await app.toggle(forAWhile.switch).click();
    await app.pickDate(forAWhile.lastDay, '2099-01-01');
    await see('link-pot', radio(app, main));
    await radio(app, main).click();
    await app.tap(filled(forAWhile.action, { pot: main }));
    await expect(card).toContainText(new RegExp(`${main}.+2099.+Groceries`, 'u'));
  });
});

test('every way to save can be changed or stopped again', async ({ app, bank, anna }) => {
  const { Holiday: potId } = await bank.fillPots(anna, { Holiday: 50_00 });
  await anna.api.updatePot({ potId, targetCents: 800_00, targetDate: '2099-01-01' });
  await anna.activeCard();
  await app.enterAs(anna);
  await app.pot('Holiday').click();
  await app.row('Ways to save').click();

  await app.row('Split my income').click();
  await app.choose('When money comes in from', 'Anyone');
  await app.fill({ 'And it is more than': '1000' });
  await app.tap('Start splitting');
  await expect(app.row('Ways to save')).toContainText('On: Target date · Income split');
  for (const amountCents of [1000_00, 2000_00]) await bank.payIn(anna, { amountCents });
  expect(await anna.balances()).toEqual({ Main: 2800_00, Holiday: 250_00 });

  await app.row('Split my income').click();
  await app.tap('Stop splitting');
  await app.row('1 January 2099').click();
  await app.tap('Remove the date');
  await expect(app.row('Ways to save')).not.toContainText('On:');

  await app.row('Link card for a while').click();
  await app.tap(/^Pay from Holiday/u);
  await app.row('then Main').click();
  await app.tap('Switch back now');
  await expect(app.button('Link card')).toBeVisible();

  for (const [term, row] of [
    ['3 months', 'Money goes in'],
    ['1 year', 'Locked until'],
  ] as const) {
    await app.row(row).click();
    await app.tap(term, /^Lock until/u);
  }
  const lockedUntil = async () => (await anna.overview()).pots[1]?.lock?.until;
  await expect.poll(lockedUntil).toBe(addMonths((await anna.overview()).today, 12));
});

test('a payment reference shows in groups of four', async ({ app, bank, anna }) => {
  const { Main } = await bank.fillPots(anna, { Main: 20_00 });
  await anna.transfer({
    ...landlord,
    potId: Main,
    amountCents: 5_00,
    reference: 'RF18539007547034',
  });
  await app.enterAs(anna);

  await app.pot('Main').click();
  await app.row('RF18 5390 0754 7034').click();

  await expect(app.text('Payment referenceRF18 5390 0754 7034')).toBeVisible();
});
