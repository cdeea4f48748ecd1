import { expect, test } from '@jest/globals';
import type { PotIcon } from '@pots/contract';
import { iconOfPot, suggestIcon } from './icons.ts';

test('a name suggests its icon, in either language and however it is typed', () => {
  const expected: Record<string, PotIcon> = {
    Holiday: 'holiday',
    'Zomervakantie ’27': 'holiday',
    'Rainy day': 'umbrella',
    'VASTE LASTEN': 'bill',
    Boodschappen: 'basket',
    'Italië🇮🇹2027': 'plane',
    'Sparen voor een auto': 'car',
    Autopotje: 'car',
    'New e-bike': 'bike',
    "Emma's birthday": 'gift',
    Huis: 'home',
    Huisdier: 'pet',
    Huishouden: 'basket',
    Transport: 'train',
    Care: 'health',
    Carpet: 'pot',
    '🙂': 'pot',
    '': 'pot',
  };
  const suggested = Object.keys(expected).map((name) => [name, suggestIcon(name)]);

  expect(Object.fromEntries(suggested)).toEqual(expected);
});

test('a chosen icon goes before the name, unless this app does not have it', () => {
  expect(iconOfPot({ name: 'Holiday', icon: 'tent' })).toBe('tent');
  expect(iconOfPot({ name: 'Holiday', icon: 'rocket' as PotIcon })).toBe('holiday');
  expect(iconOfPot({ name: 'Hoofdpot', icon: null, isMain: true })).toBe('wallet');
});
