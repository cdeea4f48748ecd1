import { addDays, addMonths, daysBetween, daysOf, type Day } from '@pots/contract';
import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { expectedDays } from './expected-days.ts';
import { recognise } from './recognise.ts';
import type { KnownSchedule, Occurrence } from './situation.ts';
import { offWeekend } from './weekends.ts';

const day = (monthAndDay: string) => `2027-${monthAndDay}` as Day;

function occurrence(kind: Occurrence['kind'], on: Day, amountCents: number): Occurrence {
  return { kind, party: 'P', name: 'P', day: on, amountCents, potId: null, wasScheduled: false };
}

/** Reads "01-25:2650 02-25", in euros. An amount holds until the next, and * marks a schedule's. */
function history(kind: Occurrence['kind'], text: string): Occurrence[] {
  let euros = 100;

  return text.split(' ').map((word) => {
    const [on = '', amount] = word.replace('*', '').split(':');
    if (amount) euros = Number(amount);

    return {
      ...occurrence(kind, day(on), Math.round(euros * 100)),
      wasScheduled: word.endsWith('*'),
    };
  });
}

function expected(past: Occurrence[], today: Day, schedules: KnownSchedule[] = []) {
  return recognise(past).flatMap((regular) =>
    expectedDays(regular, schedules, today, addDays(today, 35)).map((on) => ({
      day: on,
      cents: regular.amountCents,
    })),
  );
}

const inWords = (found: { day: Day; cents: number }[]) =>
  found
    .map((one) => `${one.day.slice(5)}:${one.cents / 100}`)
    .sort()
    .join(' ');

// prettier-ignore
test.for([
  ['two salaries', 'income', '01-25:2650 02-25', '03-01', '03-25:2650'],
  ['two debits, by the higher', 'direct_debit', '01-22:31 02-22:29', '03-01', '03-22:31'],
  ['two transfers are too few', 'transfer', '01-10 02-10', '03-01', ''],
  ['three transfers', 'transfer', '01-10 02-11 03-10', '03-20', '04-10:100'],
  ['pocket money', 'transfer', '03-01:5 03-08 03-15', '03-20', '03-22:5 03-29:5 04-05:5 04-12:5 04-19:5'],
  ['four weeks, through February', 'income', '01-08 02-05 03-05', '03-10', '04-02:100'],
  ['a quarter', 'direct_debit', '01-15 04-15 07-15', '10-01', '10-15:100'],
  ['every other month is no rhythm', 'direct_debit', '01-15 03-15 05-15', '06-01', ''],
  ['the last of the month', 'transfer', '01-31 02-28 03-31', '04-28', '04-30:100 05-31:100'],
  ['a salary that avoids weekends', 'income', '03-25 04-23 05-25 06-25', '07-01', '07-23:100'],
  ['a debit that avoids weekends', 'direct_debit', '03-25 04-26 05-25 06-25', '07-01', '07-26:100'],
  ['a holiday allowance', 'income', '03-25:2650 04-23 05-25:5200', '06-01', '06-25:2650'],
  ['overtime is not counted on', 'income', '01-25:2650 02-25 03-25:3000', '04-01', '04-25:2650'],
  ['an early salary has come', 'income', '08-25 09-24 10-25 11-18', '11-20', '12-24:100'],
  ['expenses are no salary', 'income', '01-25:2650 02-25 03-22:40', '03-23', '03-25:2650 04-25:2650'],
  ['a far smaller salary has come', 'income', '01-25:2650 02-25 03-25:700', '03-25', '04-25:2650'],
  ['a late salary', 'income', '01-25 02-25', '03-26', '04-25:100'],
  ['a salary may wait for Monday', 'income', '02-25 03-25', '04-26', '04-26:100 05-25:100'],
  ['a late debit may still come', 'direct_debit', '01-22 02-22', '03-24', '03-24:100 04-22:100'],
  ['what has stopped', 'direct_debit', '01-22 02-22', '04-03', ''],
  ['one month left out', 'direct_debit', '01-15 02-15 04-15', '05-01', '05-15:100'],
  ['an announced one', 'direct_debit', '01-22 02-22 03-24:120', '03-20', '04-22:120'],
  ['two policies', 'direct_debit', '01-05:146 01-05:120 02-05:146 02-05:120', '02-20', '03-05:120 03-05:146'],
  ['a subscription that went up', 'card', '01-12:13.99 02-12 03-12:15.99', '03-20', '04-12:15.99'],
  ['a steep rise', 'card', '01-12:9.99 02-12 03-12:13.99', '03-20', '04-12:13.99'],
  ['the month after it', 'card', '01-12:9.99 02-12 03-12:13.99 04-12', '04-20', '05-12:13.99'],
  ['a rise beside other purchases', 'card', '01-12:13.99 02-12 03-01:60 03-12:15.99 04-12', '04-20', '05-12:15.99'],
  ['a purchase is no new price', 'card', '01-12:9.99 02-12 03-12 04-12:60', '04-20', '05-12:9.99'],
  ['two at one shop', 'card', '01-03:3 01-17:11 02-03:3 02-17:11 03-03:3 03-17:11', '03-20', '04-03:3 04-17:11'],
  ['groceries each Saturday', 'card', '01-02:80 01-09:85 01-16:78 01-23:82 01-30:88 02-06:80 02-13:76 02-20:84 02-27:81', '03-01', ''],
  ['the same coffee most days', 'card', '03-01 03-02 03-08 03-09 03-15 03-16 03-22 03-23 03-29 03-30', '04-01', ''],
  ['what a schedule paid', 'transfer', '01-10* 02-10* 03-10*', '03-20', ''],
  ['what a schedule took over', 'transfer', '01-10 02-10 03-10 04-10*', '04-20', ''],
] as const)('%s', ([, kind, past, today, outcome]) => {
  expect(inWords(expected(history(kind, past), day(today)))).toBe(outcome);
});

