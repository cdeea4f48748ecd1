import { expect, test } from 'vitest';
import { lastDayToDispute, reasonsThatFit } from './reasons.ts';

test.for([
  ['card_payment', 'booked', 'charged_twice wrong_amount not_received not_me scammed'],
  ['card_payment', 'pending', 'charged_twice wrong_amount not_received not_me scammed'],
  ['card_payment', 'reversed', ''],
  ['transfer_out', 'booked', 'wrong_account scammed not_me charged_twice wrong_amount'],
  ['transfer_out', 'pending', ''],
  ['transfer_out', 'failed', ''],
  ['direct_debit', 'booked', 'not_me'],
  ['transfer_in', 'booked', ''],
  ['dispute_take_back', 'booked', ''],
] as const)('a %s that is %s has the reasons "%s"', ([kind, state, reasons]) => {
  expect(reasonsThatFit({ kind, state }).join(' ')).toBe(reasons);
});

test('the thirteen months count from the day of booking in Amsterdam', () => {
  const times = { createdAt: '2027-01-28T10:00:00Z', bookedAt: '2027-01-30T23:30:00Z' };

  expect(lastDayToDispute({ kind: 'card_payment', state: 'booked', ...times })).toBe('2028-02-29');
});
