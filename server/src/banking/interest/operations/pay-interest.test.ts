import { decide, sampleKey, withoutEffect } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { payInterest } from './pay-interest.ts';

const DECEMBER = '2026-12-01';
const earned = { month: DECEMBER, earnedCents: 50, valueDay: '2027-01-01' };

const payAfter = (interestPaidCents, interestMonth, state = 'open') =>
  decide(payInterest(sampleKey, earned), { state }, { paid: { interestMonth, interestPaidCents } });

test.for([
  [0, null, 50],
  [80, '2026-11-01', 50],
  [20, DECEMBER, 30],
  [49, DECEMBER, 1],
] as const)('after %i cents for %s, %i of December’s 50 are paid', ([paidCents, month, cents]) => {
  expect(payAfter(paidCents, month)).toMatchObject({
    payment: { kind: 'interest', potId: 'Main', amountCents: cents, interestMonth: DECEMBER },
    books: { interest: -cents },
    entries: [{ valueDay: '2027-01-01' }],
    counters: { interestMonth: DECEMBER, interestPaidCents: 50 },
  });
});

test.for([
  [50, DECEMBER],
  [51, DECEMBER],
  [1, '2027-01-01'],
] as const)('after %i cents for %s, nothing is left of December', ([paidCents, month]) => {
  expect(payAfter(paidCents, month)).toEqual(withoutEffect({}));
});

test('a blocked account is paid, and a closed one refuses only what is unpaid', () => {
  expect(payAfter(0, null, 'blocked').pots.Main).toBe(70_50);
  expect(payAfter(49, DECEMBER, 'closed')).toEqual(
    withoutEffect({}, { refusal: 'account_closed' }),
  );
  expect(payAfter(50, DECEMBER, 'closed')).toEqual(withoutEffect({}));
});
