import { expect, test } from 'vitest';
import { dayOf, daySchema } from '../day.ts';
import { parsePostcode, parseStreet } from './address.ts';
import { isAdult, parseBirthDate } from './birth-date.ts';
import { parseCode, parsePassword } from './credentials.ts';
import type { Parsed } from './parsed.ts';
import { parsePhone } from './phone.ts';
import {
  parseDescription,
  parseName,
  parsePotName,
  parseProperName,
  potNameKey,
  salvageText,
} from './text.ts';

const read = (parsed: Parsed<string>) => (parsed.ok ? parsed.value : parsed.reason);

test.for([
  ['\u202D06-12345678\u202C', '+31612345678'],
  ['0031 6 12345678', '+31612345678'],
  ['+31 (0)6 12345678', '+31612345678'],
  ['+49 1512 3456789', '+4915123456789'],
  ['+1 213 373 4253', 'phone_outside_eu'],
  ['12345', 'phone_invalid'],
  ['0900 8844', 'phone_invalid'],
  ['030 123 4567', '+31301234567'],
  ['06-1234567', 'phone_invalid'],
  ['06-123456789', 'phone_invalid'],
] as const)('phone number "%s" gives %s', ([text, result]) => {
  expect(read(parsePhone(text))).toBe(result);
});

test.for([
  ['1234ab', 'NL', '1234 AB'],
  [' 1234  Ab ', 'NL', '1234 AB'],
  ['0123 AB', 'NL', 'postcode_invalid'],
  ['10115', 'NL', 'postcode_invalid'],
  ['NL-2611 sb,', 'NL', '2611 SB'],
  ['2611 SS', 'NL', 'postcode_unused_letters'],
  ['2611sa', 'NL', 'postcode_unused_letters'],
  ['2611 SD', 'NL', 'postcode_unused_letters'],
  ['', 'NL', 'required'],
  ['10115', 'DE', '10115'],
  ['d-10115', 'DE', 'D-10115'],
  ['1011', 'DE', 'postcode_invalid_abroad'],
  ['', 'DE', 'required'],
  ['1234 AB', 'BE', 'postcode_invalid_abroad'],
  ['00–950', 'PL', '00-950'],
  ['1000-001', 'PT', '1000-001'],
  ['94105-1804', 'US', '94105-1804'],
  ['ss1 1sa', 'GB', 'SS1 1SA'],
  ['London', 'GB', 'postcode_invalid_abroad'],
  ['', 'CW', ''],
] as const)('postcode "%s" in %s gives %s', ([text, country, result]) => {
  expect(read(parsePostcode(text, country))).toBe(result);
});

test.for([
  ['Dorpsstraat 1', 'NL'],
  ['Dorpsstraat12a', 'NL'],
  ['2e Hugo de Grootstraat 7-III', 'NL'],
  ['12 De Lairessestraat', 'NL'],
  ['Prinsengracht t/o 263', 'NL'],
  ['Rose Cottage, Mill Lane', 'GB'],
  ['Calle Mayor s/n', 'ES'],
] as const)('the street "%s" in %s is kept as typed', ([text, country]) => {
  expect(read(parseStreet(text, country))).toBe(text);
});

test.for([
  ['Dorpsstraat', 'NL', 'street_without_number'],
  ['2e Hugo de Grootstraat', 'NL', 'street_without_number'],
  ['1ste Dwarsstraat', 'NL', 'street_without_number'],
  ['12', 'NL', 'name_without_letters'],
  ['-', 'IE', 'name_without_letters'],
] as const)('the street "%s" in %s is refused: %s', ([text, country, reason]) => {
  expect(read(parseStreet(text, country))).toBe(reason);
});

test.for([
  ['123', 'name_without_letters'],
  ['01-02-1990', 'name_without_letters'],
  ['.', 'name_without_letters'],
  ['🙂', 'name_without_letters'],
  ['O', 'O'],
  ['李', '李'],
  ['Dublin 2', 'Dublin 2'],
] as const)('"%s" as the name of a person or a town gives %s', ([text, result]) => {
  expect(read(parseProperName(text))).toBe(result);
});

test.for([
  ['1-2-1990', '1990-02-01'],
  ['01/02/1990', '1990-02-01'],
  ['1990-02-01', '1990-02-01'],
  ['01021990', '1990-02-01'],
  ['1-2-90', 'date_short_year'],
  ['29-2-1990', 'date_invalid'],
  ['2/13/1990', 'date_invalid'],
  ['1-2-1090', 'date_invalid'],
] as const)('birth date "%s" gives %s', ([text, result]) => {
  expect(read(parseBirthDate(text))).toBe(result);
});

test('someone is an adult from midnight in Amsterdam on their 18th birthday', () => {
  const born = daySchema.parse('2009-07-01');

  expect(isAdult(born, dayOf(new Date('2027-06-30T21:59:59Z')))).toBe(false);
  expect(isAdult(born, dayOf(new Date('2027-06-30T22:00:00Z')))).toBe(true);
});

test.for(["Zoë van 't Hoff", 'Nguyễn', 'Ó Briain', '<script>', '=1+1'])(
  'the name "%s" is kept as typed',
  (name) => {
    expect(read(parseName(name))).toBe(name);
  },
);

test.for([
  [' holiday ', 'holiday'],
  ['Cafe\u0301', 'Café'],
  ['👨‍👩‍👧 Family', '👨‍👩‍👧 Family'],
  ['🏖'.repeat(30), '🏖'.repeat(30)],
  ['x'.repeat(31), 'pot_name_too_long'],
  ['a\u0000b', 'forbidden_character'],
  ['a\uD800', 'forbidden_character'],
  ['\u200B\u200D ', 'required'],
] as const)('pot name %j gives %j', ([text, result]) => {
  expect(read(parsePotName(text))).toBe(result);
});

test('pot names are compared without case and invisible marks', () => {
  expect(potNameKey('Trip ✈\uFE0F')).toBe(potNameKey('Trip ✈'));
  expect(potNameKey('STRASSE É')).toBe(potNameKey('straße é'));
});

test('a description may be empty, and pasted lines become one', () => {
  expect(read(parseDescription(' '))).toBe('');
  expect(read(parseDescription('Rent\r\nJanuary'))).toBe('Rent January');
  expect(read(parseDescription('x'.repeat(141)))).toBe('description_too_long');
});

test('text that may not be refused is cleaned and cut', () => {
  expect(salvageText('a\u0000b\uD800🏖🏖🏖', 5)).toBe('a b 🏖');
});

test('a password has 10 to 256 characters, spaces included', () => {
  expect(read(parsePassword(' 12345678 '))).toBe(' 12345678 ');
  expect(read(parsePassword('123456789'))).toBe('password_too_short');
  expect(read(parsePassword('x'.repeat(257)))).toBe('password_too_long');
});

test('a pasted code may hold spaces', () => {
  expect(read(parseCode(' 012 345\n'))).toBe('012345');
  expect(read(parseCode('01234'))).toBe('code_invalid');
});
