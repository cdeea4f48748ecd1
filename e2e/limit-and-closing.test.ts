import { landlord } from '@pots/dev-server/harness/samples.ts';
import { paymentLink } from '@pots/dev-server/stand-ins/web-shop.ts';
import { filled } from './support/filled.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { openLink } from './support/phone.ts';

const HOUR_MS = 60 * 60_000;

inEachLook(({ texts: { closing, dailyLimit, interest, profile, transfers, ui }, see }) => {
  test('the daily limit goes down at once, and up with the passcode after four hours', async ({
    context,
    app,
    bank,
    anna,
  }) => {
    const { Main } = await bank.fillPots(anna, { Main: 200_00 });
    await anna.transfer({ ...landlord, potId: Main, amountCents: 120_00 });
    await app.enterAs(anna);
    const field = app.field(dailyLimit.newLimit);
    const cancel = app.button(dailyLimit.waiting.cancel);
    const stored = async () => (await anna.overview()).dailyLimit;

    async function raiseTo(amount: string) {
      await field.fill(amount);
      await app.tap(filled(dailyLimit.raise));
      await app.typeDigits();
      await expect(cancel).toBeVisible();
    }

    await app.openTab(ui.tabs.Profile);
    await app.row(profile.dailyLimit).click();
    await field.fill('50000,01');
    await expect(app.alert(filled(dailyLimit.tooHigh))).toBeVisible();
    await field.fill('500');
    await app.tap(filled(dailyLimit.lower));
    await see('daily-limit', app.alert(filled(dailyLimit.lowered)));

    await raiseTo('9000');
    await see('daily-limit-waiting', cancel);
    await cancel.click();
    await expect(cancel).toBeHidden();
    expect(await stored()).toMatchObject({ limitCents: 500_00, raise: null });

    await raiseTo('750');
    await bank.advanceBy(4 * HOUR_MS);
    await expect(cancel).toBeHidden();
    expect(await stored()).toMatchObject({ limitCents: 750_00, raise: null });

    await field.fill('0');
    await expect(app.button(filled(dailyLimit.lower))).toBeEnabled();
    await context.setOffline(true);
    await expect(app.button(filled(dailyLimit.lower))).toBeDisabled();
  });

  test('the account closes step by step, and a payout that comes back is sent again', async ({
    page,
    app,
    bank,
    anna,
  }) => {
    async function transferEverything() {
      await app.tap(/^(Transfer|Maak) €/u);
      await app.fill({ [transfers.payeeName]: landlord.payeeName, IBAN: landlord.iban });
      await app.tap(ui.continue, /^(Pay|Betaal) €/u);
      await app.typeDigits();
      await app.tap(ui.done);
    }

    const { Main, Bike, Coffee } = await bank.fillPots(anna, {
      Main: 9001_00,
      Bike: 600_00,
      Coffee: 7_00,
    });
    // Everything to a new account would be paused.
    await anna.transfer({ ...landlord, potId: Main, amountCents: 1_00 });
    await bank.finishDueWork();
    await anna.api.lockPot({ potId: Bike, until: `${new Date().getFullYear() + 2}-01-01` });
    await anna.activeCard({ potId: Coffee });
    const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 5_00 });
    const pending = await bank.authoriseCard(anna, { amountCents: 2_00, merchantName: 'Kiosk' });
    await bank.advanceBy(25 * HOUR_MS);
    await bank.settleCard(authorisationId, { amountCents: 6_00 });
    await app.enterAs(anna);

    await app.openTab(ui.tabs.Profile);
    await app.row(profile.closeAccount).click();
    await see('closing', app.row(closing.locks.title));
    await app.tap(filled(closing.locks.action));
    await expect(app.heading('Bike')).toBeVisible();
    await app.tap(ui.back);
    await anna.api.openPotEarly(
      { potId: Bike, idempotencyKey: crypto.randomUUID() },
      anna.phone.key(),
    );
    await bank.advanceBy(24 * HOUR_MS);

    await app.tap(closing.gather, closing.debt.action, /^(Repay|Los) €/u, ui.done);
    await transferEverything();

    // The transfer is pending too, for a moment.
    await expect(app.row(closing.pending.toDo.replace('{{number}}', '1'))).toBeVisible();
    await app.tap(closing.pending.action);
    await expect(app.text('Kiosk')).toBeVisible();
    await app.tap(ui.back);
    await bank.settleCard(pending.authorisationId, { amountCents: 2_00 });

    await see('closing-ready', app.button(closing.title));
    await app.tap(closing.title);
    await app.typeDigits();
    await see('closed', app.heading(closing.closed.title));
    await app.tap(ui.done);
    await see('closed-home', app.button(profile.statements));
    await expect(app.total()).toBeHidden();
    expect(await anna.overview()).toMatchObject({ state: 'closed', totalCents: 0, owedCents: 0 });
    await expect(app.screen.getByRole('tab')).toHaveText([
      ui.tabs.Home,
      ui.tabs.Activity,
      ui.tabs.Profile,
    ]);

    await openLink(page, paymentLink(await bank.shop.placeOrder({ amountCents: 5_00 })));
    await see('closed-unavailable', app.text(closing.closed.unavailable));
    await app.tap(ui.close);

    const [payout] = await bank.otherBank.received();
    await bank.otherBank.decide({ txId: payout!.txId, state: 'returned' });
    await see('closed-with-money', app.text(filled(closing.closed.lateMoney)));
    await transferEverything();
    await expect(app.text(closing.closed.text)).toBeVisible();
    expect(await anna.overview()).toMatchObject({ state: 'closed', totalCents: 0 });

    await app.openTab(ui.tabs.Profile);
    await app.row(interest.title).first().click();
    await expect(app.row(interest.month.paid).first()).toBeVisible();
  });
});

test('a transfer over the daily limit is stopped as it is typed', async ({ app, bank, anna }) => {
  const { Main } = await bank.fillPots(anna, { Main: 200_00 });
  await anna.api.lowerDailyLimit({ limitCents: 100_00 });
  await anna.transfer({ ...landlord, potId: Main, amountCents: 60_00 });
  await app.enterAs(anna);
  await app.tap('Pay');

  await app.fillTransfer('40.01');
  await expect(app.alert('over your daily limit')).toBeVisible();

  await app.fill({ Amount: '40' });
  await expect(app.button('Continue')).toBeEnabled();
});
