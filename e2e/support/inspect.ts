import { join } from 'node:path';
import { expect, type Locator, type Page } from '@playwright/test';
import { layoutFaults } from './layout.ts';
import { wcagFaults } from './wcag.ts';

const SCREENSHOT_FOLDER = join(import.meta.dirname, '../screenshots');

/** Waits for a sign of a screen, saves its picture, and checks its layout and its accessibility. */
export async function inspect(name: string, sign: Locator) {
  await expect(sign.first()).toBeVisible();
  await inspectPage(name, sign.page());
}

export async function inspectPage(name: string, page: Page) {
  await untilStill(page);
  await page.screenshot({ path: join(SCREENSHOT_FOLDER, `${name}.png`), animations: 'disabled' });
  await untilSheetHasOpened(page);

  const faults = [...(await page.evaluate(layoutFaults)), ...(await wcagFaults(page))];
  expect.soft(faults, name).toEqual([]);
}

/** The picture itself takes the browser's own animations to their end, but not a count. */
async function untilStill(page: Page) {
  await expect(page.getByTestId('counting')).toHaveCount(0);
}

/** React Native for Web gives a sheet its role only once it has faded in. */
async function untilSheetHasOpened(page: Page) {
  const topmost = page.locator('[aria-modal="true"]').last();

  await expect(topmost.and(page.locator(':not([role], dialog)'))).toHaveCount(0);
}
