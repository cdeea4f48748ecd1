import { expect, test } from '@jest/globals';
import { addDays, daysOf } from '@pots/contract';
import {
  centsBehind,
  dayReached,
  monthlyMoves,
  neededEachMonth,
  planSteps,
  goalStatusOf,
} from './plan.ts';

const on = (day, balanceCents) => ({ day, balanceCents });
const holiday = { start: on('2027-01-07', 240_00), targetCents: 800_00, targetDate: '2027-07-01' };

test.each([
  ['is rounded up to a cent', on('2027-01-07', 240_00), 93_34],
  ['stays the same until a month is complete', on('2027-02-06', 240_00), 93_34],
  ['rises after a month without saving', on('2027-02-07', 240_00), 112_00],
  ['is the whole rest on the last day', on('2027-07-01', 700_00), 100_00],
  ['is nothing above the target', on('2027-03-01', 900_00), 0],
])('what is needed each month %s', (_name, now, cents) => {
  expect(neededEachMonth(holiday, now)).toBe(cents);
});

test('a pot falls behind only once a month is complete', () => {
  expect(centsBehind(holiday, on('2027-01-08', 240_00))).toBe(0);
  expect(centsBehind(holiday, on('2027-02-06', 240_00))).toBe(0);
  expect(centsBehind(holiday, on('2027-02-07', 240_00))).toBe(93_34);
  expect(centsBehind(holiday, on('2027-02-07', 333_34))).toBe(0);
});

test('a plan from the 31st steps on the last day of a short month', () => {
  const plan = { start: on('2027-12-31', 0), targetCents: 100_00, targetDate: '2028-03-31' };

  expect(planSteps(plan)).toEqual([
    on('2027-12-31', 0),
    on('2028-01-31', 33_34),
    on('2028-02-29', 66_68),
    on('2028-03-31', 100_00),
  ]);
});

test('monthly moves reach the target in time, and from the start never fall behind', () => {
  const preferred = '2027-01-25';
  expect(monthlyMoves(holiday, holiday.start.day, preferred).firstDay).toBe(preferred);

  for (let days = 1; days <= 400; days += 1) {
    const plan = { ...holiday, targetDate: addDays(holiday.start.day, days) };
    const timing = monthlyMoves(plan, plan.start.day, preferred);
    const savedBy = (day) =>
      240_00 + daysOf(timing, plan.start.day, day).length * neededEachMonth(plan, plan.start);

    for (const { day } of planSteps(plan)) expect(centsBehind(plan, on(day, savedBy(day)))).toBe(0);
    expect(savedBy(plan.targetDate)).toBeGreaterThanOrEqual(plan.targetCents);
    expect(savedBy('2030-01-01')).toBeLessThan(plan.targetCents + 1_00);
  }
});

test('whatever its date, a plan starts on track and asks for the whole target by then', () => {
  for (let days = 1; days <= 400; days += 1) {
    const plan = { ...holiday, targetDate: addDays(holiday.start.day, days) };

    expect(centsBehind(plan, plan.start)).toBe(0);
    expect(centsBehind(plan, on(plan.targetDate, 799_99))).toBe(1);
  }
});

test.each([
  ['onTrack', on('2027-02-07', 340_00), undefined],
  ['behind', on('2027-02-07', 300_00), undefined],
  ['reached', on('2027-02-07', 800_00), undefined],
  ['behind', on('2027-06-01', 0), '2027-05-01'],
  ['reached', on('2027-08-01', 0), '2027-05-01'],
  ['overdue', on('2027-08-01', 0), '2026-12-01'],
  ['overdue', on('2027-07-02', 799_99), undefined],
])('a pot stands %s at %j, having been full on %s', (standing, now, reachedOn) => {
  expect(goalStatusOf(holiday, now, reachedOn)).toBe(standing);
});

test('the goal was reached on the last day that the balance rose to it', () => {
  const pot = { targetCents: 100, createdAt: '2027-01-01T12:00:00Z' };
  const history = [
    on('2027-01-01', 100),
    on('2027-02-01', 99),
    on('2027-03-01', 100),
    on('2027-04-01', 150),
  ];

  expect(dayReached(pot, history)).toEqual(on('2027-03-01', 100));
  expect(dayReached(pot, history.slice(0, 2))).toEqual(on('2027-01-01', 100));
  expect(dayReached(pot, history.slice(2))).toBeUndefined();
});
