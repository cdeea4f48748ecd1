import {
  accountIn,
  countersIn,
  decide,
  IN_A_MOMENT,
  newContext,
  NOW,
  resultOf,
  storedPayment,
  TODAY,
  withoutEffect,
} from '@pots/dev-server/harness/decisions.ts';
import { describe, expect, test } from 'vitest';
import { potOf } from '../ledger/account.ts';
import { failPayment, holdPayment, reversePayment, settlePayment } from './life-cycle.ts';

const spent = { spentDay: TODAY, spentCents: 25_00 };

describe('a hold', () => {
  function holdTenEuros({ phoneNewUntil, addTo, dueAt = NOW } = {}) {
    const account = accountIn({});
    const outgoing = { account, counters: countersIn(spent), pot: potOf(account, 'Holiday') };
    const what = { facts: { kind: 'transfer_out' }, addTo, followUp: { task: 'send', dueAt } };

    return resultOf(
      account,
      holdPayment({ ...outgoing, amountCents: 10_00, phoneNewUntil }, what, newContext()),
    );
  }

  test('puts the money in flight, counts it, and has it followed up', () => {
    const result = holdTenEuros();

    expect(result).toMatchObject({
      payment: { state: 'pending', amountCents: -10_00, createdAt: NOW, bookedAt: null },
      pots: { Main: 70_00, Holiday: 20_00 },
      books: { in_flight: 10_00 },
      saved: { payments: [result.payment], pending_payments: [{ task: 'send', dueAt: NOW }] },
      events: [{ step: 'hold', kind: 'transfer_out', accountState: 'open', balanceCents: 90_00 }],
      woken: ['send'],
    });
    expect(result.counters).toEqual({ spentDay: TODAY, spentCents: 35_00 });
  });

  test('from a new phone counts towards that limit too', () => {
    expect(holdTenEuros({ phoneNewUntil: new Date(IN_A_MOMENT) }).counters).toMatchObject({
      spentCents: 35_00,
      newPhoneCents: 10_00,
    });
  });

  test('that is due later wakes no task', () => {
    expect(holdTenEuros({ dueAt: IN_A_MOMENT }).woken).toEqual([]);
  });

  test('can add to a pending payment', () => {
    expect(holdTenEuros({ addTo: storedPayment({ state: 'pending' }) })).toMatchObject({
      saved: { payments: [{ id: 'stored', amountCents: -30_00 }] },
      books: { in_flight: 10_00 },
    });
  });
});

const news = {
  settle: settlePayment('stored', 'clearing'),
  fail: failPayment('stored', 'wrong_account'),
  reverse: reversePayment('stored', 'clearing', 'wrong_account'),
};
const EARLIER = '2027-01-04T07:00:00.000Z';
const undone = { undoneAt: NOW, failureReason: 'wrong_account', returnedToPotId: 'Holiday' };

test.for([
  {
    state: 'pending',
    step: 'settle',
    changes: { state: 'booked', bookedAt: NOW },
    books: { in_flight: -20_00, clearing: 20_00 },
    steps: ['settle'],
  },
  {
    state: 'pending',
    step: 'fail',
    changes: { state: 'failed', ...undone },
    books: { in_flight: -20_00 },
    steps: ['release'],
  },
  {
    state: 'pending',
    step: 'reverse',
    changes: { state: 'reversed', bookedAt: NOW, ...undone },
    books: { in_flight: -20_00, clearing: 0 },
    steps: ['settle', 'reverse'],
  },
  {
    state: 'booked',
    step: 'reverse',
    changes: { state: 'reversed', ...undone },
    books: { clearing: -20_00 },
    steps: ['reverse'],
  },
] as const)(
  '$step takes a $state payment through $steps',
  ({ state, step, changes, books, steps }) => {
    const isPending = state === 'pending';
    const payment = storedPayment({ state, bookedAt: isPending ? null : EARLIER });

    const result = decide(news[step], spent, { payment });

    expect(result.saved).toEqual({ payments: [{ ...payment, ...changes }] });
    expect(result.deleted).toEqual(isPending ? { pending_payments: [payment] } : {});
    expect(result.books).toEqual(books);
    expect(result.events.map((event) => event.step)).toEqual(steps);
  },
);

test.for([
  ['booked', ['settle', 'fail']],
  ['failed', ['settle', 'fail', 'reverse']],
  ['reversed', ['settle', 'fail', 'reverse']],
] as const)('a %s payment stays as it is after %j', ([state, steps]) => {
  const payment = storedPayment({ state });

  for (const step of steps) {
    expect(decide(news[step], {}, { payment })).toEqual(withoutEffect({}, { payment }));
  }
});

test('news of an unknown payment is refused', () => {
  expect(decide(news.settle, {}, { payment: null }).refusal).toBe('not_found');
});

describe.for(['fail', 'reverse'] as const)('%s', (step) => {
  const undo = (facts) =>
    decide(
      news[step],
      { ...spent, pots: { Main: 0, Holiday: 0, Rent: 0 }, lockedPot: 'Holiday' },
      { payment: storedPayment({ state: 'pending', ...facts }) },
    );

  test.for([
    [{ potId: 'Holiday' }, 'Holiday'],
    [{ potId: 'Deleted' }, 'Main'],
    [{ payingPotId: 'Rent' }, 'Rent'],
    [{ payingPotId: 'Deleted' }, 'Main'],
  ] as const)('gives the money of %j back to %s', ([facts, pot]) => {
    expect(undo(facts)).toMatchObject({
      payment: { returnedToPotId: pot },
      pots: { [pot]: 20_00 },
    });
  });

  test.for([
    ['2027-01-03T22:59:59.999Z', 25_00],
    ['2027-01-03T23:00:00.000Z', 5_00],
  ] as const)('of a payment from %s leaves %i cents spent today', ([createdAt, spentCents]) => {
    expect(undo({ createdAt }).counters).toEqual({ spentDay: TODAY, spentCents });
  });
});
