import { expect, test } from '@jest/globals';
import { divide, progressOf, type Share } from './shares.ts';

const equal = undefined;

test.each([
  [168_00, [equal, equal, equal], [42_00, 42_00, 42_00], 42_00],
  [100_00, [equal, equal], [33_33, 33_33], 33_34],
  [168_00, ['60', equal, equal], [60_00, 36_00, 36_00], 36_00],
  [10_00, ['€ 2,51', equal], [2_51, 3_74], 3_75],
  [168_00, ['168'], [168_00], 0],
  [168_00, ['100', '70'], [100_00, 70_00], -2_00],
  [168_00, ['170', equal], [170_00, 'amount_too_small'], -2_00],
  [168_00, ['', equal], ['required', 84_00], 84_00],
  [2, [equal, equal], ['amount_too_small', 'amount_too_small'], 2],
  [6000_00, [equal], ['request_too_high'], 3000_00],
])('%i cents with %j typed gives %j, and leaves %i', (totalCents, typed, expected, ownCents) => {
  const division = divide(totalCents, typed);

  expect(division.shares.map((share) => (share.ok ? share.value : share.reason))).toEqual(expected);
  expect(division.ownCents).toBe(ownCents);
});

test('a second split counts what the first brought in, and not what it missed', () => {
  const split = (...states: Share['state'][]) => ({
    shares: states.map((state) => ({ id: '', amountCents: 42_00, state })),
  });

  expect(progressOf([split('settled', 'open'), split('paid', 'open', 'open')])).toEqual({
    askedCents: 126_00,
    backCents: 84_00,
    people: 3,
    peoplePaid: 2,
  });
});
