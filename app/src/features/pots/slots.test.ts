import { expect, test } from '@jest/globals';
import { nearestSlot, slotsOf } from './slots.ts';

test('a point finds the slot that holds it among unequal rows, or else the nearest', () => {
  const slots = slotsOf([100, 300, 100, 100, 100], 2, 400);
  const points = [
    [10, 290],
    [210, 10],
    [10, 310],
    [-50, -50],
    [250, 900],
  ] as const;

  expect(points.map(([x, y]) => nearestSlot(slots, { x, y }))).toEqual([0, 1, 2, 0, 4]);
});
