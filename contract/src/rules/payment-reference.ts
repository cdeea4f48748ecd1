import { parseIban } from './iban.ts';
import { accept, reject, type Parsed } from './parsed.ts';
import { tidy, trimPunctuation } from './text.ts';

const DUTCH = /^\d+$/u;
const DUTCH_WEIGHTS = [2, 4, 8, 5, 10, 9, 7, 3, 6, 1, 2, 4, 8, 5, 10];
const UNCHECKED_LENGTH = 7;
const FULL_LENGTH = 16;

const INTERNATIONAL = /^RF\d{2}[A-Z\d]+$/u;
const LONGEST_INTERNATIONAL = 25;

const LABEL = /^(?:BETALINGS|PAYMENT)?(?:KENMERK|REFERENTIE|REFERENCE|REF)/u;

/**
 * Reads a Dutch betalingskenmerk or an ISO 11649 "RF" reference into its compact form. A foreign
 * invoice number can pass for the first, so that is refused for a payee abroad.
 */
export function parsePaymentReference(text: string, payeeIban: string = ''): Parsed<string> {
  const reference = trimPunctuation(tidy(text))
    .toUpperCase()
    .replace(/[ .:\p{Pd}]/gu, '')
    .replace(LABEL, '');

  if (reference === '') return reject('required');
  if (INTERNATIONAL.test(reference)) return checkInternational(reference);
  if (!DUTCH.test(reference)) return reject('reference_malformed');

  return isAbroad(payeeIban) ? reject('reference_needs_dutch_iban') : checkDutch(reference);
}

function isAbroad(typedIban: string): boolean {
  const iban = parseIban(typedIban);

  return iban.ok && !iban.value.startsWith('NL');
}

/** Seven digits have no check. In 9 to 14, the second digit counts those that follow it. */
function checkDutch(reference: string): Parsed<string> {
  const { length } = reference;
  if (length === UNCHECKED_LENGTH) return accept(reference);

  const statesItsLength = length >= 9 && length <= 14 && Number(reference[1]) === (length - 2) % 10;
  if (length !== FULL_LENGTH && !statesItsLength) return reject('reference_wrong_length');

  const isRight = Number(reference[0]) === dutchCheckDigit(reference.slice(1));

  return isRight ? accept(reference) : reject('reference_wrong_check_digit');
}

function dutchCheckDigit(digits: string): number {
  const sum = DUTCH_WEIGHTS.reduce(
    (total, weight, fromRight) => total + weight * Number(digits.at(-1 - fromRight) ?? 0),
    0,
  );
  const check = (11 - (sum % 11)) % 11;

  return check === 10 ? 1 : check;
}

/** Works the check digits out: the usual test for a remainder of 1 would also take 99 for 02. */
function checkInternational(reference: string): Parsed<string> {
  if (reference.length > LONGEST_INTERNATIONAL) return reject('reference_wrong_length');

  const digits = `${reference.slice(4)}RF00`.replace(/[A-Z]/gu, (letter) =>
    String(Number.parseInt(letter, 36)),
  );
  const remainder = Array.from(digits, Number).reduce((rest, digit) => (rest * 10 + digit) % 97);
  const isRight = Number(reference.slice(2, 4)) === 98 - remainder;

  return isRight ? accept(reference) : reject('reference_wrong_check_digit');
}

/** In groups of four, as on a bill. Another kind, which a payer's bank may send, stays as it is. */
export function formatPaymentReference(text: string): string {
  const reference = parsePaymentReference(text);
  if (!reference.ok) return text;

  const groupEnd = DUTCH.test(reference.value) ? /\d(?=(?:\d{4})+$)/gu : /.{4}(?=.)/gu;

  return reference.value.replace(groupEnd, '$& ');
}