test.for([
  [{ every: 'month' }, ''],
  [{ every: null }, '05-10:100'],
  [{ every: 'month', firstDay: day('05-10') }, '04-10:100'],
  [{ every: 'month', amountCents: 5_00 }, '04-10:100 05-10:100'],
  [{ every: 'month', iban: 'another' }, '04-10:100 05-10:100'],
] as const)('a schedule with %o leaves "%s" expected', ([changes, outcome]) => {
  const schedule = { iban: 'P', amountCents: 110_00, firstDay: day('04-08'), ...changes };
  const past = history('transfer', '01-10 02-10 03-10');

  expect(inWords(expected(past, day('04-06'), [schedule as KnownSchedule]))).toBe(outcome);
});

test('whatever keeps a rhythm is expected once, within three days of when it comes', async () => {
  const series = fc.record({
    kind: fc.constantFrom('income', 'transfer', 'direct_debit', 'card', 'ideal'),
    every: fc.constantFrom('week', 'four_weeks', 'month', 'quarter'),
    side: fc.constantFrom(null, 'friday', 'monday'),
    firstDay: fc.nat(1500).map((days) => addDays(day('01-01'), days)),
    count: fc.integer({ min: 4, max: 9 }),
  });

  await fc.assert(
    fc.property(series, ({ kind, every, side, firstDay, count }) => {
      const days = daysOf({ firstDay, every, lastDay: null }, firstDay, addMonths(firstDay, 36))
        .slice(0, count + 1)
        .map((meant) => (side ? offWeekend(meant, side) : meant));
      const next = days.pop()!;

      const past = days.map((on) => occurrence(kind, on, 49_95));
      const near = expected(past, addDays(next, -4)).filter(
        (one) => Math.abs(daysBetween(one.day, next)) <= 3,
      );

      expect(near.map(({ cents }) => cents)).toEqual([49_95]);
    }),
    { seed: 18, numRuns: 500 },
  );
});

test('hardly any shopping passes for a bill', async () => {
  const visit = fc.noBias(fc.tuple(fc.nat(180), fc.integer({ min: 5_00, max: 90_00 })));
  const samples = [3, 6, 12, 25, 80].map((length) =>
    fc.sample(fc.array(visit, { minLength: length, maxLength: length }), {
      seed: 18,
      numRuns: 200,
    }),
  );
  const shops = (await Promise.all(samples)).flat();

  const mistaken = shops.filter((visits) => {
    const past = visits.map(([age, cents]) =>
      occurrence('card', addDays(day('07-01'), -age), cents),
    );

    return expected(past, day('07-01')).length > 0;
  });

  expect(mistaken.length).toBeLessThanOrEqual(shops.length / 1000);
});
