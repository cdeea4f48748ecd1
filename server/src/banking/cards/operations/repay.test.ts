import {
  decide,
  storedPayment,
  withoutEffect,
  YESTERDAY,
} from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { repay } from './repay.ts';

const debt = { owedCents: 19_00, owedSince: YESTERDAY };
const unpaid = [
  storedPayment({ id: 'taxi', owedCents: 5_00, repaidCents: 1_00 }),
  storedPayment({ id: 'hotel', owedCents: 15_00 }),
];

const payOff = (amountCents: number, situation = {}) =>
  decide(
    repay({ potId: 'Holiday', amountCents, idempotencyKey: 'key' }),
    { ...debt, ...situation },
    { unpaid },
  );

test.for([
  [3, { taxi: 1_03 }, YESTERDAY],
  [4_00, { taxi: 5_00 }, YESTERDAY],
  [4_01, { taxi: 5_00, hotel: 1 }, YESTERDAY],
  [19_00, { taxi: 5_00, hotel: 15_00 }, null],
] as const)(
  '%i cents go to the oldest debt first, which makes %j repaid',
  ([cents, repaid, owedSince]) => {
    const { books, counters, saved } = payOff(cents);

    expect(books).toEqual({ owed: cents });
    expect(counters).toEqual({ owedCents: 19_00 - cents, owedSince });
    expect(saved.payments).toMatchObject([
      { kind: 'repayment', potId: 'Holiday', amountCents: -cents },
      ...Object.entries(repaid).map(([id, repaidCents]) => ({ id, repaidCents })),
    ]);
  },
);

test.for([{ state: 'closed' }, { dailyLimitCents: 0 }])('%j stops no repayment', (situation) => {
  expect(payOff(19_00, situation).pots.Holiday).toBe(11_00);
});

test.for([
  ['not_found', 1, { pots: { Main: 70_00 }, state: 'blocked' }],
  ['account_blocked', 19_01, { state: 'blocked' }],
  ['more_than_owed', 19_01, { lockedPot: 'Holiday' }],
  ['pot_locked', 1, { lockedPot: 'Holiday' }],
  ['insufficient_funds', 2, { pots: { Main: 70_00, Holiday: 1 } }],
] as const)('a repayment is refused as %s', ([refusal, cents, situation]) => {
  expect(payOff(cents, situation)).toEqual(withoutEffect(situation, { refusal }));
});
