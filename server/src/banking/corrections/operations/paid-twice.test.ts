import { storedPayment } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { paidTwiceCents } from './paid-twice.ts';

const row = (kind, amountCents: number, more = {}) => storedPayment({ kind, amountCents, ...more });
const paid = row('card_payment', -100);
const ours = (cents: number) => row('correction_credit', cents);
const shops = (cents: number) => row('card_refund', cents);

test.each([
  ['two parts that make the price', [paid, ours(40), shops(60)], 0],
  ['two parts that overlap', [paid, ours(40), shops(70)], 10],
  ['a shop that pays back more than the price', [paid, ours(40), shops(150)], 40],
  ['a shop alone', [paid, shops(150)], 0],
  [
    'a refund that the shop took back',
    [paid, ours(40), shops(100), row('card_refund_reversal', -100)],
    0,
  ],
  [
    'what we took back as a debt',
    [paid, ours(40), shops(100), row('correction_debit', -5, { owedCents: 35 })],
    0,
  ],
  [
    'a price that was partly a debt',
    [row('card_payment', -30, { owedCents: 70 }), ours(40), shops(60)],
    0,
  ],
  [
    'a dispute, which takes back its own',
    [paid, ours(50), row('dispute_refund', 50), shops(50)],
    0,
  ],
  [
    'a transfer that was returned',
    [row('transfer_out', -100, { state: 'reversed' }), ours(40)],
    40,
  ],
])('%s', (_, related, cents) => {
  expect(paidTwiceCents(related)).toBe(cents);
});
