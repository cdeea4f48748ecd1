import type { Page } from '@playwright/test';

export interface Phone {
  colorScheme: 'light' | 'dark';
  width: number;
  height: number;
  textScale?: number;
}

const SMALL = { width: 320, height: 640 };
const SHORT = { width: 320, height: 568 };
const LARGE = { width: 430, height: 932 };

export const phones = {
  usual: { width: 390, height: 844, colorScheme: 'light' },
  'small-light': { ...SMALL, colorScheme: 'light' },
  'small-dark': { ...SMALL, colorScheme: 'dark' },
  'large-light': { ...LARGE, colorScheme: 'light' },
  'large-dark': { ...LARGE, colorScheme: 'dark' },
  'larger-text': { width: 390, height: 844, colorScheme: 'dark', textScale: 1.35 },
  'double-text': { width: 375, height: 812, colorScheme: 'light', textScale: 2 },
  'short-larger-text': { ...SHORT, colorScheme: 'light', textScale: 1.35 },
  'short-double-text': { ...SHORT, colorScheme: 'light', textScale: 2 },
} satisfies Record<string, Phone>;

/** Shows the screen that is open on another phone. */
export async function changePhone(
  page: Page,
  { colorScheme, width, height, textScale = 1 }: Phone,
) {
  await page.emulateMedia({ colorScheme });
  await page.setViewportSize({ width, height });

  await page.evaluate(async (scale) => {
    document.documentElement.style.fontSize = `${16 * scale}px`;
    dispatchEvent(new Event('resize'));

    // What measures itself takes a frame to be measured, and one to be drawn again.
    for (let frame = 0; frame < 3; frame += 1) await new Promise(requestAnimationFrame);
  }, textScale);
}

/** Restarts the app on a phone whose status bar lies over the top of the screen. */
export async function showStatusBar(page: Page, height: number) {
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Emulation.setSafeAreaInsetsOverride', { insets: { top: height } });
  await page.reload();
}
