import { test as base } from '@pots/dev-server/harness/with-card.ts';
import { chargeAt } from '@pots/dev-server/stand-ins/shops.ts';
import { expect } from 'vitest';
import { DAY_MS } from '../../platform/clock.ts';

/** The processor's messages about one payment, with no more details than they are given. */
const test = base.extend('tell', ({ bank, card }) => {
  const paymentId = crypto.randomUUID();

  return (type, amountCents, more?) =>
    bank.cardNetwork.tellPots({
      ...card,
      type,
      paymentId,
      id: crypto.randomUUID(),
      isFinal: true,
      amountCents,
      ...more,
    });
});

const yen = (minorUnits: number) => ({ foreign: { currency: 'jpy', minorUnits } });
const newest = async (anna) => (await anna.transactions({ type: 'card' }))[0];

test('increments add up the foreign amount, reversals lessen it, and the settlement has the last word', async ({
  anna,
  tell,
}) => {
  const foreign = async () => (await newest(anna)).purchase.foreign?.minorUnits;

  await tell('authorisation', 10_00, {
    merchantName: 'RYOKAN',
    country: 'jp',
    town: 'Kyoto',
    ...yen(1600),
  });
  await tell('authorisation', 5_00, yen(820));
  expect(await foreign()).toBe(2420);
  await tell('reversal', 7_50);
  expect(await foreign()).toBe(1210);

  await tell('settlement', 8_00, { mcc: '7011', town: 'Uji', ...yen(1300) });
  await tell('refund', 2_00, { merchantName: 'ACQUIRER REFUNDS', mcc: '6012', ...yen(325) });

  const [refund, payment] = await anna.transactions({ type: 'card' });
  expect(payment).toMatchObject({ counterpartyName: 'RYOKAN', category: 'travel' });
  expect(payment.purchase).toEqual({
    mcc: '7011',
    town: 'Uji',
    country: 'JP',
    foreign: { currency: 'JPY', minorUnits: 1300, decimals: 0 },
  });
  expect(refund).toMatchObject({
    category: 'travel',
    partyKey: payment.partyKey,
    purchase: { foreign: { minorUnits: 325 } },
  });
});

test.for([
  { settledCents: 10_00, minorUnits: 1600 },
  { settledCents: 11_00, minorUnits: undefined },
])(
  'a settlement of $settledCents without details keeps those that still hold',
  async ({ settledCents, minorUnits }, { anna, tell }) => {
    await tell('authorisation', 10_00, { merchantName: 'RAMEN', mcc: '5812', ...yen(1600) });
    await tell('settlement', settledCents);

    const { category, purchase } = await newest(anna);
    expect([category, purchase.mcc, purchase.foreign?.minorUnits]).toEqual([
      'eating_out',
      '5812',
      minorUnits,
    ]);
  },
);

test('a settlement’s code does not undo the customer’s own category', async ({ anna, tell }) => {
  await tell('authorisation', 10_00, { merchantName: 'Kiosk' });
  await anna.api.setCategory({ transactionId: (await newest(anna)).id, category: 'giving' });

  await tell('settlement', 10_00, { mcc: '5411' });

  expect(await newest(anna)).toMatchObject({ state: 'booked', category: 'giving' });
});

test.for([
  { merchantName: 7, mcc: 54110, town: {}, country: 'ZZZ', channel: 'moto', foreign: 'yen' },
  { mcc: '54', town: '+31 20 123 4567', foreign: { currency: 'ZZZ', minorUnits: 5 } },
  { town: 'HELP.SHOP.COM', foreign: { currency: 'EUR', minorUnits: 10_00 }, authenticationId: '' },
  { town: '\u0000', foreign: { currency: 'USD', minorUnits: 1.5 } },
])(
  'faulty details are left out, and the settlement is booked: %j',
  async (details, { anna, tell }) => {
    await tell('settlement', 10_00, details);

    expect(await newest(anna)).toMatchObject({
      state: 'booked',
      amountCents: -10_00,
      purchase: null,
    });
  },
);

test.for(['authorisation', 'advice', 'settlement', 'refund'])(
  'a first %s ties the payment to the pot of its rule, whatever the rules become',
  async (first, { anna, tell, card: { pots } }) => {
    const atSupermarket = chargeAt('supermarket', 1_00);
    await anna.payFrom({ potId: pots.Main, category: 'groceries' });
    await tell(first, 1_00, { ...atSupermarket, isFinal: false });

    await anna.payFrom({ potId: pots.Holiday, merchantName: 'Buurtsuper' });
    for (const type of ['authorisation', 'advice', 'settlement', 'refund', 'refund_reversal']) {
      await tell(type, 5_00, { ...atSupermarket, amountCents: 5_00 });
    }

    const potIds = (await anna.transactions({ type: 'card' })).map(({ potId }) => potId);
    expect(new Set(potIds)).toEqual(new Set([pots.Main]));
  },
);

