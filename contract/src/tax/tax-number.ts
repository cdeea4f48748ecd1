import { limits } from '../limits.ts';
import { accept, reject, type Parsed } from '../rules/parsed.ts';
import { tidy } from '../rules/text.ts';

const BSN_WEIGHTS = [9, 8, 7, 6, 5, 4, 3, 2, -1];

const LABEL = /^(?:BSN|BURGERSERVICENUMMER|SSN|I?TIN)\b:?/u;
const SEPARATORS = /[\s./\p{Pd}]/gu;

/** Without separators. Beyond a BSN and a US number we know no country's form, and check little. */
export function parseTaxNumber(text: string, country: string = 'NL'): Parsed<string> {
  const number = tidy(text)
    .normalize('NFKC')
    .toUpperCase()
    .replace(LABEL, '')
    .replace(SEPARATORS, '');

  if (number === '') return reject('required');
  if (country === 'NL') return readBsn(number);
  if (country === 'US')
    return /^\d{9}$/u.test(number) ? accept(number) : reject('us_tax_number_invalid');

  // A Finnish number has a sign for its century, and a Mexican one can hold "&" or "Ñ".
  const isPlausible =
    /^(?=.*\d)[A-Z\dÑ&+]{4,}$/u.test(number) && number.length <= limits.taxNumberLength;
  return isPlausible ? accept(number) : reject('tax_number_invalid');
}

/** Older documents leave out a leading zero. */
function readBsn(digits: string): Parsed<string> {
  if (!/^\d{8,9}$/u.test(digits)) return reject('bsn_wrong_length');

  const bsn = digits.padStart(9, '0');
  const sum = BSN_WEIGHTS.reduce((total, weight, index) => total + weight * Number(bsn[index]), 0);

  return Number(bsn) > 0 && sum % 11 === 0 ? accept(bsn) : reject('bsn_wrong_check_digit');
}
