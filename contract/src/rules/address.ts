import { accept, reject, type Parsed } from './parsed.ts';
import { parseProperName, tidy, trimPunctuation } from './text.ts';

// That of "2e Hugo de Grootstraat" is no house number.
const ORDINAL = /^\d+(?:e|de|ste)\.? /iu;

const DUTCH = /^(?:NL[ -]?)?([1-9]\d{3})[ -]?([A-Z]{2})$/u;
const NEVER_ISSUED = /S[ADS]$/u;

const FOREIGN = /^(?=.*\d)[A-Z\d][A-Z\d -]{1,10}$/u;

/** How many digits the postcodes of a country have. Elsewhere there may be no postcodes at all. */
const FOREIGN_DIGITS: Record<string, number[]> = {
  'AT BE BG CH CY DK HU LI LU LV NO SI': [4],
  'CZ DE EE ES FI FR GR HR IT LT PL SE SK': [5],
  RO: [6],
  PT: [7],
  US: [5, 9],
};
// As in "D-10115", "LV-1050" and "00-950".
const NUMERIC = /^(?:[A-Z]{1,3}[ -]?)?[\d -]+$/u;

/** Every Dutch address has a house number. Abroad, a house may have only a name. */
export function parseStreet(text: string, country: string = 'NL'): Parsed<string> {
  const street = parseProperName(text);
  if (!street.ok || country !== 'NL') return street;

  return /\d/u.test(street.value.replace(ORDINAL, '')) ? street : reject('street_without_number');
}

export function parsePostcode(text: string, country: string = 'NL'): Parsed<string> {
  const postcode = trimPunctuation(tidy(text))
    .toUpperCase()
    .replace(/\p{Pd}/gu, '-');

  return country === 'NL' ? checkDutch(postcode) : checkForeign(postcode, country);
}

function checkDutch(postcode: string): Parsed<string> {
  if (postcode === '') return reject('required');
  if (!DUTCH.test(postcode)) return reject('postcode_invalid');
  if (NEVER_ISSUED.test(postcode)) return reject('postcode_unused_letters');

  return accept(postcode.replace(DUTCH, '$1 $2'));
}

function checkForeign(postcode: string, country: string): Parsed<string> {
  const lengths = Object.entries(FOREIGN_DIGITS).find(([codes]) => codes.includes(country))?.[1];
  if (postcode === '') return lengths ? reject('required') : accept('');

  const digits = postcode.replace(/\D/gu, '').length;
  const fitsCountry = !lengths || (NUMERIC.test(postcode) && lengths.includes(digits));

  return FOREIGN.test(postcode) && fitsCountry
    ? accept(postcode)
    : reject('postcode_invalid_abroad');
}
