import { centsToDecimal, type Language } from '@pots/contract';

const AS_EUROS = { style: 'currency', currency: 'EUR' } as const;
const FORMATS = {
  en: new Intl.NumberFormat('en-GB', AS_EUROS),
  nl: new Intl.NumberFormat('nl-NL', AS_EUROS),
};

/** Writes cents for people: "€1,234.50" or "€ 1.234,50". */
export function euros(cents: number, language: Language = 'en'): string {
  return FORMATS[language].format(centsToDecimal(cents) as `${number}`);
}
