import { expect, test } from '@jest/globals';
import type { Day, Schedule, Timing } from '@pots/contract';
import { nextMonthlyDay, shownTiming, timingFault, timingToSave } from './timing.ts';

const day = (text: string) => text as Day;
const today = day('2027-02-10');
const rent = {
  firstDay: '2026-12-31',
  every: 'month',
  lastDay: null,
  nextDay: '2027-02-28',
} as Schedule;

test.each([
  ['nothing', {}, '2026-12-31'],
  ['only the end', { lastDay: '2027-12-31' }, '2026-12-31'],
  ['the day', { firstDay: '2027-02-27' }, '2027-02-27'],
  ['to a later day of the same plan', { firstDay: '2027-03-31' }, '2027-03-31'],
  ['the rhythm', { every: 'quarter' }, '2027-02-28'],
])('changing %s saves the right first day, paused or not', (_name, change, firstDay) => {
  for (const schedule of [rent, { ...rent, nextDay: null }]) {
    const chosen = { ...shownTiming(schedule, today), ...change } as Timing;

    expect(timingToSave(chosen, schedule, today)).toEqual({ ...chosen, firstDay });
  }
});

test('a day that has passed stands only while its payment waits', () => {
  const waiting = { ...rent, nextDay: day('2027-01-31') };
  const chosen = shownTiming(waiting, today);

  expect(timingFault(chosen, waiting, today)).toBeUndefined();
  expect(timingFault({ ...chosen, every: 'week' }, waiting, today)).toBe('date_too_early');
  expect(timingFault(chosen, undefined, today)).toBe('date_too_early');
  expect(timingFault({ ...chosen, lastDay: day('2027-01-30') }, waiting, today)).toBe(
    'ends_before_start',
  );
});

test.each([
  ['paid today', '2027-02-10', '2027-02-10', '2027-03-10'],
  ['still to pay this month', '2027-01-25', '2027-01-25', '2027-02-25'],
  ['due today', '2027-01-10', '2027-01-10', '2027-02-10'],
  ['paid earlier this month', '2026-11-25', '2027-02-03', '2027-03-25'],
  ['paid ahead at the end of last month', '2026-11-12', '2027-01-31', '2027-03-12'],
  ['long ago', '2025-06-01', '2025-06-01', '2027-03-01'],
])('a transfer that was %s goes on monthly', (_name, paidOn, lastPaidOn, firstDay) => {
  expect(nextMonthlyDay(day(paidOn), day(lastPaidOn), today)).toBe(firstDay);
});
