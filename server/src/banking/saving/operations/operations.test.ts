import {
  accountIn,
  decide,
  newContext,
  resultOf,
  storedPayment,
  withoutEffect,
} from '@pots/dev-server/harness/decisions.ts';
import { describe, expect, test } from 'vitest';
import { creditAccount } from '../../../payments/credit.ts';
import { withIncomeSplit, withRoundUp } from './automatic-moves.ts';
import { changePayingPot } from './paying-pot.ts';

describe('a round-up', () => {
  function roundUp(priceCents: number, { roundUpPotId = 'Main', ...situation } = {}) {
    const account = accountIn(situation);
    const booking = { payment: storedPayment({ counterpartyName: 'Bakery' }), effects: [] };
    const cause = { account, choices: { roundUpPotId }, booking };

    return resultOf(account, withRoundUp(cause, priceCents, newContext()));
  }

  test.for([
    [1, 99],
    [4_40, 60],
    [19_99, 1],
  ])('of %i cents moves %i from the pot that paid, and says why', ([priceCents, cents]) => {
    const why = { kind: 'round_up', parentId: 'stored', description: 'Bakery' };

    expect(roundUp(priceCents, { pots: { Main: 0, Holiday: 99 } })).toMatchObject({
      payment: { id: 'stored' },
      pots: { Main: cents, Holiday: 99 - cents },
      saved: { payments: [why] },
    });
  });

  test.for([
    [4_00, {}],
    [4_40, { roundUpPotId: null }],
    [4_40, { roundUpPotId: 'Holiday' }],
    [4_40, { roundUpPotId: 'Deleted' }],
    [4_40, { pots: { Main: 70_00, Holiday: 59 } }],
    [4_40, { lockedPot: 'Holiday' }],
    [4_40, { state: 'closed' }],
  ] as const)('of %i cents is left out with %j, and the payment stands', ([cents, situation]) => {
    expect(roundUp(cents, situation)).toMatchObject({
      refusal: undefined,
      payment: { id: 'stored' },
      entries: [],
    });
  });
});

describe('an income split', () => {
  const fixed = (amountCents, potId = 'Rent') => ({ kind: 'fixed', potId, amountCents });
  const fill = (amountCents) => ({ kind: 'fill', potId: 'Holiday', amountCents });
  const tenth = { kind: 'percent', potId: 'Holiday', percent: 10 };

  function share(shares, trigger = { kind: 'above', amountCents: 1 }) {
    const account = accountIn({ pots: { Main: 500_00, Holiday: 30_00, Rent: 0 } });
    const context = newContext();
    const salary = { id: 'salary', kind: 'transfer_in', counterpartyIban: 'employer' };
    const booking = creditAccount(
      account,
      { from: 'clearing', amountCents: 100_09 },
      salary,
      context,
    );
    const choices = { incomeSplit: { trigger, shares } };

    const { saved } = resultOf(account, withIncomeSplit({ account, choices, booking }, context));
    return saved.payments.filter(({ kind }) => kind === 'income_split');
  }

  test.for([
    [[fixed(40_00), tenth], { Rent: 40_00, Holiday: 10_00 }],
    [[fill(50_00)], { Holiday: 20_00 }],
    [[fill(30_00), fixed(1)], { Rent: 1 }],
    [[fixed(95_00), tenth], { Rent: 95_00, Holiday: 5_09 }],
    [[fixed(200_00), tenth], { Rent: 100_09 }],
    [[fixed(1_00, 'Deleted'), tenth], { Holiday: 10_00 }],
  ])('of €100.09 by %j moves %j', ([shares, moved]) => {
    expect(share(shares)).toMatchObject(
      Object.entries(moved).map(([toPotId, cents]) => ({
        parentId: 'salary',
        potId: 'Main',
        toPotId,
        amountCents: -cents,
      })),
    );
  });

  test.for([
    [{ kind: 'above', amountCents: 100_08 }, 1],
    [{ kind: 'above', amountCents: 100_09 }, 0],
    [{ kind: 'payer', iban: 'employer' }, 1],
    [{ kind: 'payer', iban: 'another' }, 0],
  ] as const)('with the trigger %j makes %i moves', ([trigger, moves]) => {
    expect(share([tenth], trigger)).toHaveLength(moves);
  });
});

describe('a change of the paying pot', () => {
  const pots = { Main: 0, Holiday: 0, Gifts: 0, Rent: 20_00 };

  function payFrom(potId: string, facts, { refunds = [], lockedPot } = {}) {
    const ofShop = (more) => storedPayment({ kind: 'card_payment', cardPaymentId: 'p1', ...more });
    const payment = facts && ofShop(facts);
    const refunded = refunds.map((amountCents) =>
      ofShop({ id: 'refund', kind: 'card_refund', amountCents }),
    );
    const operation = changePayingPot({ transactionId: 'stored', potId, idempotencyKey: 'key' });

    return decide(operation, { pots, lockedPot }, { payment, related: [payment, ...refunded] });
  }

  test.for([
    [{}, [], 20_00, 'Holiday'],
    [{ kind: 'transfer_out', cardPaymentId: null }, [], 20_00, 'Holiday'],
    [{ kind: 'ideal_payment', cardPaymentId: null }, [], 20_00, 'Holiday'],
    [{ payingPotId: 'Gifts' }, [], 20_00, 'Gifts'],
    [{ potId: 'Deleted' }, [], 20_00, 'Main'],
    [{ owedCents: 5_00 }, [], 20_00, 'Holiday'],
    [{}, [10_00, 9_99], 1, 'Holiday'],
  ] as const)(
    'of %j with refunds of %j pays %i cents back to %s',
    ([facts, refunds, cents, pot]) => {
      const { payment: move, ...result } = payFrom('Rent', facts, { refunds });

      expect(result.pots).toEqual({ ...pots, Rent: 20_00 - cents, [pot]: cents });
      expect(result.saved.payments).toMatchObject([
        { id: 'stored', payingPotId: 'Rent', potChangeId: move.id },
        { id: move.id, kind: 'pot_change', parentId: 'stored' },
      ]);
    },
  );

  test.for([
    ['not_found', 'Rent', null, {}],
    ['not_found', 'Theirs', { state: 'pending' }, {}],
    ['not_a_booked_payment', 'Rent', { state: 'pending' }, {}],
    ['not_a_booked_payment', 'Rent', { state: 'reversed' }, {}],
    ['not_a_booked_payment', 'Rent', { kind: 'move' }, {}],
    ['not_a_booked_payment', 'Rent', { kind: 'repayment' }, {}],
    ['not_a_booked_payment', 'Rent', { kind: 'transfer_in', amountCents: 1 }, {}],
    ['not_a_booked_payment', 'Rent', {}, { refunds: [20_00] }],
    ['not_a_booked_payment', 'Rent', {}, { refunds: [15_00, 15_00] }],
    ['same_pot', 'Holiday', {}, {}],
    ['same_pot', 'Rent', { payingPotId: 'Rent' }, {}],
    ['pot_locked', 'Rent', {}, { lockedPot: 'Rent' }],
    ['insufficient_funds', 'Rent', { amountCents: -20_01 }, {}],
  ] as const)('is refused as %s: to %s, of %j, with %j', ([refusal, potId, facts, more]) => {
    expect(payFrom(potId, facts, more)).toEqual(withoutEffect({ pots }, { refusal }));
  });
});
