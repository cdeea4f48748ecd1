import { expect, test, vi } from 'vitest';
import { z } from 'zod';
import { newOrderedId } from './ordered-id.ts';

test('ids keep rising when a millisecond is full, and when the clock is set back', () => {
  const now = Date.now();
  using clock = vi.spyOn(Date, 'now');

  const ids = [now, now - 1000, now + 1, now + 1000].flatMap((time) => {
    clock.mockReturnValue(time);
    return Array.from({ length: 5000 }, newOrderedId);
  });

  expect(z.array(z.uuidv7()).parse(ids)).toEqual(ids.toSorted());
});
