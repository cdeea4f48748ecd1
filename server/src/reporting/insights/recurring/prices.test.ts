import { expect, test } from 'vitest';
import { riseOf } from './prices.ts';

test.for([
  { amounts: [15_99, 13_99, 13_99], rise: 2_00 },
  { amounts: [17_99, 15_99, 15_99, 13_99, 13_99], rise: 2_00 },
  { amounts: [15_99, 15_99, 13_99, 13_99], rise: 0 },
  { amounts: [11_99, 13_99, 13_99], rise: 0 },
  { amounts: [15_99, 13_99], rise: 0 },
  { amounts: [15_99], rise: 0 },
  { amounts: [33_00, 31_00, 30_00], rise: 0 },
  { amounts: [33_00, 30_00, 30_00, 31_20, 30_00], rise: 0 },
])('$amounts, newest first, is a rise of $rise', ({ amounts, rise }) => {
  expect(riseOf(amounts.map((amountCents) => ({ amountCents })))).toBe(rise);
});
