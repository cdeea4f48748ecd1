import { expect, test } from 'vitest';
import { formatPaymentReference, parsePaymentReference } from './payment-reference.ts';

test.for([
  ['5000 0567 8901 2345', '5000056789012345'],
  ['5000.0567.8901.2345', '5000056789012345'],
  ['\u202D5000\u00A00567-8901 2345\u202C\r\n', '5000056789012345'],
  ['Betalingskenmerk: 5000 0567 8901 2345', '5000056789012345'],
  ['rf18 5390 0754 7034', 'RF18539007547034'],
  ['(kenmerk 5000 0567 8901 2345),', '5000056789012345'],
  ['Payment reference: RF18 5390 0754 7034;', 'RF18539007547034'],
  ['rf25 a', 'RF25A'],
] as const)('"%s" is read as %s', ([text, value]) => {
  expect(parsePaymentReference(text)).toEqual({ ok: true, value });
});

test.for([
  ['a check digit of 10 is written as 1', '1000000000000006'],
  ['a check digit of 11 is written as 0', '0000000000000019'],
  ['seven digits have no check', '1234567'],
  ['nine digits state that seven follow', '170000000'],
  ['twelve digits state ten as 0', '900000000001'],
  ['fourteen digits state twelve as 2', '42000000000001'],
] as const)('%s', ([, value]) => {
  expect(parsePaymentReference(value)).toEqual({ ok: true, value });
});

test.for([
  ['6000 0567 8901 2345', 'reference_wrong_check_digit'],
  ['5000 0567 8901 2354', 'reference_wrong_check_digit'],
  ['270000000', 'reference_wrong_check_digit'],
  ['RF19 5390 0754 7034', 'reference_wrong_check_digit'],
  ['123456', 'reference_wrong_length'],
  ['06000000', 'reference_wrong_length'],
  ['900000001', 'reference_wrong_length'],
  ['500 0567 8901 2345', 'reference_wrong_length'],
  ['5 0000 0567 8901 2345', 'reference_wrong_length'],
  ['RF18 0000 0000 0053 9007 5470 34', 'reference_wrong_length'],
  ['Invoice 12', 'reference_malformed'],
  ['RF18', 'reference_malformed'],
  [' ', 'required'],
] as const)('"%s" is refused: %s', ([text, reason]) => {
  expect(parsePaymentReference(text)).toEqual({ ok: false, reason });
});

test.for(['2027001', '5000 0567 8901 2345', '12'])('"%s" cannot go abroad', (text) => {
  expect(parsePaymentReference(text, 'DE89370400440532013000')).toEqual({
    ok: false,
    reason: 'reference_needs_dutch_iban',
  });
});

test('an RF reference has exactly one pair of check digits', () => {
  const pairs = Array.from({ length: 100 }, (_, pair) => String(pair).padStart(2, '0'));

  for (const body of pairs) {
    expect(pairs.filter((pair) => parsePaymentReference(`RF${pair}${body}`).ok)).toHaveLength(1);
  }
});

test.for([
  ['5000056789012345', '5000 0567 8901 2345'],
  ['42000000000001', '42 0000 0000 0001'],
  ['RF25A', 'RF25 A'],
  ['+++090/9337/55493+++', '+++090/9337/55493+++'],
] as const)('%s is shown as "%s"', ([reference, shown]) => {
  expect(formatPaymentReference(reference)).toBe(shown);
});
