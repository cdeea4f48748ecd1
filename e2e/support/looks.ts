import type { Locator, Page } from '@playwright/test';
import { shownPotName } from '@pots/contract';
import { expect, test } from './fixtures.ts';
import { inspect, inspectPage } from './inspect.ts';
import { layoutFaults } from './layout.ts';
import { changePhone, phones, type Phone } from './phones.ts';
import { namespaces } from './texts.ts';

// The second is the hard case: a narrow phone and longer words.
const LOOKS = [
  { language: 'en', phone: phones.usual },
  { language: 'nl', phone: phones['small-dark'] },
] as const;

export type Texts = { [Name in keyof typeof namespaces]: (typeof namespaces)[Name]['nl'] };

export interface Look {
  language: 'en' | 'nl';
  /** The app's texts in that language. */
  texts: Texts;
  /** What the main pot is called in that language. */
  main: string;
  /** Waits for a sign of a screen, saves its picture, and checks its layout and its accessibility. */
  see: (name: string, sign: Locator) => Promise<void>;
}

/** Declares the same tests in English on a light phone, and in Dutch on a small dark one. */
export function inEachLook(declareTests: (look: Look) => void) {
  for (const { language, phone } of LOOKS) {
    const { colorScheme, width, height } = phone;
    const texts = Object.fromEntries(
      Object.entries(namespaces).map(([name, both]) => [name, both[language]]),
    ) as Texts;

    test.describe(`in ${language}, ${colorScheme}, ${width} wide`, { tag: '@looks' }, () => {
      test.use({
        locale: language,
        colorScheme,
        viewport: { width, height },
        permissions: ['camera'],
      });

      declareTests({
        language,
        texts,
        main: shownPotName({ name: 'Main', isMain: true }, language),

        async see(name, sign) {
          await seeOn(phone, language)(name, sign);
          if (language === 'nl') await checkDutch(name, sign.page(), phone);
        },
      });
    });
  }
}

/** Its long words break first where the narrowest phone has the largest text. */
async function checkDutch(name: string, page: Page, ownPhone: Phone) {
  expect.soft(await page.getByText(/\bMain\b/u).allTextContents(), name).toEqual([]);

  await changePhone(page, { ...ownPhone, textScale: 2 });
  expect.soft(await page.evaluate(layoutFaults), `${name} at 200%`).toEqual([]);
  await changePhone(page, ownPhone);
}

/** `npm run screens` has it look on every other phone too. */
export function seeOn(phone: Phone, folder: string): Look['see'] {
  return (name, sign) =>
    test.info().project.name === 'every-phone'
      ? inspectOnEveryPhone(`${folder}/${name}`, sign, phone)
      : inspect(`${folder}/${name}`, sign);
}

async function inspectOnEveryPhone(name: string, sign: Locator, ownPhone: Phone) {
  const page = sign.page();
  await expect(sign.first()).toBeVisible();

  for (const [folder, phone] of Object.entries(phones)) {
    await changePhone(page, phone);
    await inspectPage(`${folder}/${name}`, page);
  }

  await changePhone(page, ownPhone);
}
