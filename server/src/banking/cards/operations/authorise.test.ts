import {
  activeCard,
  plainCard,
  messageOf,
  NEXT_WEEK,
  reserved,
  unreserved,
} from '@pots/dev-server/harness/card-decisions.ts';
import {
  decide,
  IN_A_MOMENT,
  TODAY,
  withoutEffect,
  YESTERDAY,
} from '@pots/dev-server/harness/decisions.ts';
import { describe, expect, test } from 'vitest';
import { authoriseCardPayment, verifyCard } from './authorise.ts';

const ask = (cents: number, { card, stored = null, expiresAt = NEXT_WEEK, ...situation } = {}) =>
  decide(authoriseCardPayment({ ...messageOf(cents), expiresAt }), situation, {
    ...plainCard,
    card: { ...activeCard, ...card },
    stored,
  });

const BY_STATE = [
  ['card_not_activated', { card: { state: 'ordered' } }],
  ['card_frozen', { card: { state: 'frozen' }, state: 'blocked' }],
  ['card_blocked', { card: { state: 'blocked' }, state: 'closed' }],
  ['account_blocked', { state: 'blocked' }],
  ['account_closed', { state: 'closed' }],
] as const;

test('an authorisation reserves money in the linked pot until it expires', () => {
  const { payment, ...result } = ask(30_00);

  expect(payment).toMatchObject({
    kind: 'card_payment',
    state: 'pending',
    cardId: 'card',
    cardPaymentId: 'p1',
    counterpartyName: 'Hotel',
  });
  expect(result).toMatchObject({
    pots: { Main: 70_00, Holiday: 0 },
    counters: { spentCents: 30_00 },
    saved: {
      pending_payments: [{ dueAt: NEXT_WEEK }],
      card_payments: [{ holdId: payment.id, authorisedCents: 30_00, spentCents: 30_00 }],
    },
  });
});

test.for([
  [TODAY, 'Main'],
  [YESTERDAY, 'Holiday'],
])('with Main linked until %s, %s pays', ([temporaryUntil, potId]) => {
  const card = { temporaryPotId: 'Main', temporaryUntil };

  expect(ask(1, { card }).payment).toMatchObject({ potId });
});

describe.for([
  ['a first authorisation', null],
  ['an increment', reserved(5_00)],
] as const)('%s', ([, stored]) => {
  test.for([
    ...BY_STATE,
    ['pot_locked', { lockedPot: 'Holiday' }],
    ['insufficient_funds', { pots: { Main: 70_00, Holiday: 6_80 } }, 3_20],
    ['insufficient_funds', { pots: { Main: 70_00 } }, 10_00],
    ['amount_owed', { owedCents: 90_01 }],
    ['daily_limit_exceeded', { dailyLimitCents: 9_99 }],
  ] as const)(
    'is declined as %s with %j, and that is kept',
    ([reason, situation, shortCents = 0]) => {
      expect(ask(10_00, { ...situation, stored })).toMatchObject({
        refusal: reason,
        entries: [],
        saved: {
          card_declines: [{ reason, potId: 'Holiday', amountCents: 10_00, shortCents }],
        },
      });
    },
  );
});

describe('an increment', () => {
  test('grows the same row, in the same pot after a relink', () => {
    expect(ask(10_00, { stored: reserved(5_00), card: { linkedPotId: 'Main' } })).toMatchObject({
      pots: { Main: 70_00, Holiday: 20_00 },
      saved: {
        payments: [{ id: 'hold', amountCents: -15_00 }],
        card_payments: [{ authorisedCents: 15_00, spentCents: 15_00 }],
      },
    });
  });

  test('counts towards the limit of its own day', () => {
    const stored = { ...reserved(5_00), spentDay: YESTERDAY };

    expect(ask(10_00, { stored }).saved.card_payments).toMatchObject([
      { spentDay: TODAY, spentCents: 10_00 },
    ]);
  });

  test.for([
    [IN_A_MOMENT, NEXT_WEEK],
    [NEXT_WEEK, IN_A_MOMENT],
  ])('keeps the later expiry of %s and %s', ([first, expiresAt]) => {
    const { saved } = ask(1, { stored: reserved(5_00, first), expiresAt });

    expect(saved.pending_payments).toMatchObject([{ id: 'hold', firstDueAt: NEXT_WEEK }]);
  });
});

test.for([
  [{ settledCents: 4_00 }, 6_00],
  [{ reversedCents: 9_99 }, 1],
  [{ authorisedCents: 30_00, reversedCents: 30_00 }, 10_00],
  // Our own sweep has freed what it had reserved.
  [{ authorisedCents: 30_00 }, 10_00],
] as const)('€10 after %j reserves %i cents', ([sums, cents]) => {
  expect(ask(10_00, { stored: unreserved(sums) }).books).toEqual({ in_flight: cents });
});

test.for([
  [{ settledCents: 10_00 }, undefined],
  [{ settledCents: 8_00, isClosed: true }, undefined],
  [{ authorisedCents: 5_00, settledCents: 15_00, isClosed: true }, undefined],
  [{ authorisedCents: 5_00, settledCents: 14_99, isClosed: true }, 'idempotency_key_voided'],
  [{ reversedCents: 10_00 }, 'idempotency_key_voided'],
  [{ isClosed: true }, 'idempotency_key_voided'],
] as const)('€10 after %j reserves nothing, and its refusal is %s', ([sums, refusal]) => {
  expect(ask(10_00, { stored: unreserved(sums) })).toMatchObject({ refusal, entries: [] });
});

describe('a check of the card', () => {
  const check = ({ card, ...situation }) =>
    decide(verifyCard(messageOf(0)), situation, { ...plainCard, card: { ...activeCard, ...card } });

  test('passes with an empty and locked pot, a debt and a limit of €0', () => {
    const broke = { pots: { Holiday: 0 }, lockedPot: 'Holiday', owedCents: 1, dailyLimitCents: 0 };

    expect(check(broke)).toEqual(withoutEffect(broke));
  });

  test.for(BY_STATE)('is declined as %s', ([reason, situation]) => {
    const { refusal, saved } = check(situation);

    expect(refusal).toBe(reason);
    expect(saved).toEqual({ card_declines: [expect.objectContaining({ reason, amountCents: 0 })] });
  });
});
