import { expect, test } from 'vitest';
import { parseCreditorId } from './creditor-id.ts';

test.for([
  ['NL98ZZZ999999999999', 'NL98ZZZ999999999999'],
  [' nl98 b2c 9999 9999 9999\u200B', 'NL98ZZZ999999999999'],
  ['DE98ZZZ09999999999', 'DE98ZZZ09999999999'],
  ['insurer-1', 'INSURER-1'],
  [' ', undefined],
  ['N'.repeat(36), undefined],
])('%j is the creditor %s', ([text, id]) => {
  expect(parseCreditorId(text).value).toBe(id);
});
