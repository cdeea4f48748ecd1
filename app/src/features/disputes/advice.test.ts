import { expect, test } from '@jest/globals';
import { outlookOf, parseClaim, safeguardsFor } from './advice.ts';

test.each([
  ['card_payment', 'not_me', ['card']],
  ['card_payment', 'scammed', ['card', 'everything']],
  ['card_payment', 'charged_twice', []],
  ['transfer_out', 'not_me', ['everything']],
  ['transfer_out', 'scammed', ['everything']],
  ['transfer_out', 'wrong_account', []],
  ['ideal_payment', 'not_me', ['everything']],
  ['direct_debit', 'not_me', ['creditor']],
] as const)('a %s that is reported as %s offers to stop %j', (kind, reason, safeguards) => {
  expect(safeguardsFor({ kind }, reason)).toEqual(safeguards);
});

test.each([
  ['wrong_amount', '24,50', { value: 17_50 }],
  ['wrong_amount', '41.99', { value: 1 }],
  ['wrong_amount', '42', { reason: 'not_less_than_paid' }],
  ['wrong_amount', '50', { reason: 'not_less_than_paid' }],
  ['wrong_amount', '', { reason: 'required' }],
  ['not_received', '42', { value: 42_00 }],
  ['not_received', '€ 10', { value: 10_00 }],
  ['not_received', '42.01', { reason: 'more_than_paid' }],
] as const)('of €42, %s with "%s" claims %j', (reason, text, claim) => {
  expect(parseClaim(text, reason, 42_00)).toMatchObject(claim);
});

test.each([
  ['card_payment', 'charged_twice', 'chargeback', 'card'],
  ['card_payment', 'not_me', 'chargeback', 'notMe'],
  ['card_payment', 'not_me', 'review', 'review'],
  ['transfer_out', 'scammed', 'recall', 'transferScam'],
  ['transfer_out', 'scammed', 'review', 'review'],
  ['direct_debit', 'not_me', 'claim', 'directDebit'],
  ['direct_debit', 'not_me', 'review', 'review'],
  ['ideal_payment', 'not_received', 'review', 'ideal'],
  ['ideal_payment', 'scammed', 'review', 'review'],
] as const)(
  'a %s that is reported as %s, by %s, has the outlook %s',
  (kind, reason, route, outlook) => {
    expect(outlookOf({ kind }, reason, route)).toBe(outlook);
  },
);
