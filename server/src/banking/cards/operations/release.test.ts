import {
  plainCard,
  messageOf,
  reserved,
  unreserved,
} from '@pots/dev-server/harness/card-decisions.ts';
import {
  decide,
  IN_A_MOMENT,
  NOW,
  TODAY,
  withoutEffect,
  YESTERDAY,
} from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { expireReservation, releaseReservation } from './release.ts';

const spent = { spentDay: TODAY, spentCents: 25_00 };

function reverse(cents: number | 'all', stored = reserved(20_00)) {
  const part = cents === 'all' ? undefined : messageOf(cents);
  const reversal = releaseReservation({
    cardId: 'card',
    paymentId: 'p1',
    reason: 'cancelled',
    part,
  });

  return decide(reversal, spent, { ...plainCard, stored });
}

const sweep = (stored) => decide(expireReservation('p1'), spent, { stored });

const freedWhole = (failureReason: string) => ({
  payment: {
    state: 'reversed',
    amountCents: -20_00,
    undoneAt: NOW,
    failureReason,
    returnedToPotId: 'Holiday',
  },
  pots: { Main: 70_00, Holiday: 50_00 },
  deleted: { pending_payments: [{ id: 'hold' }] },
});

test.for([1, 19_99])('a reversal of %i cents keeps the rest reserved', (cents) => {
  const { payment, pots, deleted } = reverse(cents);

  expect(payment).toMatchObject({ id: 'hold', state: 'pending', amountCents: cents - 20_00 });
  expect(pots.Holiday).toBe(30_00 + cents);
  expect(deleted).toEqual({});
});

test.for([
  [20_00, false],
  [20_01, false],
  ['all', true],
] as const)('a reversal of %s frees all €20 (closing the payment: %s)', ([cents, isClosed]) => {
  expect(reverse(cents)).toMatchObject({
    ...freedWhole('cancelled'),
    saved: { card_payments: [{ isClosed }] },
  });
});

test.for([
  [5_00, { reversedCents: 5_00 }],
  ['all', { isClosed: true }],
] as const)('a reversal of %s that overtakes its authorisation is remembered', ([cents, sums]) => {
  expect(reverse(cents, null).saved).toEqual({
    card_payments: [unreserved({ ...sums, potId: null })],
  });
});

test('a reversal of nothing, or of a payment that is over, frees nothing', () => {
  expect(reverse(0).entries).toEqual([]);
  expect(reverse('all', unreserved({ isClosed: true }))).toEqual(withoutEffect({}));
});

test.for([
  [20_00, TODAY, 8_00],
  [3_00, TODAY, 3_00],
  [20_00, YESTERDAY, 0],
] as const)(
  'with %i cents counted on %s, freeing €8 gives %i of room',
  ([spentCents, spentDay, roomCents]) => {
    const { counters } = reverse(8_00, { ...reserved(20_00), spentDay, spentCents });

    expect(counters).toEqual({ spentDay: TODAY, spentCents: 25_00 - roomCents });
  },
);

test.for([
  [NOW, TODAY],
  ['2027-01-01T23:00:00.000Z', '2027-01-02'],
])(
  'a reservation that lapsed at %s counts as free from %s, whoever finds it',
  ([expiresAt, valueDay]) => {
    const stored = reserved(20_00, expiresAt);
    const expired = { ...freedWhole('expired'), entries: [{ valueDay }] };

    expect(sweep(stored)).toMatchObject(expired);
    expect(reverse(1, stored)).toMatchObject(expired);
  },
);

test('a sweep leaves alone what has been put off or has ended since it looked', () => {
  expect(sweep(reserved(20_00, IN_A_MOMENT))).toEqual(withoutEffect({}));
  expect(sweep(unreserved())).toEqual(withoutEffect({}));
});
