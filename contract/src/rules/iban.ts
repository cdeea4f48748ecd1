import { countrySpecs, validateIBAN, ValidationErrorsIBAN as Fault } from 'ibantools';
import { sepaIbanPrefixes } from './countries.ts';
import { accept, reject, type Parsed } from './parsed.ts';
import { tidy } from './text.ts';

const SPACING = /[ .:\p{Pd}]/gu;
const START = /(?<=^|[^\p{L}\d]|IBAN)([A-Z]{2}) ?\d\d/gu;
// Room for the foot of an invoice.
const LONGEST_PASTE = 500;

/** Reads a SEPA IBAN into its compact form, however it is spaced and whatever stands around it. */
export function parseIban(text: string): Parsed<string> {
  const pasted = tidy(text).toUpperCase();
  if (pasted === '') return reject('required');

  const whole = check(pasted.replace(SPACING, ''));
  if (whole.ok || pasted.length > LONGEST_PASTE) return whole;

  const found = [...new Set(candidatesIn(pasted.normalize('NFKC')))].map(check);
  const wellFormed = found.filter(isWellFormed);
  if (wellFormed.length > 1) return reject('iban_ambiguous');

  return wellFormed[0] ?? found[0] ?? whole;
}

/** Each is as long as its country's IBANs, but digits that run on stay: they may be a slip. */
function* candidatesIn(text: string): Generator<string> {
  for (const { index, 1: country = '' } of text.matchAll(START)) {
    const length = countrySpecs[country]?.chars;
    if (!length) continue;

    const spaced = `^(?:[A-Z\\d]${SPACING.source}*){1,${length - 1}}[A-Z\\d]+(?:[ .-]\\d+)*`;
    const [candidate = ''] = new RegExp(spaced, 'u').exec(text.slice(index)) ?? [];

    yield candidate.replace(SPACING, '');
  }
}

function isWellFormed(iban: Parsed<string>): boolean {
  return iban.ok || iban.reason === 'iban_wrong_checksum' || iban.reason === 'iban_outside_sepa';
}

function check(iban: string): Parsed<string> {
  const faults = new Set(validateIBAN(iban).errorCodes);

  if (!/^[A-Z]{2}\d/u.test(iban) || faults.has(Fault.NoIBANCountry))
    return reject('iban_malformed');
  if (faults.has(Fault.WrongBBANLength)) return reject('iban_wrong_length');
  if (faults.has(Fault.WrongBBANFormat) || faults.has(Fault.ChecksumNotNumber)) {
    return reject('iban_malformed');
  }
  if (faults.size > 0) return reject('iban_wrong_checksum');
  if (!sepaIbanPrefixes.has(iban.slice(0, 2))) return reject('iban_outside_sepa');

  return accept(iban);
}

/** Writes an IBAN in groups of four, for people. */
export function formatIban(iban: string): string {
  return iban.replace(/.{4}(?=.)/gu, '$& ');
}
