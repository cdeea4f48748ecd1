import { limits } from '@pots/contract';
import {
  accountIn,
  decide,
  IN_A_MOMENT,
  sampleKey,
  withoutEffect,
} from '@pots/dev-server/harness/decisions.ts';
import { landlord } from '@pots/dev-server/harness/samples.ts';
import { describe, expect, test } from 'vitest';
import { creditTransfer } from './credit-transfer.ts';
import { holdTransfer } from './hold-transfer.ts';

const counterparty = { counterpartyName: landlord.payeeName, counterpartyIban: landlord.iban };

describe('a transfer out', () => {
  const rent = { ...landlord, potId: 'Holiday', amountCents: 10_00, idempotencyKey: 'key' };
  const rich = { pots: { Holiday: 100_000_00 } };
  const onNewPhone = { ...rich, phoneNewUntil: new Date(IN_A_MOMENT) };
  const overCap = limits.transferCents + 1;

  const transfer = (input, { phoneNewUntil = null, ...situation } = {}) =>
    decide(
      holdTransfer({ ...rent, ...input }, { task: 'send', phoneNewUntil, askedAt: new Date() }),
      situation,
    );

  test.for([{ description: 'Rent' }, { reference: 'RF712348231' }])('with %j is held', (text) => {
    const facts = { ...counterparty, description: '', reference: null, ...text };

    expect(transfer(text)).toMatchObject({
      payment: { kind: 'transfer_out', state: 'pending', ...facts },
      pots: { Main: 70_00, Holiday: 20_00 },
      woken: ['send'],
    });
  });

  test.for([
    [{ amountCents: limits.transferCents }, rich],
    [{ amountCents: limits.newPhoneCents }, onNewPhone],
    [{ amountCents: 30_00 }, { state: 'closed' }],
  ])('of %j passes with %j', ([input, situation]) => {
    expect(transfer(input, situation).books).toEqual({ in_flight: input.amountCents });
  });

  test.for([
    ['not_found', { potId: 'Theirs', iban: accountIn({}).iban }, {}],
    ['own_iban', { iban: accountIn({}).iban, amountCents: overCap }, {}],
    ['transfer_limit_exceeded', { amountCents: overCap }, { state: 'blocked' }],
    ['account_blocked', {}, { state: 'blocked' }],
    ['insufficient_funds', { amountCents: 30_01 }, {}],
    ['new_phone_limit_exceeded', { amountCents: limits.newPhoneCents + 1 }, onNewPhone],
  ] as const)('is refused as %s', ([refusal, input, situation]) => {
    expect(transfer(input, situation)).toEqual(withoutEffect(situation, { refusal }));
  });
});

describe('a transfer in', () => {
  const deposit = creditTransfer(
    {
      amountCents: 5_00,
      payerName: landlord.payeeName,
      payerIban: landlord.iban,
      description: 'Keys',
    },
    { key: sampleKey, from: 'clearing' },
  );
  const receive = (state) => decide(deposit, { state }, { choices: { incomeSplit: null } });

  test.for(['open', 'blocked'])('lands in Main of an account that is %s', (state) => {
    expect(receive(state)).toMatchObject({
      payment: { kind: 'transfer_in', state: 'booked', description: 'Keys', ...counterparty },
      pots: { Main: 75_00 },
      books: { clearing: -5_00 },
    });
  });

  test('is refused by a closed account', () => {
    expect(receive('closed')).toEqual(withoutEffect({}, { refusal: 'account_closed' }));
  });
});
