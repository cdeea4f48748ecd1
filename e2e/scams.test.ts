import { filled } from './support/filled.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';
import { openLink } from './support/phone.ts';

const scammer = { payeeName: 'Pots Kluisrekening', iban: 'LT121000011101001000' };
const PAY = /^(Pay|Betaal) €/u;

test.beforeEach(({ bank, anna }) => bank.payIn(anna, { amountCents: 22_000_00 }));

inEachLook(({ texts: { activity, payments, scamPauses, transfers, ui }, see }) => {
  const { warning, paused, home } = scamPauses;

  test('the safe account scam ends with the money still there', async ({ app, bank, anna }) => {
    async function fallForIt() {
      await app.openTab(ui.tabs.Pay);
      await app.row(payments.transfer.text).click();
      await app.fill({
        [ui.amount]: '16000',
        [transfers.payeeName]: scammer.payeeName,
        IBAN: scammer.iban,
      });
      await app.tap(ui.continue, PAY);
    }

    await app.enterAs(anna);
    await fallForIt();
    await see('scam-warning', app.heading(warning.title));
    for (const reason of [warning.posing, warning.neverPaid, warning.name.unchecked]) {
      await expect(app.text(reason)).toBeVisible();
    }
    await expect(app.text(filled(warning.share, { percent: '73' }))).toBeVisible();
    await app.tap(warning.stop);
    await see('scam-stopped', app.heading(scamPauses.stopped.title));
    await app.tap(ui.done);

    await fallForIt();
    await app.tap(warning.goOn.payLater);
    await app.typeDigits();
    await see('scam-paused', app.heading(paused.title));
    await app.tap(paused.cancel);
    await see('scam-cancelled', app.heading(scamPauses.cancelled));
    await app.tap(ui.done);

    await anna.transfer({ ...scammer, potId: (await anna.mainPot()).id, amountCents: 16_000_00 });
    await app.openTab(ui.tabs.Activity);
    await see('scam-activity', app.row(activity.state.paused));
    await app.row(activity.state.paused).click();
    await see('scam-transaction', app.alert(paused.title));
    await app.tap(ui.back);
    await app.openTab(ui.tabs.Home);
    await see('scam-home', app.alert(scammer.payeeName));
    await app.tap(home.cancel);
    await see('scam-transaction-cancelled', app.alert(activity.failure.cancelled_by_customer));

    expect(await anna.balances()).toEqual({ Main: 22_000_00 });
    expect(await bank.otherBank.received()).toEqual([]);
  });
});

test('a posing name is warned of for a euro, and the right name never', async ({ app, anna }) => {
  await app.enterAs(anna);
  await app.tap('Pay');
  await app.fill({ Amount: '1', 'Name of the payee': 'P0ts veilige rekening', IBAN: scammer.iban });
  await app.tap('Continue', PAY);
  await expect(app.text('Scammers use names like this')).toBeVisible();
  await expect(app.text(/it leaves at once/u)).toBeVisible();
  await app.tap('Stop this payment', 'Done', 'Pay');

  await app.fillTransfer('3000');
  await app.tap('Continue', 'Use this name', 'Pay €3,000.00');
  await app.typeDigits();
  await expect(app.heading('Payment booked')).toBeVisible();
});

test('a request warns too, and a pause that nobody foresaw is still said', async ({
  page,
  app,
  bank,
  anna,
}) => {
  const mule = await bank.approvedCustomer();
  const { url } = await mule.requestMoney({ potId: (await mule.mainPot()).id, description: 'Fee' });
  await app.enterAs(anna);

  await app.startTransfer('2000');
  await anna.transfer({ ...scammer, potId: (await anna.mainPot()).id, amountCents: 1000_00 });
  await app.typeDigits();
  await expect(app.heading('Paused for your safety')).toBeVisible();
  await app.tap('Done');

  await openLink(page, url);
  const checked = page.waitForResponse(/\/transfers\/checks/u);
  await app.fill({ Amount: '500' });
  await checked;
  await app.tap('Pay €500.00', 'Pay in four hours');
  await app.typeDigits();
  await expect(app.heading('Paused for your safety')).toBeVisible();
});
