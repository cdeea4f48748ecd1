import { expect, test } from 'vitest';
import { categorise, categoryOfPotName } from './categorise.ts';

test.for([
  ['5411', 'Shell 1234', 'groceries'],
  ['5812', null, 'eating_out'],
  ['3010', null, 'travel'],
  ['5541', null, 'fuel'],
  ['6011', null, 'cash'],
  ['5912', 'De Linde', 'health'],
  ['5912', 'KRUIDVAT 7421', 'personal_care'],
  ['8999', 'SumUp *Kapsalon Knip', 'personal_care'],
  ['8999', 'Jansen', 'other'],
] as const)('code %s at %s is %s', ([mcc, name, category]) => {
  expect(categorise({ mcc, name })).toBe(category);
});

test('a cash machine gives cash, whatever its code', () => {
  expect(categorise({ mcc: '5411', name: 'Jumbo', isCash: true })).toBe('cash');
});

test.for([
  ['CCV*Albert Heijn 1432', '', 'groceries'],
  ['Zilveren Kruis Zorgverzekeringen N.V.', 'Verzekering januari', 'health'],
  ['Eneco Services', '', 'bills'],
  ['J. de Vries', 'Huur, januari', 'home'],
  ['J. de Vries', 'RENT A CAR', 'travel'],
  ['Verhuurder Pietersen', 'januari', 'other'],
  ['M. Smit', 'Plus twee kaartjes, shell script en zorg goed voor jezelf', 'other'],
  ['A.H. Bakker', '', 'other'],
  ['Dirk', '', 'other'],
] as const)('without a code, %s for "%s" is %s', ([name, description, category]) => {
  expect(categorise({ name, description })).toBe(category);
});

test.for([
  ['Groceries', 'groceries'],
  ['🛒BOODSCHAPPEN', 'groceries'],
  ['Eten', 'groceries'],
  ['Uit eten', 'eating_out'],
  ['Vaste lasten', 'bills'],
  ['Car', 'transport'],
  ['New car', undefined],
  ['Carnaval', undefined],
  ['Japan', undefined],
] as const)('a pot named %s is for %s', ([name, category]) => {
  expect(categoryOfPotName(name)).toBe(category);
});
