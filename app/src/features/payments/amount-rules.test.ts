import type { Overview, Pot } from '@pots/contract';
import { expect, test } from '@jest/globals';
import { obstacleTo, paymentCeilings, transferCeilings } from './amount-rules.ts';

const pot = { lock: null, balanceCents: 100_00 } as Pot;
const dailyLimit = { limitCents: 500_00, spentTodayCents: 0, raise: null };

function accountWith(change: Partial<Overview>) {
  return { state: 'open', totalCents: 150_00, owedCents: 0, dailyLimit, ...change } as Overview;
}

test.each([
  ['insufficient_funds', 100_00, {}],
  ['amount_owed', 70_00, { owedCents: 80_00 }],
  ['daily_limit_exceeded', 40_00, { dailyLimit: { ...dailyLimit, spentTodayCents: 460_00 } }],
  ['new_phone_limit_exceeded', 25_00, { newPhoneLimit: { leftCents: 25_00, endsAt: '' } }],
] as const)('%s is foreseen above %i cents', (code, mostCents, change) => {
  for (const ceilingsOf of [paymentCeilings, transferCeilings]) {
    const ceilings = ceilingsOf(accountWith(change), pot);

    expect(obstacleTo(mostCents, ceilings)).toBeUndefined();
    expect(obstacleTo(mostCents + 1, ceilings)).toBe(code);
  }
});

test('only a transfer leaves a closed account, and nothing leaves a blocked one', () => {
  const closed = accountWith({ state: 'closed' });
  const blocked = accountWith({ state: 'blocked' });

  expect(obstacleTo(1, transferCeilings(closed, pot))).toBeUndefined();
  expect(obstacleTo(1, paymentCeilings(closed, pot))).toBe('account_closed');
  expect(obstacleTo(1, transferCeilings(blocked, pot))).toBe('account_blocked');
});

test('a lock stops every payment, and a stoppage only its own kind', () => {
  const locked = accountWith({ emergencyLock: { lockedAt: '', unlocksAt: null } });
  const stopped = accountWith({ stoppages: ['ideal_payments'] });

  expect(obstacleTo(1, transferCeilings(locked, pot))).toBe('account_locked');
  expect(obstacleTo(1, paymentCeilings(stopped, pot, 'ideal_payments'))).toBe('payments_stopped');
  expect(obstacleTo(1, transferCeilings(stopped, pot))).toBeUndefined();
});
