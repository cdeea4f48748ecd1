import { expect, test } from '@jest/globals';
import { holdingsOf, isRunning, standingOf } from './standing.ts';

const nothingBack = {
  claimedCents: 42_00,
  provisionalCents: 0,
  finalCents: 0,
  cameBackCents: 0,
  takeBackOn: null,
  steps: [],
};
const takeBackOn = '2027-02-01';
const takenBack = [{ step: 'taken_back', amountCents: 42_00 }];

test.each([
  [{ state: 'asked' }, 'asked', { nothingYet: 0 }, true],
  [{ state: 'asked', provisionalCents: 42_00 }, 'asked', { forNow: 42_00 }, true],
  [{ state: 'won', finalCents: 42_00 }, 'all_back', { forGood: 42_00 }, false],
  [
    { state: 'refunded', finalCents: 30_00, cameBackCents: 12_00 },
    'all_back',
    { forGood: 30_00, cameBack: 12_00 },
    false,
  ],
  [
    { state: 'won', finalCents: 30_00, provisionalCents: 12_00, takeBackOn },
    'part_back',
    { toTakeBack: 12_00, forGood: 30_00 },
    true,
  ],
  [{ state: 'lost' }, 'lost', {}, false],
  [{ state: 'lost', provisionalCents: 42_00, takeBackOn }, 'lost', { toTakeBack: 42_00 }, true],
  [
    { state: 'came_back', cameBackCents: 42_00, steps: takenBack },
    'came_back',
    { cameBack: 42_00, takenBack: 42_00 },
    false,
  ],
  [{ state: 'from_a_newer_server', finalCents: 5_00 }, 'unknown', { forGood: 5_00 }, false],
])('%j stands as %s, with %j', (facts, standing, holdings, running) => {
  const dispute = { ...nothingBack, ...facts };

  expect(standingOf(dispute)).toBe(standing);
  expect(holdingsOf(dispute).map(({ kind, cents }) => [kind, cents])).toEqual(
    Object.entries(holdings),
  );
  expect(isRunning(dispute)).toBe(running);
});
