import { limits } from '@pots/contract';
import {
  accountIn,
  countersIn,
  IN_A_MOMENT,
  newContext,
  NOW,
  TODAY,
  YESTERDAY,
} from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { potOf } from '../ledger/account.ts';
import { obstacleInPot, obstacleTo } from './checks.ts';

const phoneNewUntil = new Date(IN_A_MOMENT);

function obstacleToTenEuros(situation) {
  const account = accountIn(situation);
  const pot = { ...potOf(account, 'Holiday'), opensAt: situation.opensAt ?? null };
  const counters = countersIn(situation);

  return obstacleTo({ ...situation, account, counters, pot, amountCents: 10_00 }, newContext());
}

const newPhoneWith = (leftCents: number) => ({
  phoneNewUntil,
  newPhoneUntil: IN_A_MOMENT,
  newPhoneCents: limits.newPhoneCents - leftCents,
});
const spent = { dailyLimitCents: 15_00, spentDay: TODAY, spentCents: 5_01 };

test.for([
  ['account_blocked', { state: 'blocked', takesLateMoney: true }, { state: 'open' }],
  [
    'account_blocked',
    { state: 'closed', hasBlock: true, takesLateMoney: true },
    { hasBlock: false },
  ],
  ['account_closed', { state: 'closed' }, { takesLateMoney: true }],
  [
    'account_closed',
    { state: 'closed', takesLateMoney: true, pots: { Holiday: 0 } },
    { pots: { Holiday: 10_00 } },
  ],
  ['account_locked', { isLocked: true }, { isBill: true }],
  ['payments_stopped', { stoppedKinds: ['transfers'], isBill: true }, { kind: 'direct_debits' }],
  [
    'payments_stopped',
    { stoppedKinds: ['card_payments'], kind: 'card_payments' },
    { stoppedKinds: ['transfers'] },
  ],
  ['pot_locked', { opensAt: IN_A_MOMENT }, { opensAt: NOW }],
  ['insufficient_funds', { pots: { Main: 99_00, Holiday: 9_99 } }, { pots: { Holiday: 10_00 } }],
  ['amount_owed', { owedCents: 90_01 }, { owedCents: 90_00 }],
  ['daily_limit_exceeded', { dailyLimitCents: 9_99 }, { dailyLimitCents: 10_00 }],
  ['daily_limit_exceeded', spent, { spentCents: 5_00 }],
  ['daily_limit_exceeded', spent, { spentDay: YESTERDAY }],
  [
    'daily_limit_exceeded',
    { dailyLimitCents: 0, raisedLimitCents: 10_00, raisedLimitAt: IN_A_MOMENT },
    { raisedLimitAt: NOW },
  ],
  ['new_phone_limit_exceeded', newPhoneWith(9_99), newPhoneWith(10_00)],
  ['new_phone_limit_exceeded', newPhoneWith(0), { phoneNewUntil: null }],
  ['new_phone_limit_exceeded', newPhoneWith(0), { newPhoneUntil: NOW }],
] as const)('%s stops €10 with %j, and not with %j', ([obstacle, situation, relief]) => {
  expect(obstacleToTenEuros(situation)).toBe(obstacle);
  expect(obstacleToTenEuros({ ...situation, ...relief })).toBeUndefined();
});

test.for(['blocked', 'closed'])('obstacles come in order, from a %s account on', (state) => {
  const causes = {
    [`account_${state}`]: { state },
    pot_locked: { opensAt: IN_A_MOMENT },
    insufficient_funds: { pots: { Holiday: 1 } },
    amount_owed: { owedCents: 500_00 },
    daily_limit_exceeded: { dailyLimitCents: 0 },
    new_phone_limit_exceeded: newPhoneWith(0),
  };

  const met = Object.values(causes).map((_, lifted, all) =>
    obstacleToTenEuros(Object.assign({}, ...all.slice(lifted))),
  );

  expect(met).toEqual(Object.keys(causes));
});

test.for([
  [30_00, null, undefined],
  [30_01, null, 'insufficient_funds'],
  [30_00, NOW, undefined],
  [30_01, IN_A_MOMENT, 'pot_locked'],
] as const)('%i cents from a pot of €30 that opens at %s meet %s', ([cents, opensAt, obstacle]) => {
  expect(obstacleInPot({ balanceCents: 30_00, opensAt }, cents, newContext())).toBe(obstacle);
});
