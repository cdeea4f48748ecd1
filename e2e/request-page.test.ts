import { randomUUID } from 'node:crypto';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { texts } from '@pots/server/banking/request-links/page/texts.ts';
import { expect, test } from './support/fixtures.ts';
import { inEachLook } from './support/looks.ts';

async function splitDinner(bank: TestBank, anna: TestCustomer, sharesCents: number[]) {
  const { Fun: potId } = await bank.fillPots(anna, { Fun: 168_00 });
  const { id: transactionId } = await anna.transfer({ ...landlord, potId, amountCents: 168_00 });
  const description = 'Café Olivier';

  return anna.api.splitPayment({
    transactionId,
    sharesCents,
    description,
    idempotencyKey: randomUUID(),
  });
}

inEachLook(({ language, see }) => {
  const say = texts[language];

  test('a visitor chooses a share, gives up, tries again and pays', async ({
    page,
    bank,
    anna,
  }) => {
    const { url, id: requestId } = await splitDinner(bank, anna, [36_50, 42_00, 51_25]);
    const title = page.getByRole('heading', { level: 1 });
    const outcome = (name: keyof typeof say.outcomes) =>
      title.filter({ hasText: say.outcomes[name]('', '')[0].split('  ')[0] });

    async function checkOut(ending: string) {
      await page.getByRole('radio', { name: /42/u }).check();
      await page.getByRole('button', { name: 'iDEAL' }).click();
      await page.getByRole('button', { name: ending, exact: true }).click();
    }

    await page.goto(url);
    await page.getByRole('radio', { name: /36/u }).check();
    await see('request-page-shares', page.getByRole('group', { name: say.chooseShare }));

    await checkOut('Cancel');
    await see('request-page-not-paid', outcome('not_paid'));

    bank.checkout.mode = 'slow';
    await page.getByRole('link', { name: say.tryAgain }).click();
    await checkOut('Pay');
    await see('request-page-waiting', outcome('waiting'));

    await page.goto(url);
    await see('request-page-started', page.getByRole('link', { name: say.seeOutcome }));

    bank.checkout.mode = 'normal';
    await page.getByRole('link', { name: say.seeOutcome }).click();
    await see('request-page-paid', outcome('paid'));
    expect(await anna.balances()).toEqual({ Main: 0, Fun: 42_00 });

    await page.goBack();
    await expect(outcome('paid')).toBeVisible();

    await anna.api.closePaymentRequest({ requestId });
    await page.getByRole('link', { name: say.payAgain }).click();
    await see('request-page-ended', title.filter({ hasText: say.ended('')[0] }));
  });

  test('a page asks for one amount, or for any', async ({ page, anna }) => {
    const { id: potId } = await anna.mainPot();
    const description = 'Cadeau voor het afscheid van Wilhelmina, met de hele afdeling';

    await page.goto((await anna.requestMoney({ potId, amountCents: 2500_00, description })).url);
    await see('request-page', page.getByRole('link', { name: say.openApp }));

    await page.goto((await anna.requestMoney({ potId })).url);
    await see('request-page-any-amount', page.getByLabel(say.amount));

    await page.getByLabel(say.amount).fill('1.250');
    await page.keyboard.press('Enter');
    await see('request-page-fault', page.getByRole('alert'));
    await expect(page.getByLabel(say.amount)).toHaveValue('1.250');
  });
});

test.describe('without scripts', () => {
  test.use({ javaScriptEnabled: false });

  test('a double tap pays once, and going back says so', async ({ page, bank, anna }) => {
    await page.goto((await splitDinner(bank, anna, [42_00, 42_00, 42_00])).url);

    await page.getByRole('button', { name: 'Pay €42.00 with iDEAL' }).dblclick();
    await page.getByLabel('Paid by').fill('Sam Bakker');
    await page.getByRole('button', { name: 'Pay', exact: true }).click();
    await expect(page.getByRole('heading')).toHaveText('You paid €42.00');

    await page.goBack();
    await page.goBack();
    await expect(page.getByRole('heading')).toHaveText('You paid €42.00');

    expect(await bank.db.selectFrom('topups').select('status').execute()).toEqual([
      { status: 'paid' },
    ]);
    expect(await anna.inbox()).toContainEqual(
      expect.objectContaining({
        title: expect.objectContaining({ en: 'Sam Bakker paid you €42.00' }),
      }),
    );
  });
});