test('a reversal, an expiry or a decline that comes first ties no pot', async ({
  anna,
  tell,
  card: { pots },
}) => {
  await anna.payFrom({ potId: pots.Main, category: 'groceries' });

  for (const [type, amountCents] of [
    ['reversal', 1_00],
    ['reversal'],
    ['expiry'],
    ['authorisation', 31_00],
  ]) {
    const paymentId = crypto.randomUUID();
    await tell(type, amountCents, { paymentId });
    await tell('authorisation', 6_00, { paymentId, merchantName: 'Buurtsuper', mcc: '5411' });
    await tell('settlement', 5_00, { paymentId });

    expect(await newest(anna), type).toMatchObject({
      potId: pots.Main,
      counterpartyName: 'Buurtsuper',
    });
  }
  expect(await anna.balances()).toEqual({ Main: 50_00, Holiday: 30_00 });
});

test('a later channel does not take the code for cash past its limit, or into a round-up', async ({
  bank,
  anna,
  tell,
  card: { pots },
}) => {
  await bank.fillPots(anna, { Main: 1000_00 });
  await anna.payFrom({ potId: pots.Main, category: 'cash' });
  await anna.setRoundUps({ potId: pots.Holiday });
  await tell('authorisation', 400_50, { mcc: '6011' });

  expect((await tell('authorisation', 100_00, { channel: 'shop' })).reason).toBe(
    'cash_limit_exceeded',
  );
  await tell('settlement', 400_50, { channel: 'shop' });

  expect(await newest(anna)).toMatchObject({
    category: 'cash',
    purchase: { channel: 'cash_machine' },
  });
  expect((await anna.balances()).Holiday).toBe(30_00);
});

test('a name that comes late fills the row, and leaves the statement as it was', async ({
  bank,
  anna,
  tell,
}) => {
  const named = {
    counterpartyName: 'ALBERT HEIJN 1432',
    partyKey: expect.any(String),
    category: 'groceries',
  };
  const paymentId = 'grown';
  await tell('authorisation', 10_00);
  await tell('authorisation', 1_00, { paymentId, mcc: '5812' });
  const { today } = await anna.overview();
  await bank.advanceBy(DAY_MS);
  const statement = () => anna.statement({ format: 'csv', from: today, to: today });
  const before = await statement();

  await tell('settlement', 10_00, { merchantName: 'ALBERT HEIJN 1432' });
  await tell('authorisation', 1_00, { paymentId, merchantName: 'De Hoek' });

  expect(await anna.transactions({ type: 'card' })).toMatchObject([
    { counterpartyName: 'De Hoek', category: 'eating_out' },
    named,
  ]);
  expect(before).toMatch(/10[.,]00/u);
  expect(await statement()).toBe(before);
});

test('an advice on an empty pot keeps its details for a bare settlement', async ({
  anna,
  tell,
  card: { pots },
}) => {
  await anna.move({ fromPotId: pots.Holiday, toPotId: pots.Main, amountCents: 30_00 });
  await tell('advice', 20_00, { merchantName: 'Geldmaat', mcc: '6011', country: 'DE' });
  await tell('reversal', 5_00);
  await tell('settlement', 15_00);

  expect(await newest(anna)).toMatchObject({
    counterpartyName: 'Geldmaat',
    category: 'cash',
    purchase: { channel: 'cash_machine', country: 'DE' },
  });
});

test('a decline names the shop as people know it and the rule, and offers the move', async ({
  bank,
  anna,
  card: { pots },
}) => {
  await anna.payFrom({ potId: pots.Main, category: 'eating_out' });

  await bank.authoriseCard(anna, chargeAt('restaurant', 80_00));

  expect((await anna.api.listTransactions({})).declines).toMatchObject([
    { merchantName: 'CCV*Cafe Olivier', potId: pots.Main, rule: { category: 'eating_out' } },
  ]);
  expect((await anna.inbox())[0]).toMatchObject({
    title: { en: '€80.00 declined at Cafe Olivier' },
    text: { en: 'Main was €10.00 short. Your rule for restaurants and cafés chose that pot.' },
    action: { opens: { screen: 'move', toPotId: pots.Main, amountCents: 10_00 } },
  });
});

test('a refund’s message and a round-up name the shop as people know it', async ({
  bank,
  anna,
  card: { cardId, pots },
}) => {
  await anna.setRoundUps({ potId: pots.Main });

  const { authorisationId } = await bank.cardNetwork.pay(cardId, chargeAt('restaurant', 9_20));
  await bank.cardNetwork.refund(authorisationId, { amountCents: 1_00 });

  expect((await anna.inbox())[0].title.en).toBe('€1.00 back from Cafe Olivier');
  expect(await anna.transactions({ potId: pots.Main })).toContainEqual(
    expect.objectContaining({ kind: 'round_up', description: 'Cafe Olivier' }),
  );
});
