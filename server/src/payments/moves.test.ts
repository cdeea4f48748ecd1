import {
  accountIn,
  newContext,
  NOW,
  resultOf,
  withoutEffect,
} from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { moveBetweenPots } from './moves.ts';

function move(amountCents: number, fromPotId: string, toPotId: string, situation = {}) {
  const account = accountIn(situation);
  const request = { fromPotId, toPotId, amountCents };

  return resultOf(account, moveBetweenPots(account, request, { kind: 'move' }, newContext()));
}

test.for([{}, { state: 'blocked' }, { lockedPot: 'Holiday' }])(
  'with %j a pot is emptied into another, as one booked row that counts towards no limit',
  (situation) => {
    const { payment, pots, saved, counters } = move(70_00, 'Main', 'Holiday', situation);

    expect(pots).toEqual({ Main: 0, Holiday: 100_00 });
    expect(payment).toMatchObject({
      potId: 'Main',
      toPotId: 'Holiday',
      amountCents: -70_00,
      state: 'booked',
      bookedAt: NOW,
    });
    expect(saved).toEqual({ payments: [payment] });
    expect(counters).toEqual({});
  },
);

test.for([
  [1, 'Theirs', 'Main', {}, 'not_found'],
  [1, 'Main', 'Theirs', {}, 'not_found'],
  [1, 'Theirs', 'Theirs', {}, 'not_found'],
  [1, 'Main', 'Main', { state: 'closed' }, 'same_pot'],
  [1, 'Holiday', 'Main', { state: 'closed', lockedPot: 'Holiday' }, 'account_closed'],
  [1, 'Holiday', 'Main', { lockedPot: 'Holiday' }, 'pot_locked'],
  [30_01, 'Holiday', 'Main', {}, 'insufficient_funds'],
] as const)('%i cents from %s to %s with %j: %s', ([cents, from, to, situation, refusal]) => {
  expect(move(cents, from, to, situation)).toEqual(withoutEffect(situation, { refusal }));
});
