import { randomUUID } from 'node:crypto';
import { dayOf, type Day } from '@pots/contract';
import { ending, landlord, test } from '@pots/dev-server/harness';
import { expect } from 'vitest';
import { daysBefore, monthsAround } from './calendar-month.ts';

const [january, february] = ['2027-01-01', '2027-02-01'] as Day[];
const newKey = () => ({ idempotencyKey: randomUUID() });

test.for([
  ['2027-02', '2020-01', '2027-03', '2026-09', '2027-03'],
  ['2025-06', '2020-01', '2027-03', '2025-03', '2025-09'],
  ['2020-02', '2020-01', '2027-03', '2020-01', '2020-07'],
  ['2999-12', '2027-01', '2027-03', '2027-01', '2027-03'],
])('the months around %s, from %s to %s, are %s to %s', (months) => {
  const [month, first, last, ...ends] = months.map((one) => `${one}-01` as Day);
  const around = monthsAround(month, first, last);

  expect([around[0], around.at(-1)]).toEqual(ends);
});

test('a running month is compared up to the same day, or the end of a shorter month', () => {
  const march = '2027-03-01' as Day;

  expect(daysBefore(march, '2027-03-09' as Day)).toEqual({ from: february, to: '2027-02-09' });
  expect(daysBefore(march, '2027-03-31' as Day).to).toBe('2027-02-28');
  expect(daysBefore(march, '2027-04-02' as Day).to).toBe('2027-02-28');
});

test('money that comes back, or is paid later, counts for the spending that it belongs to', async ({
  bank,
  anna,
}) => {
  const pots = await bank.fillPots(anna, { Main: 2000_00, Fun: 300_00, Trip: 500_00 });
  await anna.activeCard({ potId: pots.Fun });
  await anna.setRoundUps({ potId: pots.Trip });
  const newest = async () => (await anna.transactions({ type: 'card' }))[0].id;
  const reserve = async (amountCents, merchantName, mcc) =>
    (await bank.authoriseCard(anna, { amountCents, merchantName, mcc })).authorisationId;
  const linesOf = async (month, figure) =>
    (await anna.api.listMonthLines({ month, ...figure })).lines.map(({ transaction, cents }) => [
      transaction.kind,
      cents,
    ]);

  await bank.settleCard(await reserve(160_00, 'CCV*Cafe Olivier', '5812'), { amountCents: 168_00 });
  const dinner = await newest();
  const coat = await reserve(80_50, 'Jassenhuis', '5651');
  await bank.settleCard(coat, { amountCents: 80_50 });
  await anna.api.changePayingPot({ transactionId: await newest(), potId: pots.Main, ...newKey() });
  const rent = await anna.transfer({ ...landlord, potId: pots.Main, amountCents: 900_00 });
  await anna.api.setCategory({ transactionId: rent.id, category: 'home' });
  await bank.finishDueWork();

  await bank.advanceTo('2027-01-31T23:59:00+01:00');
  const split = { transactionId: dinner, sharesCents: [42_00, 42_00, 42_00], ...newKey() };
  const { url } = await anna.api.splitPayment(split);
  await bank.payRequest(url);
  const hotel = await reserve(100_00, 'Hotel Duinzicht', '7011');
  const before = await anna.insights(january);

  await bank.advanceTo('2027-02-01T00:00:00+01:00');
  await bank.payRequest(url);
  await bank.cardNetwork.refund(coat, { amountCents: 30_00 });
  await bank.otherBank.decide({ txId: rent.id, state: 'returned' });
  // Fun holds €115.50 beside the reservation, so €84.50 is owed.
  await bank.settleCard(hotel, { amountCents: 300_00 });
  await anna.api.repay({ potId: pots.Trip, amountCents: 80_00, ...newKey() });

  const closed = await anna.insights(january);
  expect(closed).toMatchObject({ ...before, isRunning: false, months: expect.anything() });
  expect(closed).toMatchObject({
    inCents: 2800_00,
    outCents: 1206_50,
    pots: [
      { potName: 'Main', outCents: 980_50 },
      { potName: 'Fun', outCents: 226_00 },
    ],
    categories: [
      { category: 'home', outCents: 900_00 },
      { category: 'eating_out', outCents: 126_00 },
      { category: 'travel', outCents: 100_00 },
      { category: 'shopping', outCents: 80_50 },
    ],
  });
  expect(closed.shops[1]).toMatchObject({ name: 'Cafe Olivier', count: 1, outCents: 126_00 });

  await bank.advanceTo('2027-02-04T12:00:00+01:00');
  expect(await anna.insights(february)).toMatchObject({
    isRunning: true,
    beforeCents: 1148_50,
    pots: [
      { potName: 'Trip', outCents: 80_00 },
      { potName: 'Fun', outCents: 73_50 },
      { potName: 'Main', outCents: -930_00 },
    ],
    categories: [
      { category: 'travel', outCents: 195_50, beforeCents: 0 },
      { category: 'shopping', outCents: -30_00, beforeCents: 80_50 },
      { category: 'eating_out', outCents: -42_00, beforeCents: 168_00 },
      { category: 'home', outCents: -900_00, beforeCents: 900_00 },
    ],
    shops: [{ name: 'Hotel Duinzicht', count: 0, outCents: 195_50 }, {}, {}, {}],
    months: [
      { month: january, outCents: 1206_50 },
      { month: february, outCents: -776_50 },
    ],
  });
  expect(await linesOf(february, { category: 'travel' })).toEqual([
    ['repayment', -80_00],
    ['card_payment', -115_50],
  ]);
  expect(await linesOf(january, { partyKey: closed.shops[1].partyKey })).toEqual([
    ['request_payment', 42_00],
    ['card_payment', -168_00],
  ]);
  expect(await linesOf(february, { side: 'in' })).toEqual([['interest', expect.any(Number)]]);

  const stranger = await bank.approvedCustomer();
  for (const hers of [{ cursor: dinner }, { potId: pots.Fun }]) {
    const lines = stranger.api.listMonthLines({ month: january, ...hers });
    expect(await ending(lines)).toBe('not_found');
  }
});

