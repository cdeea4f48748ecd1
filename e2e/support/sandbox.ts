import type { Page } from '@playwright/test';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { App } from './app.ts';

/** Opens the sandbox on a desktop screen, and returns the app in its phone frame. */
export async function openSandbox(page: Page, bank: TestBank, group = 'All') {
  await page.setViewportSize({ width: 1400, height: 980 });
  await page.goto(bank.sandboxUrl);
  await page.getByRole('radio', { name: group, exact: true }).check();

  return {
    app: new App(page.frameLocator('[title="The Pots app"]'), bank),
    panel: (name: string) => page.getByRole('region', { name }),
  };
}
