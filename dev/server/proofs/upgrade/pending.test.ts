import { DAY_MS, HOUR_MS } from '@pots/server/platform/clock.ts';
import { expect } from 'vitest';
import type { TestBank } from '../../harness/test-bank.ts';
import type { TestCustomer } from '../../harness/test-customer.ts';
import { kept } from './released.ts';
import { test } from './vitest.ts';

const ids = kept.providerIds;

/** Returns a function that says by how many cents each pot has changed since. */
async function watchPots(customer: TestCustomer) {
  const before = await customer.balances();

  return async () => {
    const changes = Object.entries(await customer.balances())
      .map(([name, cents]) => [name, cents - (before[name] ?? 0)] as const)
      .filter(([, cents]) => cents !== 0);

    return Object.fromEntries(changes);
  };
}

async function finishTransfers(bank: TestBank) {
  await bank.otherBank.decide({ txId: ids.waitingTransfer, state: 'booked' });
  await bank.advanceBy(HOUR_MS);
}

test('transfers and iDEAL payments finish once, from any step', async ({ bank, customer }) => {
  const anna = customer('anna');
  const annasChanges = await watchPots(anna);
  const evasChanges = await watchPots(customer('eva'));
  const pending = (await anna.transactions()).filter(
    ({ state, type }) => state === 'pending' && type !== 'card',
  );
  const receivedBefore = await bank.otherBank.received();

  await finishTransfers(bank);
  await bank.advanceBy(DAY_MS);

  const ended = pending.map(({ id }) => anna.api.getTransaction({ transactionId: id }));
  expect(await Promise.all(ended)).toMatchObject([
    { amountCents: -400_00, state: 'booked', description: 'From the new phone' },
    { amountCents: -66_00, state: 'booked', type: 'ideal_payment' },
    { amountCents: -65_00, state: 'booked', reference: 'RF712348231' },
    { amountCents: -64_00, state: 'booked', description: 'Not yet delivered' },
    { amountCents: -63_00, state: 'booked', description: 'Credited, not yet settled' },
    { amountCents: -62_00, state: 'failed', description: 'Marked as failed, not yet booked' },
    { amountCents: -61_00, state: 'booked', description: 'Waits at clearing' },
  ]);
  expect(await annasChanges()).toEqual({ Main: 62_00 });
  expect(await evasChanges()).toEqual({ Main: 64_00 });

  const receivedSince = (await bank.otherBank.received()).slice(0, -receivedBefore.length);
  expect(receivedSince.toSorted((a, b) => a.amountCents - b.amountCents)).toMatchObject([
    { amountCents: 65_00, payeeIban: 'NL13TEST0123456789', reference: 'RF712348231' },
    { amountCents: 400_00, payeeIban: 'NL91ABNA0417164300', payerName: 'Anna de Vries' },
  ]);
  expect(await bank.shop.find(ids.shopOrder)).toMatchObject({ status: 'paid' });

  const [forNobody] = await bank.otherBank.sent();
  expect(forNobody).toMatchObject({ amountCents: 68_00, returnCode: 'AC01' });
});

test('top-ups that are paid now arrive once, with or without a webhook', async ({
  bank,
  customer,
}) => {
  await finishTransfers(bank);
  const changes = await watchPots(customer('anna'));

  await bank.checkout.finish(ids.openTopup, 'paid');
  expect(await changes()).toEqual({ Holiday: 67_00 });

  await bank.checkout.record(ids.expiredTopup, { status: 'paid' });
  await bank.advanceBy(DAY_MS);
  await bank.advanceBy(DAY_MS);
  expect(await changes()).toEqual({ Holiday: 67_00, Main: 22_00 });
});