test('each part of a card payment counts for its own pot, and a repayment for each debt', async ({
  bank,
  anna,
}) => {
  const pots = await bank.fillPots(anna, { Main: 500_00, Card: 120_00 });
  await anna.activeCard({ potId: pots.Card });
  const reserve = async (amountCents, mcc) =>
    (await bank.authoriseCard(anna, { amountCents, merchantName: `Shop ${mcc}x`, mcc }))
      .authorisationId;
  const order = await reserve(100_00, '5651');
  const [taxi, hotel] = [await reserve(10_00, '4121'), await reserve(10_00, '7011')];

  await bank.settleCard(taxi, { amountCents: 17_00 });
  await bank.settleCard(hotel, { amountCents: 19_00 });
  await anna.api.repay({ potId: pots.Main, amountCents: 12_00, ...newKey() });

  await bank.settleCard(order, { amountCents: 60_00, isFinal: false });
  const [part] = await anna.transactions({ type: 'card' });
  await anna.api.changePayingPot({ transactionId: part.id, potId: pots.Main, ...newKey() });
  await bank.cardNetwork.reverse(order);

  const month = dayOf(new Date(bank.now()));
  expect(await anna.insights(month)).toMatchObject({
    pots: [
      { potName: 'Main', outCents: 72_00 },
      { potName: 'Card', outCents: 20_00 },
    ],
    categories: [
      { category: 'shopping', outCents: 60_00 },
      { category: 'transport', outCents: 17_00 },
      { category: 'travel', outCents: 15_00 },
    ],
  });
  expect((await anna.api.listMonthLines({ month, category: 'shopping' })).lines).toMatchObject([
    { transaction: { id: part.id }, cents: -60_00 },
  ]);
});
