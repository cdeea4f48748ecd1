import { expect, test } from 'vitest';
import { parseTaxNumber } from './tax-number.ts';

test.for([
  ['111222333', 'NL', '111222333'],
  [' 1112.22.333\n', 'NL', '111222333'],
  ['BSN: 111 222 333', 'NL', '111222333'],
  ['１１１２２２３３３', 'NL', '111222333'],
  ['12345672', 'NL', '012345672'],
  ['111222334', 'NL', 'bsn_wrong_check_digit'],
  ['111223233', 'NL', 'bsn_wrong_check_digit'],
  ['000000000', 'NL', 'bsn_wrong_check_digit'],
  ['1112223', 'NL', 'bsn_wrong_length'],
  ['NL111222333B01', 'NL', 'bsn_wrong_length'],
  [' - ', 'NL', 'required'],
  ['ssn 123–45–6789', 'US', '123456789'],
  ['123-45-678', 'US', 'us_tax_number_invalid'],
  ['12 345/678 901', 'DE', '12345678901'],
  ['rssmra85t10a562s', 'IT', 'RSSMRA85T10A562S'],
  ['none', 'DE', 'tax_number_invalid'],
  ['1'.repeat(25), 'DE', '1'.repeat(25)],
  ['1'.repeat(26), 'DE', 'tax_number_invalid'],
])('%j in %s reads as %s', ([text, country, expected]) => {
  const parsed = parseTaxNumber(text, country);

  expect(parsed.ok ? parsed.value : parsed.reason).toBe(expected);
});
