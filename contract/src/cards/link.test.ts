import { expect, test } from 'vitest';
import type { Pot } from '../pots/endpoints.ts';
import { returnsTo } from './link.ts';

test.for([
  { usual: 'another pot', id: 'a', opensAt: null, returns: true },
  { usual: 'the same pot', id: 'b', opensAt: null, returns: false },
  {
    usual: 'a pot that opens as the link ends',
    id: 'a',
    opensAt: '2027-07-04T22:00:00.000Z',
    returns: true,
  },
  {
    usual: 'a pot that opens a moment later',
    id: 'a',
    opensAt: '2027-07-04T22:00:00.001Z',
    returns: false,
  },
])('that a card returns to $usual is $returns', ({ id, opensAt, returns }) => {
  const usual = { id, lock: opensAt && { opensAt } } as Pot;

  expect(returnsTo(usual, { potId: 'b', until: '2027-07-04' })).toBe(returns);
});
