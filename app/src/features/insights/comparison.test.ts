import { expect, test } from '@jest/globals';
import { changeOf, shareOf } from './comparison.ts';

test.each([
  [388_00, 419_00, 'less', 31_00],
  [214_00, 156_00, 'more', 58_00],
  [146_40, 146_00, 'same', 40],
  [20_00, 0, 'new', 20_00],
  [-20_00, 0, 'less', 20_00],
])('%i cents after %i is %s', (outCents, beforeCents, how, cents) => {
  expect(changeOf({ outCents, beforeCents })).toEqual({ how, cents });
});

test.each([
  [650_00, 'quarter', 25],
  [1000_00, 'percent', 38],
  [2649_99, 'percent', 99],
  [2650_00, 'all', 100],
  [1, 'little', 0],
])('%i cents kept of €2,650 is called %s', (keptCents, name, percent) => {
  expect(shareOf(keptCents, 2650_00)).toEqual({ name, percent });
});
