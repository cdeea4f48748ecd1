import { expect, test } from 'vitest';
import type { Pot } from './endpoints.ts';
import { isPotNameTaken, shownPotName } from './rules.ts';

test.for([
  ['Main', true, 'en', 'Main'],
  ['Main', true, 'nl', 'Hoofdpot'],
  ['Hoofdpot', true, 'en', 'Main'],
  ['Hoofdpot', false, 'en', 'Hoofdpot'],
  ['HOOFDPOT', false, 'nl', 'HOOFDPOT (eigen)'],
  ['Hoofdpot (eigen)', false, 'nl', 'Hoofdpot (eigen)'],
  ['Main Street', false, 'nl', 'Main Street'],
] as const)('%s (main: %s) is shown in %s as %s', ([name, isMain, language, shown]) => {
  expect(shownPotName({ name, isMain }, language)).toBe(shown);
});

test.for([
  ['hoofdpot', 'Hoofdpot', true],
  ['main', 'Hoofdpot', true],
  ['Hoofdpot', 'Main', false],
] as const)('%s beside a main pot that is shown as %s is taken: %s', ([name, shown, isTaken]) => {
  expect(isPotNameTaken(name, [{ name: shown, isMain: true } as Pot])).toBe(isTaken);
});
