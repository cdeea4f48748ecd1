import type { Locator } from '@playwright/test';
import { namespaces } from '@pots/app/src/i18n/resources.ts';
import { expect, test } from './fixtures.ts';
import { inspect, inspectPage } from './inspect.ts';
import { changePhone, phones, type Phone } from './phones.ts';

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

      declareTests({ language, texts, see: seeOn(phone, language) });
    });
  }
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
