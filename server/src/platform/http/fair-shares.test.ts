import { expect, test, vi } from 'vitest';
import { FairShares } from './fair-shares.ts';

const share = { atOnce: 3, atOncePerRoute: 2, waiting: 2 };

/** "anna home" is a request by Anna for Home. */
function claimOf(text: string) {
  const [caller = '', route] = text.split(' ');

  return { caller, route, share, resume: vi.fn() };
}

test.for([
  ['working', 'anna home', ['anna home']],
  ['waiting', 'anna home', ['anna home', 'anna home']],
  ['working', 'anna pay', ['anna home', 'anna home', 'anna home']],
  ['waiting', 'anna search', ['anna home', 'anna home', 'anna pay']],
  ['refused', 'anna home', ['anna home', 'anna home', 'anna home', 'anna home']],
  ['working', 'bram home', ['anna home', 'anna home', 'anna home', 'anna home']],
] as const)('%s: "%s" after %j', ([state, request, earlier]) => {
  const shares = new FairShares(100);
  for (const text of earlier) shares.enter(claimOf(text));

  expect(shares.enter(claimOf(request))).toBe(state);
});

test('a turn goes to the oldest claim of that caller which may have it', () => {
  const shares = new FairShares(100);
  const claims = ['a pay', 'a home', 'a home', 'a home', 'a search'].map(claimOf);
  for (const claim of claims) shares.enter(claim);
  const resumed = () => claims.map(({ resume }) => resume.mock.calls.length);

  shares.leave(claims[0]!);
  expect(resumed()).toEqual([0, 0, 0, 0, 1]);

  shares.leave(claims[1]!);
  expect(resumed()).toEqual([0, 0, 0, 1, 1]);
});

test('with no room left to wait, a caller who need not wait still gets in', () => {
  const shares = new FairShares(1);
  const enter = (text: string) => shares.enter(claimOf(text));
  const first = claimOf('anna home');
  shares.enter(first);

  expect(['anna home', 'anna home', 'bram home', 'bram home', 'bram home'].map(enter)).toEqual([
    'working',
    'waiting',
    'working',
    'working',
    'refused',
  ]);

  shares.leave(first);
  expect(enter('bram home')).toBe('waiting');
});
