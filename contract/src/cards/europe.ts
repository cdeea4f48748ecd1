import { euCountries, sepaIbanPrefixes } from '../rules/countries.ts';

const CROWN_DEPENDENCIES = 'GG IM JE';
const OUTSIDE_SEPA = 'BA FO SJ UA XK';

const EUROPE = new Set([
  ...euCountries,
  ...sepaIbanPrefixes,
  ...`${CROWN_DEPENDENCIES} ${OUTSIDE_SEPA}`.split(' '),
]);

/** Where a card still works with "outside Europe" switched off. */
export function isInEurope(country: string): boolean {
  return EUROPE.has(country);
}
