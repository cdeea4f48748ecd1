import { type Language, languages } from '@pots/contract';
import { getLocales } from 'expo-localization';
import { createInstance, type i18n as I18n, type ResourceLanguage } from 'i18next';
import { useLayoutEffect } from 'react';
import { useTranslation } from 'react-i18next';
import type { Namespaces } from './translation.ts';

/** The first of the phone's languages that we speak, or English. */
function phoneLanguage(): Language {
  const spoken = getLocales().flatMap(({ languageCode }) =>
    languages.filter((language) => language === languageCode),
  );

  return spoken[0] ?? 'en';
}

function textsIn(language: Language, namespaces: Namespaces): ResourceLanguage {
  return Object.fromEntries(
    Object.entries(namespaces).map(([name, texts]) => [name, texts[language]]),
  );
}

export function createI18n(namespaces: Namespaces): I18n {
  const i18n = createInstance();

  void i18n.init({
    lng: phoneLanguage(),
    resources: { en: textsIn('en', namespaces), nl: textsIn('nl', namespaces) },
    defaultNS: 'ui',
    initAsync: false,
    // React Native shows text as text.
    interpolation: { escapeValue: false },
  });

  return i18n;
}

/** Shows the app in the chosen language, or else in the phone's. */
export function useLanguage(chosen: Language | null): void {
  const { i18n } = useTranslation();

  useLayoutEffect(() => {
    const language = chosen ?? phoneLanguage();
    if (i18n.language !== language) void i18n.changeLanguage(language);
  }, [i18n, chosen]);
}
