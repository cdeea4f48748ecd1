import { assert, constantFrom, integer, property } from 'fast-check';
import { expect, test } from 'vitest';
import { addDays } from '../day.ts';
import { daysOf, nextDayOf, rhythms } from './rhythm.ts';

test.for([
  ['month', '2027-01-31', ['2027-01-31', '2027-02-28', '2027-03-31', '2027-04-30']],
  ['quarter', '2027-11-30', ['2027-11-30', '2028-02-29', '2028-05-30', '2028-08-30']],
  ['year', '2028-02-29', ['2028-02-29', '2029-02-28', '2030-02-28', '2031-02-28', '2032-02-29']],
  ['four_weeks', '2027-03-05', ['2027-03-05', '2027-04-02', '2027-04-30']],
  ['week', '2027-12-24', ['2027-12-24', '2027-12-31', '2028-01-07']],
  [null, '2027-01-31', ['2027-01-31']],
])('every %s from %s, up to its last day', ([every, firstDay, days]) => {
  expect(daysOf({ firstDay, every, lastDay: days.at(-1) }, '2020-01-01', '2040-01-01')).toEqual(
    days,
  );
});

test('the next day is the same from any day before it', async () => {
  await assert(
    property(
      constantFrom(...rhythms),
      integer({ min: 0, max: 1500 }),
      integer({ min: 0, max: 1500 }),
      (every, start, later) => {
        const timing = { firstDay: addDays('2027-01-01', start), every, lastDay: null };
        const from = addDays(timing.firstDay, later);
        const all = daysOf(timing, timing.firstDay, addDays(from, 366));

        expect(nextDayOf(timing, from)).toBe(all.find((day) => day >= from));
      },
    ),
    { seed: 18, numRuns: 60 },
  );
});
