import { expect, test } from 'vitest';
import { holdsEveryWord, searchKey } from './search-key.ts';

test.for([
  ['Café ’t Hoekje B.V.', 'cafethoekjebv'],
  ['O´Brien, O`Brien, OʼBrien', 'obrienobrienobrien'],
  ['Søren YILMAZ-GROẞ Łódź', 'sorenyilmazgrosslodz'],
  ['Ĳssel ﬁets ＡＨ', 'ijsselfietsah'],
  ['ΚΑΦΈΣ καφές', 'καφεσκαφεσ'],
  ['“XF 35mm” (nr. #12/3)', 'xf35mmnr123'],
  ['€ 12,50 of 12.50.', '€12.50of12.50'],
  ['H&M 10% ✈\uFE0F', 'h&m10%✈'],
  ['한국 ガス सीता', '한국ガスसीता'],
] as const)('the key of "%s" is %s', ([text, key]) => {
  expect(searchKey(text)).toBe(key);
});

test.for([
  ['Vries,Anna', true],
  ['de vries, a.', true],
  ['', true],
  ['Anna Smit', false],
] as const)('that Anna de Vries holds every word of "%s" is %s', ([typed, holds]) => {
  expect(holdsEveryWord('Anna de Vries', typed)).toBe(holds);
});
