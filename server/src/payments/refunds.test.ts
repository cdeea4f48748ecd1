import { expect, test } from 'vitest';
import { costCents, hasComeBack, refundableCents, refundedOfPrice, whoBears } from './refunds.ts';

const row = (amountCents: number, index: number, more?: object) =>
  ({
    id: `${index}`,
    kind: amountCents < 0 ? 'card_payment' : 'card_refund',
    state: 'booked',
    amountCents,
    owedCents: 0,
    failureReason: null,
    ...more,
  }) as const;

const ownCents = (part, related) => whoBears(part, related).ownCents;

test.for([
  { rows: [-30], left: [30] },
  { rows: [-30, 10, 5], left: [15] },
  { rows: [10, -30], left: [20] },
  { rows: [-30, 31], left: [0] },
  { rows: [-20, -10, 15], left: [5, 10] },
  { rows: [-20, -10, 25], left: [0, 5] },
  { rows: [-20, -10, 10], left: [20, 0] },
  { rows: [-20, -10, 10, 10], left: [10, 0] },
  { rows: [-10, -10, 10], left: [0, 10] },
])('of the parts and refunds $rows, $left is left', ({ rows, left }) => {
  const all = rows.map((cents, index) => row(cents, index));
  const parts = all.filter(({ amountCents }) => amountCents < 0);

  expect(parts.map((part) => ownCents(part, all.toReversed()))).toEqual(left);
});

test('a refund counts against what left the pot, not against what was owed', () => {
  const payment = row(-30, 0, { owedCents: 15 });

  expect(ownCents(payment, [payment, row(20, 1)])).toBe(10);
});

test.for([
  { reversed: -10, owedCents: 0, left: [20, 10] },
  { reversed: -4, owedCents: 6, left: [20, 4] },
  { reversed: -15, owedCents: 0, left: [20, 10] },
])(
  'a reversal undoes its refund as far as the pot paid it: $reversed',
  ({ reversed, owedCents, left }) => {
    const parts = [row(-20, 0), row(-10, 1)];
    const reversal = row(reversed, 3, { kind: 'card_refund_reversal', owedCents });
    const all = [...parts, row(10, 2), reversal];

    expect(parts.map((part) => ownCents(part, all))).toEqual(left);
  },
);

test('friends pay back what refunds have left, of the oldest booked part first', () => {
  const parts = [row(-30, 1), row(-20, 2)];
  const shares = [row(20, 3, { kind: 'request_payment' }), row(5, 4, { kind: 'request_payment' })];
  const all = [row(-10, 0, { state: 'pending' }), ...parts, ...shares, row(10, 5)];

  expect(parts.map((part) => whoBears(part, all))).toEqual([
    { refundedCents: 10, paidBackCents: 20, ownCents: 0 },
    { refundedCents: 0, paidBackCents: 5, ownCents: 15 },
  ]);
  expect(costCents(all)).toBe(50);
});

const owing = row(-30, 0, { owedCents: 70 });
const released = (failureReason: string) => row(-30, 0, { state: 'reversed', failureReason });
const reversal = row(-10, 2, { kind: 'card_refund_reversal', owedCents: 5 });

test.for([
  ['partly refunded', [owing, row(80, 1)], 20, 80, false],
  ['more than refunded', [owing, row(101, 1)], 0, 100, true],
  ['refunded and taken back', [owing, row(100, 1), reversal], 15, 85, false],
  ['cancelled', [released('cancelled')], 0, 0, true],
  ['expired', [released('expired')], 0, 0, false],
  ['expired, settled and refunded', [released('expired'), row(-30, 1), row(30, 2)], 0, 0, true],
  ['a failed transfer', [{ ...released('expired'), kind: 'transfer_out' }], 0, 0, true],
] as const)('the cost of a payment that is %s', ([, rows, ...expected]) => {
  const all = rows.toReversed();

  expect([costCents(all), refundedOfPrice(rows[0], all), hasComeBack(all)]).toEqual(expected);
});

const adjustment = (kind: string, cents: number, index: number, owedCents = 0) =>
  row(cents, index, { kind, owedCents });

test.for([
  ['nothing', [], 100],
  [
    'each route',
    [row(10, 1), adjustment('dispute_refund', 20, 2), adjustment('correction_credit', 30, 3)],
    40,
  ],
  [
    'a refund taken back as a debt',
    [adjustment('dispute_refund', 60, 1), adjustment('dispute_take_back', -10, 2, 50)],
    100,
  ],
  ['more than all of it', [row(100, 1), adjustment('dispute_refund', 100, 2)], 0],
  ['only a friend', [adjustment('request_payment', 50, 1)], 100],
] as const)('what can be refunded of 100 after %s', ([, rows, leftCents]) => {
  expect(refundableCents(owing, [owing, ...rows])).toBe(leftCents);
});
