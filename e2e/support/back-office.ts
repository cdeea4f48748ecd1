import { expect, type Page } from '@playwright/test';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';

/** Follows the sandbox's invitation, and returns the back office's tab, signed in. */
export async function becomeOperator(
  sandbox: Page,
  bank: TestBank,
  button = /Become an operator|New invitation/u,
) {
  const email = 'olivia@pots.example';

  const opening = sandbox.context().waitForEvent('page');
  await sandbox.getByRole('button', { name: button }).click();
  const office = await opening;

  await office.getByLabel('Name').fill('Olivia Operator');
  await office.getByLabel('E-mail address').fill(email);
  await office.getByLabel('Password').fill(crypto.randomUUID());
  await office.getByRole('button', { name: 'Continue' }).click();

  await expect(office.getByLabel('Code')).toBeVisible();
  await office.getByLabel('Code').fill(bank.mailbox.codeFor(email));
  await office.getByRole('button', { name: 'Sign in' }).click();
  await expect(office.getByRole('button', { name: 'Sign out' })).toBeVisible();

  return office;
}
