import { expect, test } from 'vitest';
import { unrefundedCents } from './refunds.ts';

const row = (amountCents: number, index: number, more?: object) =>
  ({
    id: `${index}`,
    kind: amountCents < 0 ? 'card_payment' : 'card_refund',
    state: 'booked',
    amountCents,
    owedCents: 0,
    cardPaymentId: 'p',
    ...more,
  }) as const;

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

  expect(parts.map((part) => unrefundedCents(part, all.toReversed()))).toEqual(left);
});

test('a refund counts against what left the pot, not against what was owed', () => {
  const payment = row(-30, 0, { owedCents: 15 });

  expect(unrefundedCents(payment, [payment, row(20, 1)])).toBe(10);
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

    expect(parts.map((part) => unrefundedCents(part, all))).toEqual(left);
  },
);

test('a reservation takes no share of a refund, and other money in is no refund', () => {
  const payment = row(-30, 1);
  const transfer = row(-30, 4, { cardPaymentId: null });
  const all = [
    row(-10, 0, { state: 'pending' }),
    payment,
    row(10, 2),
    row(5, 3, { cardPaymentId: 'other' }),
    transfer,
    row(5, 5, { cardPaymentId: null }),
  ];

  expect([unrefundedCents(payment, all), unrefundedCents(transfer, all)]).toEqual([20, 30]);
});