test('card reservations end in the pot that they were made in', async ({ bank, customer }) => {
  await finishTransfers(bank);
  const anna = customer('anna');
  const annasChanges = await watchPots(anna);
  const bramsChanges = await watchPots(customer('bram'));

  await bank.settleCard(ids.supermarket, { amountCents: 18_40 });
  await bank.cardNetwork.reverse(ids.taxi);
  // €110 of its €300 was settled before the upgrade.
  await bank.settleCard(ids.hotel, { amountCents: 180_00 });
  // €30, on a card that has been replaced since.
  await bank.settleCard(ids.campsite, { amountCents: 25_00 });

  expect(await annasChanges()).toEqual({ Groceries: 19_00 - 60, 'Change 🐷': 60, Holiday: 10_00 });
  expect(await bramsChanges()).toEqual({ Spaarpot: 5_00 });

  // The last one, of €20, expires.
  await bank.advanceBy(7 * DAY_MS);
  expect(await annasChanges()).toMatchObject({ Holiday: 30_00 });
  expect(await anna.api.looseEnds()).toMatchObject({ pendingPayments: 0 });

  expect(await bank.cardNetwork.card(ids.orderedCard)).toMatchObject({ state: 'posted' });
  expect(await bank.cardNetwork.card(ids.blockedCard)).toMatchObject({ state: 'blocked' });
});

test('money for an old payment comes back to the pot that paid last', async ({
  bank,
  customer,
}) => {
  const changes = await watchPots(customer('anna'));

  await bank.otherBank.decide({ txId: ids.bookedTransfer, state: 'returned' });
  await bank.cardNetwork.refund(ids.shoes, { amountCents: 59_95 });
  // Groceries paid at first, and then Holiday.
  await bank.cardNetwork.refund(ids.tent, { amountCents: 120_00 });

  expect(await changes()).toEqual({ Main: 950_00, Groceries: 59_95, Holiday: 120_00 });
});

test('a debt can be repaid, and money that waits for an operator placed', async ({
  bank,
  customer,
}) => {
  const bram = customer('bram');
  const changes = await watchPots(bram);
  const { iban, pots } = await bram.overview();
  const potId = pots.find(({ name }) => name === 'Spaarpot')!.id;

  await bram.api.repay({ potId, amountCents: 164_00, idempotencyKey: crypto.randomUUID() });

  const operator = await bank.signedInOperator();
  for (const page of kept.unplacedMoney) {
    await operator.seconded(operator.submit(page, { note: 'It is his', iban }));
  }

  expect(await bram.overview()).toMatchObject({ owedCents: 0 });
  expect(await changes()).toEqual({ Spaarpot: -164_00, Main: 52_00 + 8_00 + 27_00 });
});

test('mail that was waiting is sent once', async ({ bank }) => {
  await bank.finishDueWork();
  await bank.advanceBy(DAY_MS);

  for (const { to, subject } of kept.waitingMail) {
    expect(bank.mailbox.of(to).filter((mail) => mail.subject === subject)).toHaveLength(1);
  }
});

test('what was planned for later happens, and the month’s interest is whole', async ({
  bank,
  customer,
}) => {
  await bank.advanceTo('2027-02-01T09:00:00+01:00');

  const { pots, card, rate } = await customer('anna').overview();
  expect(pots.filter(({ lock }) => lock)).toMatchObject([{ name: 'Rainy day' }]);
  expect(pots.find(({ id }) => id === card?.linkedPotId)).toMatchObject({ name: 'Groceries' });
  expect(rate.annualPercent).toBe('1.500');
  expect(await customer('bram').overview()).toMatchObject({ dailyLimit: { limitCents: 2000_00 } });

  const payouts = (['anna', 'bram', 'carla', 'eva'] as const).map(async (name) => {
    const { payout } = await customer(name).api.interestMonth({ month: '2027-01-01' });
    const [credit] = await customer(name).transactions({ type: 'interest' });

    return { ...payout, creditedCents: credit?.amountCents };
  });

  // As 0.3.0 went on to pay. Bram had a part of his early.
  expect(await Promise.all(payouts)).toMatchObject([
    { paidCents: 19_58, creditedCents: 19_58, carriedMilliCents: 426 },
    { paidCents: 8_10, creditedCents: 7_06, carriedMilliCents: 389 },
    { paidCents: 46, creditedCents: 46, carriedMilliCents: 234 },
    { paidCents: 9, creditedCents: 9, carriedMilliCents: 228 },
  ]);
});
