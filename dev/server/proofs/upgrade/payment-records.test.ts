import { expect } from 'vitest';
import type { TestBank } from '../../harness/test-bank.ts';
import { recorded } from './released.ts';
import { test } from './vitest.ts';

/** All of them, oldest first, with the names of the pots that they point to. */
function paymentsOf({ db }: TestBank) {
  return db
    .selectFrom('payments')
    .leftJoin('pots as target', 'target.id', 'toPotId')
    .leftJoin('pots as payer', 'payer.id', 'payingPotId')
    .leftJoin('pots as refunded', 'refunded.id', 'returnedToPotId')
    .selectAll('payments')
    .select(['target.name as toPot', 'payer.name as payingPot', 'refunded.name as returnedToPot'])
    .orderBy('position')
    .execute();
}

// What these two tests expect was read from the dump by hand.
test('every payment has its true kind', async ({ bank }) => {
  const centsByKind = {};
  for (const { kind, amountCents } of await paymentsOf(bank))
    (centsByKind[kind] ??= []).push(amountCents);

  expect(centsByKind).toEqual({
    move: [-250_00, -80_00, -8950_00],
    round_up: [-65, -73, -50, -5, -90, -20],
    income_split: [-600_00, -320_00, -400_00],
    pot_change: [-120_00, -24_95],
    transfer_out: [
      -950_00, -81_20, -45_73, -250_00, -20_00, -33_00, -11_00, -12_00, -14_818_15, -35_00, -13_00,
      -61_00, -62_00, -63_00, -64_00, -65_00, -400_00,
    ],
    transfer_in: [
      20_000_00, 3200_00, 75_50, 12_34, 9000_00, 500_00, 15_000_00, 40_00, 20_00, 6_00, 19_00,
      63_00,
    ],
    ideal_payment: [-24_95, -59_00, -66_00],
    ideal_topup: [100_00, 42_00],
    card_payment: [
      -4_35, -61_27, -44_50, -89_95, -120_00, -29_10, -20_00, -15_00, -16_00, -17_00, -2_80, -1_00,
      -70_00, 0, -30_00, -149_00, -18_40, -19_00, -190_00, -110_00, -20_00,
    ],
    card_refund: [30_00, 7_50, 2_00, 49_00],
    repayment: [-100_00],
    interest: [59, 24, 1, 40, 1_75, 1_04],
  });
});

test('each fact is on the payments that it is true of, and on no other', async ({ bank }) => {
  const payments = await paymentsOf(bank);
  const byId = Object.fromEntries(payments.map((payment) => [payment.id, payment]));
  const having = (...facts: string[]) => payments.filter((one) => facts.some((fact) => one[fact]));

  expect(having('interestMonth').map((one) => [one.amountCents, one.interestMonth])).toEqual([
    [59, '2026-12-01'],
    [24, '2026-12-01'],
    [1, '2026-12-01'],
    [40, '2026-12-01'],
    [1_75, '2027-01-01'],
    [1_04, '2027-01-01'],
  ]);

  expect(
    having('toPotId', 'parentId').map((one) => [one.toPot, byId[one.parentId]?.amountCents]),
  ).toEqual([
    ['Holiday', 3200_00],
    ['Rainy day', 3200_00],
    ['Groceries', 3200_00],
    ['Bike', undefined],
    ['Gifts', undefined],
    ['Spaarpot', undefined],
    ['Change 🐷', -4_35],
    ['Change 🐷', -61_27],
    ['Change 🐷', -44_50],
    ['Change 🐷', -89_95],
    ['Groceries', -120_00],
    ['Holiday', -24_95],
    ['Change 🐷', -29_10],
    ['Change 🐷', -2_80],
  ]);

  expect(
    having('payingPotId', 'potChangeId').map((one) => [
      one.counterpartyName,
      one.payingPot,
      byId[one.potChangeId].toPot,
    ]),
  ).toEqual([
    ['Kampeerwinkel', 'Main', 'Holiday'],
    ['Buitensport', 'Holiday', 'Groceries'],
  ]);

  expect(
    having('undoneAt', 'returnedToPotId', 'failureReason').map((one) => [
      one.amountCents,
      one.returnedToPot,
      one.undoneAt,
    ]),
  ).toEqual([
    // It left Bike, which was deleted before it came back.
    [-250_00, 'Main', new Date('2027-01-02T08:00Z')],
    [-33_00, 'Main', new Date('2026-12-28T08:27Z')],
    [-12_00, 'Main', new Date('2026-12-31T11:05Z')],
    [-59_00, 'Main', new Date('2026-12-28T08:41Z')],
    [-15_00, 'Groceries', new Date('2026-12-29T09:20Z')],
    [-16_00, 'Groceries', new Date('2026-12-29T09:22Z')],
    [-17_00, 'Groceries', new Date('2027-01-08T08:00Z')],
    [-35_00, 'Main', new Date('2027-01-11T08:00Z')],
    [-13_00, 'Main', new Date('2027-01-11T08:03Z')],
  ]);
});

// 0.3.0 forgot the request of a payment that failed.
test('each iDEAL payment that stands names the request that its phone sent', async ({ bank }) => {
  const sent = (await recorded('repeats'))
    .filter(({ endpoint }) => endpoint === 'payIdealRequest')
    .filter(({ answer }) => answer.transaction.state !== 'failed')
    .map(({ input, answer }) => ({ id: answer.transaction.id, requestId: input.requestId }));

  expect((await paymentsOf(bank)).filter(({ requestId }) => requestId)).toMatchObject(sent);
});

test('each card payment names the card that the processor did, unless there were several', async ({
  bank,
}) => {
  const messages = (await recorded('callbacks')).map(({ message }) => message);
  const ofBram = ['Autoverhuur', 'Tolweg', 'Camping'];

  for (const { kind, accountId, cardId, counterpartyName } of await paymentsOf(bank)) {
    const isKnown = kind.startsWith('card_') && !ofBram.includes(counterpartyName);
    const told = messages.find(
      (one) => one.accountId === accountId && (one.merchantName ?? null) === counterpartyName,
    );

    expect(cardId, `${kind} ${counterpartyName}`).toBe(isKnown ? told.cardId : null);
  }
});
