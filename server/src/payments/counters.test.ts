import { IN_A_MOMENT, NOW, TODAY, YESTERDAY } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { limitAt, newPhoneSpendingWith, spendingWith, spendingWithout } from './counters.ts';

const TOMORROW = '2027-01-05';
const NOON = '2027-01-04T11:00:00.000Z';
const TONIGHT = '2027-01-04T20:00:00.000Z';

test.for([
  [null, { spentDay: TODAY, spentCents: 3 }],
  [YESTERDAY, { spentDay: TODAY, spentCents: 3 }],
  [TODAY, { spentDay: TODAY, spentCents: 13 }],
  [TOMORROW, { spentDay: TOMORROW, spentCents: 13 }],
] as const)('10 cents on %s and 3 today make %j', ([spentDay, spending]) => {
  expect(spendingWith({ spentDay, spentCents: 10 }, 3, TODAY)).toEqual(spending);
});

test.for([
  [TODAY, 7],
  [YESTERDAY, 10],
  [null, 10],
] as const)('today’s 10 cents less 3 that counted on %s are %i', ([countedOn, spentCents]) => {
  const today = { spentDay: TODAY, spentCents: 10 };

  expect(spendingWithout(today, 3, countedOn)).toEqual({ ...today, spentCents });
});

test.for([
  [null, null, 10],
  [50, IN_A_MOMENT, 10],
  [50, NOW, 50],
  [50, new Date(NOW), 50],
] as const)(
  'a limit of 10, raised to %s at %j, is %i',
  ([raisedLimitCents, raisedLimitAt, cents]) => {
    expect(limitAt({ dailyLimitCents: 10, raisedLimitCents, raisedLimitAt }, NOW)).toBe(cents);
  },
);

test.for([
  [null, { newPhoneCents: 3, newPhoneUntil: NOON }],
  [NOW, { newPhoneCents: 3, newPhoneUntil: NOON }],
  [IN_A_MOMENT, { newPhoneCents: 13, newPhoneUntil: NOON }],
  [TONIGHT, { newPhoneCents: 13, newPhoneUntil: TONIGHT }],
] as const)(
  '10 cents until %s, and 3 from a phone that is new until noon, make %j',
  ([newPhoneUntil, spending]) => {
    const before = { newPhoneCents: 10, newPhoneUntil };

    expect(newPhoneSpendingWith(before, 3, new Date(NOON), NOW)).toEqual(spending);
  },
);
