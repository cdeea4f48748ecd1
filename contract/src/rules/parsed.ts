import { limits } from '../limits.ts';

/** Why a rule refuses its input, with the API's explanation. The app has its own wording. */
export const reasons = {
  required: 'must not be empty',
  forbidden_character: 'holds a control character',

  amount_not_a_number: 'is not an amount',
  amount_negative: 'must not be negative',
  amount_too_small: 'must be at least €0.01',
  amount_too_large: `must be at most ${limits.amountCents} cents`,
  amount_too_many_decimals: 'has more than two decimals',
  amount_ambiguous: 'could be thousands or decimals',

  iban_malformed: 'does not have the form of an IBAN',
  iban_wrong_length: 'has the wrong length for its country',
  iban_wrong_checksum: 'has a wrong checksum',
  iban_outside_sepa: 'is outside the SEPA area',
  iban_ambiguous: 'holds more than one IBAN',

  reference_malformed: 'is neither a betalingskenmerk nor an RF reference',
  reference_wrong_length: 'has too few or too many characters',
  reference_wrong_check_digit: 'has a wrong check digit',
  reference_needs_dutch_iban: 'is a betalingskenmerk, which only Dutch banks read',

  not_a_creditor_id: 'is not a creditor identifier',

  ideal_link_invalid: 'is not an iDEAL payment link',
  payment_qr_invalid: 'is not an EPC QR code',
  payment_qr_without_payee: 'lacks the name or the IBAN of its payee',
  payment_qr_not_in_euros: 'asks for another currency than euros',

  phone_invalid: 'is not a phone number',
  phone_outside_eu: 'is not a Dutch or EU number',

  pot_name_too_long: `must be at most ${limits.potNameLength} characters`,
  name_too_long: `must be at most ${limits.nameLength} characters`,
  name_without_letters: 'must have a letter in it',
  description_too_long: `must be at most ${limits.descriptionLength} characters`,
  remark_too_long: `must be at most ${limits.remarkLength} characters`,

  email_invalid: `must be an e-mail address, of at most ${limits.emailLength} characters`,
  email_accented: 'must have no accented or non-Latin letters before the @',
  password_too_short: `must be at least ${limits.passwordMinLength} characters`,
  password_too_long: `must be at most ${limits.passwordMaxLength} characters`,
  code_invalid: `must be ${limits.codeDigits} digits`,
  digits_repeated: 'must have at least three different digits',
  digits_in_sequence: 'must not count up or down',

  date_invalid: 'is not a date',
  date_short_year: 'needs a year of four digits',
  street_without_number: 'lacks its house number',
  postcode_invalid: 'is not a postcode',
  postcode_unused_letters: 'ends in SA, SD or SS, which no Dutch postcode does',
  postcode_invalid_abroad: 'is not a postcode of that country',
  country_unknown: 'is not a country code',

  bsn_wrong_length: 'must be the nine digits of a BSN',
  bsn_wrong_check_digit: 'fails the eleven-test',
  us_tax_number_invalid: 'must be the nine digits of an SSN or ITIN',
  tax_number_invalid: `must be 4 to ${limits.taxNumberLength} digits and letters`,
} as const;

export type Reason = keyof typeof reasons;

export type Parsed<Value> = { ok: true; value: Value } | { ok: false; reason: Reason };

export function accept<Value>(value: Value): Parsed<Value> {
  return { ok: true, value };
}

export function reject(reason: Reason): Parsed<never> {
  return { ok: false, reason };
}
