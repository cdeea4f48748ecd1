import type { Page } from '@playwright/test';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestOperator } from '@pots/dev-server/harness/test-operator.ts';
import { newSessionOf } from '@pots/dev-server/proofs/guards/browser.ts';
import { openCase } from '@pots/server/payments/cases.ts';
import { expect, test } from './support/fixtures.ts';
import { inspect } from './support/inspect.ts';

test.use({ viewport: { width: 1280, height: 900 } });

async function sitDown(page: Page, bank: TestBank, operator: TestOperator) {
  const session = { name: 'pots_operator', value: await newSessionOf(bank, operator) };

  await page.context().addCookies([{ ...session, domain: 'localhost', path: '/admin' }]);
  await page.goto(`${bank.url}/admin`);
}

test('support takes a case and places its money, once an administrator agrees', async ({
  page,
  bank,
  anna,
}) => {
  const [support, administrator] = [
    await bank.signedInOperator('support'),
    await bank.signedInOperator(),
  ];
  const menu = page.getByRole('navigation', { name: 'Sections' });
  const press = (name: string) => page.getByRole('button', { name, exact: true }).click();

  const { accountId, iban } = await anna.overview();
  await bank.payIn(anna, { amountCents: 900_00 });
  const rent = await anna.transfer({
    ...landlord,
    potId: (await anna.mainPot()).id,
    amountCents: 850_00,
  });
  const detail = 'Clearing reports "failed" for a transfer that is booked.';
  await openCase(bank.server.bank, {
    kind: 'contradicting_outcome',
    reference: rent.id,
    accountId,
    detail,
  });
  await (await bank.registeredCustomer()).submitIdentity({ firstName: 'Zoë', lastName: 'Bakker' });
  await bank.otherBank.tellPots({
    id: 'sct-1',
    state: 'incoming',
    amountCents: 420_00,
    payeeIban: 'NL82POTS9285523916',
  });
  await bank.finishDueWork();

  await sitDown(page, bank, support);
  await expect(menu.getByRole('link', { name: 'Rate' })).toHaveCount(0);
  await menu.getByRole('link', { name: 'Cases' }).click();
  await page.getByRole('link', { name: 'Unreturnable transfer', exact: true }).click();
  await press('Take it');
  await inspect('office/case-taken', page.getByText('You took this'));
  await page.getByLabel('What you did').fill('The payer says that it is for Anna');
  await page.getByLabel('IBAN').fill(iban);
  await press('Resolve');
  await inspect('office/request-asked', page.getByText('Nothing has changed yet'));
  await menu.getByRole('link', { name: 'Today' }).click();
  await inspect('office/today-support', page.getByText('Taken by you'));

  await sitDown(page, bank, administrator);
  await inspect('office/today', page.getByText('For you to approve'));
  await page.setViewportSize({ width: 390, height: 844 });
  await inspect('office/today-phone', page.getByText('For you to approve'));
  await page.setViewportSize({ width: 1280, height: 900 });
  await menu.getByRole('link', { name: 'Cases' }).click();
  await inspect('office/cases', page.getByRole('table'));
  await menu.getByRole('link', { name: 'Approvals' }).click();
  await page.getByRole('link', { name: 'Give €420.00 of unplaced money to Anna de Vries' }).click();
  await inspect('office/request', page.getByText('Do you agree?'));
  expect((await anna.overview()).totalCents).toBe(50_00);

  await press('Approve');
  await expect(page.getByText('and done')).toBeVisible();
  expect((await anna.overview()).totalCents).toBe(470_00);

  await page.emulateMedia({ colorScheme: 'dark' });
  await menu.getByRole('link', { name: 'Audit log' }).click();
  await page.getByLabel('Customer’s e-mail').fill(anna.email);
  await press('Filter');
  await inspect(
    'office/audit-log',
    page.getByText(`Approved by Olivia Operator (${administrator.email})`),
  );

  const download = page.waitForEvent('download');
  await page.getByRole('link', { name: 'Export as CSV' }).click();
  expect((await download).suggestedFilename()).toMatch(/^audit-log-.*\.csv$/u);

  await menu.getByRole('link', { name: 'Operators' }).click();
  await inspect('office/operators', page.getByRole('table'));
  await page.getByRole('row', { name: support.email }).getByRole('link').click();
  await inspect('office/operator-role', page.getByLabel('Compliance'));
});
