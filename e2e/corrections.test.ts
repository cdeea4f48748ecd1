import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { becomeOperator } from './support/back-office.ts';
import { expect, test } from './support/fixtures.ts';
import { inspect } from './support/inspect.ts';
import { inEachLook } from './support/looks.ts';
import { openSandbox } from './support/sandbox.ts';

async function chargeTwice(bank: TestBank, anna: TestCustomer) {
  const charge = { amountCents: 42_50, merchantName: 'CCV*Cafe Olivier', mcc: '5812' };
  await anna.activeCard();

  for (let turn = 0; turn < 2; turn += 1) {
    await bank.settleCard((await bank.authoriseCard(anna, charge)).authorisationId, charge);
  }
  const [second] = await anna.transactions();

  return second!.id;
}

/** Clearing first says that a transfer failed, and then that it was paid. Returns its case's page. */
async function failAndThenBook(bank: TestBank, anna: TestCustomer) {
  bank.otherBank.mode = 'wait';
  const { id: potId } = await anna.mainPot();
  const { id: txId } = await anna.transfer({ ...landlord, potId, amountCents: 60_00 });
  await bank.otherBank.tellPots({ txId, state: 'failed' });
  await bank.otherBank.tellPots({ txId, state: 'booked' });

  const opened = bank.db.selectFrom('cases').select('id').where('reference', '=', txId);
  return `/admin/exceptions/${(await opened.executeTakeFirstOrThrow()).id}`;
}

test('an operator refunds a double charge, puts a transfer right and settles, and the books balance', async ({
  page,
  bank,
  anna,
}) => {
  await bank.payIn(anna, { amountCents: 200_00 });
  const paymentId = await chargeTwice(bank, anna);
  await openSandbox(page, bank);
  const office = await becomeOperator(page, bank);
  await office.setViewportSize({ width: 1280, height: 1100 });
  const press = (name: string) => office.getByRole('button', { name, exact: true }).click();

  await office.goto(`${bank.url}/admin/payments/${paymentId}`);
  await office.getByRole('link', { name: /^Refund/u }).click();
  await office.getByLabel('Reason').fill('Charged twice');
  await inspect('office/refund', office.getByRole('heading', { name: 'Refund a payment' }));
  await press('Refund');
  await expect(office.getByRole('row', { name: /Charged twice.*€42.50 Booked/u })).toBeVisible();

  await office.goto(bank.url + (await failAndThenBook(bank, anna)));
  await office.getByLabel('Reason').fill('The landlord has it');
  await inspect('office/late-transfer', office.getByText('If the payee has the money'));
  await press('Take the money again');

  await office.getByRole('link', { name: 'Show all' }).click();
  await office.getByRole('link', { name: "Book a provider's settlement" }).click();
  await office.getByLabel('Provider').selectOption('Clearing');
  await office.getByLabel('They paid us').check();
  await office.getByLabel('Amount').fill('140');
  await office.getByLabel('Their reference').fill('CL-2027-004');
  await office.getByLabel('Reason').fill('Monday’s cycle');
  await inspect('office/settlement', office.getByText('Owes us €140.00'));
  await press('Book the settlement');
  await inspect('office/corrections', office.getByText('CL-2027-004'));

  await office.getByRole('link', { name: 'Books' }).click();
  await inspect('office/trial-balance', office.getByRole('row', { name: 'Losses €42.50' }));
  const download = office.waitForEvent('download');
  await office.getByRole('link', { name: 'Export' }).click();
  expect((await download).suggestedFilename()).toMatch(/^trial-balance-[\d-]+\.csv$/u);
  expect(await anna.balances()).toEqual({ Main: 97_50 });

  await office.getByRole('link', { name: 'Corrections' }).click();
  await office.getByRole('link', { name: 'Undo' }).click();
  await office.getByLabel('Reason').fill('There were two meals');
  await inspect('office/undo', office.getByRole('heading', { name: 'Undo a refund' }));
  await press('Take it back');
  await expect(office.getByRole('row', { name: /two meals.*€42.50 Booked/u })).toBeVisible();
});

inEachLook(({ texts, see }) => {
  const { activity, story, ui } = texts;

  test('corrections lead to their payments, and back', async ({ app, bank, anna }) => {
    await bank.payIn(anna, { amountCents: 200_00 });
    const operator = await bank.signedInOperator();
    const refund = { amount: '42.50', reason: 'Charged twice' };
    await operator.submit(`/admin/refunds/${await chargeTwice(bank, anna)}`, refund);
    const page = await failAndThenBook(bank, anna);
    await operator.submit(page, { reason: 'Paid' }, `${page}/put-right`);

    await app.enterAs(anna);
    await app.openTab(ui.tabs.Activity);
    await see('activity-with-corrections', app.row(activity.refundByBank));

    await app.row(activity.byBank.correction_debit).click();
    await see('correction', app.text(story.adjusts));
    await app.row(activity.afterAll.state).click();
    await see('arrived-after-all', app.text(activity.failure.arrived_after_all));
    await expect(app.row(activity.byBank.correction_debit)).toBeVisible();
  });
});
