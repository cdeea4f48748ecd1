import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { limits } from '../limits.ts';
import { centsToDecimal, parseAmount } from './amount.ts';

test.for([
  ['12,5', 1250],
  ['12.50', 1250],
  ['€ 12,50', 1250],
  [' 12,50 ', 1250],
  ['12,50 EUR', 1250],
  ['€\u00A012,50\n', 1250],
  ['1.234,56', 123456],
  ['1,234.56', 123456],
  ['1 234,56', 123456],
  ['1\u202F234,56', 123456],
  ['1.234.567', 123456700],
  ['1.234,-', 123400],
  ['12,-', 1200],
  ['12.', 1200],
  [',50', 50],
  ['0.29', 29],
  ['1.15', 115],
  ['4.35', 435],
  ['999,999,999.99', limits.amountCents],
] as const)('"%s" is %i cents', ([text, value]) => {
  expect(parseAmount(text)).toEqual({ ok: true, value });
});

test.for([
  ['1.234', 'amount_ambiguous'],
  ['1,234', 'amount_ambiguous'],
  ['0', 'amount_too_small'],
  ['0,00', 'amount_too_small'],
  ['-5', 'amount_negative'],
  ['€ −5', 'amount_negative'],
  [',', 'amount_not_a_number'],
  ['.', 'amount_not_a_number'],
  ['€ ,-', 'amount_not_a_number'],
  ['1e3', 'amount_not_a_number'],
  ['0x10', 'amount_not_a_number'],
  ['1,2,3', 'amount_not_a_number'],
  ['1,234,56', 'amount_not_a_number'],
  ['12 50', 'amount_not_a_number'],
  ['12,3456', 'amount_too_many_decimals'],
  ['0.001', 'amount_too_many_decimals'],
  ['1000000000', 'amount_too_large'],
  ['', 'required'],
  [' € ', 'required'],
] as const)('"%s" is refused: %s', ([text, reason]) => {
  expect(parseAmount(text)).toEqual({ ok: false, reason });
});

test('any amount reads back from how English, Dutch, French and machines write it', async () => {
  const formats = ['en-IE', 'nl-NL', 'fr-FR'].map(
    (locale) => new Intl.NumberFormat(locale, { style: 'currency', currency: 'EUR' }),
  );

  await fc.assert(
    fc.property(fc.integer({ min: 1, max: limits.amountCents }), (value) => {
      const texts = [centsToDecimal(value), ...formats.map((format) => format.format(value / 100))];

      for (const text of texts) expect(parseAmount(text)).toEqual({ ok: true, value });
    }),
    { seed: 1, numRuns: 2000 },
  );
});
