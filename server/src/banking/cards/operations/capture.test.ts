import {
  activeCard,
  plainCard,
  messageOf,
  reserved,
  unreserved,
} from '@pots/dev-server/harness/card-decisions.ts';
import { decide, NOW, TODAY, YESTERDAY } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { captureCardPayment } from './capture.ts';

/** €20 is reserved, and Holiday holds €30 more. */
function settle(cents: number, options = {}) {
  const {
    isFinal = true,
    stored = reserved(20_00),
    card = activeCard,
    roundUpPotId,
    ...situation
  } = options;

  return decide(
    captureCardPayment({ ...messageOf(cents), isFinal }),
    { spentDay: TODAY, spentCents: 20_00, ...situation },
    { ...plainCard, card, stored, choices: { roundUpPotId } },
  );
}

test.for([
  [15_00, 35_00, 0],
  [20_00, 30_00, 0],
  [24_00, 26_00, 0],
  [50_00, 0, 0],
  [50_01, 0, 1],
])(
  'a final %i cents are one row, and leave %i in the pot and %i owed',
  ([cents, Holiday, owedCents]) => {
    const booked = { state: 'booked', bookedAt: NOW, amountCents: owedCents - cents, owedCents };

    expect(settle(cents)).toMatchObject({
      pots: { Main: 70_00, Holiday },
      books: { in_flight: -20_00, card: cents },
      counters: { spentCents: cents },
      saved: {
        payments: [{ id: 'hold', ...booked }],
        card_payments: [{ settledCents: cents, isClosed: true }],
      },
      deleted: { pending_payments: [{ id: 'hold' }] },
    });
  },
);

test('a part is a row of its own, and keeps the rest reserved', () => {
  const { pots, saved, deleted } = settle(19_99, { isFinal: false });

  expect(pots.Holiday).toBe(30_00);
  expect(saved).toMatchObject({
    payments: [
      { state: 'booked', amountCents: -19_99 },
      { id: 'hold', state: 'pending', amountCents: -1 },
    ],
    card_payments: [{ settledCents: 19_99, isClosed: false }],
  });
  expect(deleted).toEqual({});
});

test.for([20_00, 21_00])('a part of %i cents uses the reservation up', (cents) => {
  expect(settle(cents, { isFinal: false }).saved).toMatchObject({
    payments: [{ id: 'hold', state: 'booked', amountCents: -cents }],
    card_payments: [{ isClosed: false }],
  });
});

test('a part that comes after the last leaves the payment closed', () => {
  const stored = unreserved({ settledCents: 5_00, isClosed: true });

  expect(settle(1_00, { isFinal: false, stored }).saved.card_payments).toMatchObject([
    { settledCents: 6_00, isClosed: true },
  ]);
});

test.for([
  ['with no authorisation', { stored: null }, 'Holiday'],
  ['after a relink', { card: { ...activeCard, linkedPotId: 'Main' } }, 'Holiday'],
  ['on a blocked card', { card: { ...activeCard, state: 'blocked' } }, 'Holiday'],
  ['in a closed account', { state: 'closed' }, 'Holiday'],
  ['past a lock and a limit', { lockedPot: 'Holiday', dailyLimitCents: 0 }, 'Holiday'],
  ['whose pot is deleted', { pots: { Main: 70_00 } }, 'Main'],
] as const)('a settlement %s is booked', ([, situation, potId]) => {
  expect(settle(5_00, { stored: unreserved(), ...situation }).saved.payments).toMatchObject([
    { kind: 'card_payment', state: 'booked', potId, amountCents: -5_00 },
  ]);
});

test.for([
  [{}, { owedCents: 5_00, owedSince: TODAY }],
  [
    { owedCents: 1_00, owedSince: YESTERDAY },
    { owedCents: 6_00, owedSince: YESTERDAY },
  ],
])('€5 that the pot lacks turn a debt of %j into %j', ([before, counters]) => {
  expect(settle(55_00, before)).toMatchObject({ counters, books: { owed: -5_00 } });
});

test('a lower settlement of yesterday’s reservation gives no room today', () => {
  const stored = { ...reserved(20_00), spentDay: YESTERDAY };

  expect(settle(1_00, { stored }).counters).toEqual({ spentDay: TODAY, spentCents: 20_00 });
});

test.for([
  { settledCents: 0, isFinal: true, changeCents: 60 },
  { settledCents: 0, isFinal: false, changeCents: 0 },
  { settledCents: 9_50, isFinal: true, changeCents: 10 },
])(
  '€4.40 after $settledCents cents (final: $isFinal) brings a round-up of $changeCents',
  ({ settledCents, isFinal, changeCents }) => {
    const stored = { ...reserved(20_00), settledCents };

    const { pots } = settle(4_40, { isFinal, stored, roundUpPotId: 'Main' });

    expect(pots.Main).toBe(70_00 + changeCents);
  },
);
