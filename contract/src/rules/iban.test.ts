import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { formatIban, parseIban } from './iban.ts';

test.for([
  'nl13 test 0123 4567 89',
  'NL13\u00A0TEST\u00A00123\u00A04567\u00A089',
  'NL13.TEST.0123.4567.89',
  'NL13-TEST-0123-4567-89',
  '\u202DNL13\u200BTEST0123456789\u202C\r\n',
  'IBAN: NL13 TEST 0123 4567 89',
  'IBANNL13TEST0123456789',
  'NL13TEST0123456789,',
  '(“NL13TEST0123456789”);',
  'Rekeningnummer: NL13TEST0123456789',
  'IBAN-nummer: NL 13 TEST 0123 4567 89.',
  'rek.nr. nl13test0123456789 t.n.v. J. Bakker',
  'Factuur no 12\nBTW NL123456789B01\nIBAN NL13 TEST 0123 4567 89\nBIC TESTNL2A',
  'NL13TEST0123456789 (NL13 TEST 0123 4567 89)',
  'ＮＬ１３ＴＥＳＴ０１２３４５６７８９',
])('"%s" is read as the compact IBAN', (text) => {
  expect(parseIban(text)).toEqual({ ok: true, value: 'NL13TEST0123456789' });
});

test.for([
  ['NL92ABNA0417164300', 'iban_wrong_checksum'],
  ['TR330006100519786457841326', 'iban_outside_sepa'],
  ['NL91ABNA041716430', 'iban_wrong_length'],
  ['NL91ABNAO417164300', 'iban_malformed'],
  ['417164300', 'iban_malformed'],
  [' ', 'required'],
  ['Rekeningnummer:', 'iban_malformed'],
  ['Rekeningnummer: NL92ABNA0417164300,', 'iban_wrong_checksum'],
  ['IBAN: NL91 ABNA 0417 1643 0,', 'iban_wrong_length'],
  ['NL91ABNA04171643001', 'iban_wrong_length'],
  ['NL91ABNA0417164300X', 'iban_wrong_length'],
  ['BE68 5390 0754 7034 1', 'iban_wrong_length'],
  ['NL91ABNA0417164300 NL13TEST0123456789', 'iban_ambiguous'],
  ['Niet NL91ABNA0417164300 maar NL14TEST0123456789', 'iban_ambiguous'],
] as const)('"%s" is refused: %s', ([text, reason]) => {
  expect(parseIban(text)).toEqual({ ok: false, reason });
});

test('a country that joined SEPA lately is accepted', () => {
  expect(parseIban('RS35260005601001611379').ok).toBe(true);
});

test('a Dutch IBAN need not pass the old eleven-test', () => {
  expect(parseIban('NL64ABNA0417164301').ok).toBe(true);
});

test('any one mistyped digit is caught', async () => {
  const iban = 'NL91ABNA0417164300';

  await fc.assert(
    fc.property(fc.integer({ min: 8, max: 17 }), fc.integer({ min: 1, max: 9 }), (at, offBy) => {
      const mistyped = iban.slice(0, at) + ((Number(iban[at]) + offBy) % 10) + iban.slice(at + 1);

      expect(parseIban(mistyped)).toEqual({ ok: false, reason: 'iban_wrong_checksum' });
    }),
    { seed: 1 },
  );
});

test('an IBAN is shown in groups of four', () => {
  expect(formatIban('NL91ABNA0417164300')).toBe('NL91 ABNA 0417 1643 00');
  expect(formatIban('BE68539007547034')).toBe('BE68 5390 0754 7034');
});
