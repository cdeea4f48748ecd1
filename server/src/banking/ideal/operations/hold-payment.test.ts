import { limits } from '@pots/contract';
import { decide, IN_A_MOMENT, withoutEffect } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { CONFIRM_IDEAL_PAYMENTS, holdIdealPayment } from './hold-payment.ts';

const order = {
  requestId: 'r1',
  potId: 'Holiday',
  amountCents: 10_00,
  merchantName: 'Shop',
  idempotencyKey: 'key',
};

const pay = ({ isPaid = false, phoneNewUntil = null, ...situation }) =>
  decide(holdIdealPayment(order, { description: 'Tent', phoneNewUntil }), situation, { isPaid });

test('a payment names its request, and is held until the scheme confirms it', () => {
  expect(pay({})).toMatchObject({
    payment: {
      kind: 'ideal_payment',
      state: 'pending',
      requestId: 'r1',
      counterpartyName: 'Shop',
      description: 'Tent',
    },
    pots: { Main: 70_00, Holiday: 20_00 },
    counters: { spentCents: 10_00 },
    woken: [CONFIRM_IDEAL_PAYMENTS],
  });
});

test.for([
  ['not_found', { pots: { Main: 70_00 }, isPaid: true }],
  ['ideal_already_paid', { isPaid: true, state: 'blocked' }],
  ['account_closed', { state: 'closed' }],
  ['insufficient_funds', { pots: { Main: 70_00, Holiday: 9_99 } }],
  ['daily_limit_exceeded', { dailyLimitCents: 9_99 }],
  [
    'new_phone_limit_exceeded',
    {
      phoneNewUntil: new Date(IN_A_MOMENT),
      newPhoneUntil: IN_A_MOMENT,
      newPhoneCents: limits.newPhoneCents,
    },
  ],
] as const)('it is refused as %s with %j', ([refusal, situation]) => {
  expect(pay(situation)).toEqual(withoutEffect(situation, { refusal }));
});
