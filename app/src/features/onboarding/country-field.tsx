import { countries, type Language } from '@pots/contract';
import english from 'i18n-iso-countries/langs/en.json';
import dutch from 'i18n-iso-countries/langs/nl.json';
import { useMemo, type ReactNode } from 'react';
import { useFormat } from '../../i18n/format.ts';
import { SelectField } from '../../ui/select-field.tsx';

// Hermes has no Intl.DisplayNames.
const NAMES: Record<Language, Record<string, string | string[]>> = {
  en: english.countries,
  nl: { ...dutch.countries, BO: 'Bolivia', IM: 'Man', MF: 'Sint-Maarten (Frans deel)' },
};

export function countryName(code: string, language: Language): string {
  const names = [NAMES[language][code] ?? code].flat();

  // The Dutch list has the ceremonial name first, and the everyday one second.
  return names[language === 'nl' ? 1 : 0] ?? names[0] ?? code;
}

export function CountryField(props: {
  label: string;
  value: string;
  onChange: (code: string) => void;
}): ReactNode {
  const { language } = useFormat();

  const options = useMemo(() => {
    const collator = new Intl.Collator(language);

    return countries
      .filter((code) => code in NAMES[language])
      .map((code) => ({ value: code, title: countryName(code, language) }))
      .sort(
        (a, b) =>
          Number(b.value === 'NL') - Number(a.value === 'NL') || collator.compare(a.title, b.title),
      );
  }, [language]);

  return <SelectField options={options} {...props} />;
}
