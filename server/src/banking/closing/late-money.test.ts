import { ending, landlord, test, times } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { expect } from 'vitest';
import { HOUR_MS } from '../../platform/clock.ts';

const NOBODYS_IBAN = 'NL82POTS9285523916';

const close = (anna: TestCustomer) =>
  anna.api.closeAccount({ idempotencyKey: crypto.randomUUID() }, anna.phone.key());

/** Newest first. */
async function mailSinceClosing(bank: TestBank, anna: TestCustomer) {
  await bank.finishDueWork();

  return bank.mailbox
    .of(anna.email)
    .filter(({ subject }) => subject.includes('your closed Pots account'))
    .map(({ text }) => text);
}

async function payOut(bank: TestBank, anna: TestCustomer, potId: string, amountCents: number) {
  const { id } = await anna.transfer({ ...landlord, potId, amountCents });
  await bank.finishDueWork();

  return id;
}

test('a closing payout that comes back is mailed about once, and can be transferred out', async ({
  bank,
  anna,
  main,
}) => {
  await bank.payIn(anna, { amountCents: 80_00 });
  const txId = await payOut(bank, anna, main.id, 80_00);
  await close(anna);
  expect(await ending(payOut(bank, anna, main.id, 1))).toBe('account_closed');

  await Promise.all(times(3, () => bank.otherBank.decide({ txId, state: 'returned' })));
  const parts = [
    await payOut(bank, anna, main.id, 30_00),
    await payOut(bank, anna, main.id, 50_00),
  ];

  expect(await mailSinceClosing(bank, anna)).toEqual([expect.stringContaining('holds €80.00')]);
  expect(await anna.overview()).toMatchObject({ state: 'closed', totalCents: 0 });
  expect(await bank.exceptionsAbout(txId)).toEqual(['money_in_closed_account']);
  for (const transactionId of parts) {
    expect((await anna.api.getTransaction({ transactionId })).state).toBe('booked');
    expect(await bank.exceptionsAbout(transactionId)).toEqual([]);
  }
});

test('each further try that comes back is mailed about, from another bank or from ours', async ({
  bank,
  anna,
  main,
}) => {
  await bank.payIn(anna, { amountCents: 80_00 });
  const txId = await payOut(bank, anna, main.id, 80_00);
  await close(anna);
  await bank.otherBank.decide({ txId, state: 'returned' });

  bank.otherBank.mode = 'wait';
  await bank.otherBank.decide({ txId: await payOut(bank, anna, main.id, 80_00), state: 'failed' });
  await anna.transfer({ ...landlord, iban: NOBODYS_IBAN, potId: main.id, amountCents: 80_00 });

  expect(await mailSinceClosing(bank, anna)).toEqual(
    times(3, () => expect.stringContaining('holds €80.00')),
  );
});

test('a late refund can leave a pot that was locked, by transfer only and within the limit', async ({
  bank,
  anna,
}) => {
  const { Bike: potId } = await bank.fillPots(anna, { Bike: 20_00 });
  const { id: cardId } = await anna.activeCard({ potId });
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 20_00 });
  await bank.settleCard(authorisationId, { amountCents: 20_00 });
  await anna.api.linkCard({ cardId });
  await anna.api.lockPot({ potId, until: '2030-01-01' });
  await anna.api.lowerDailyLimit({ limitCents: 30_00 });
  await close(anna);

  await bank.cardNetwork.refund(authorisationId, { amountCents: 15_00 });

  expect(await mailSinceClosing(bank, anna)).toEqual([expect.stringContaining('holds €15.00')]);
  const order = await bank.shop.placeOrder({ amountCents: 1_00 });
  expect(await ending(anna.payOrder(order, { potId }))).toBe('account_closed');
  expect(await ending(payOut(bank, anna, potId, 10_01))).toBe('daily_limit_exceeded');
  expect(await ending(payOut(bank, anna, potId, 10_00))).toBe('ok');
});

test('a top-up that is paid after closing is credited and mailed about', async ({ bank, anna }) => {
  const { id: topupId, paymentId } = await anna.startTopup({ amountCents: 25_00 });
  await bank.advanceBy(HOUR_MS);
  await close(anna);

  await bank.checkout.finish(paymentId, 'paid');

  expect(await mailSinceClosing(bank, anna)).toEqual([expect.stringContaining('holds €25.00')]);
  expect((await anna.api.getTopup({ topupId })).status).toBe('paid');
});

test('a late charge is mailed about, and its debt stays behind when money is taken out', async ({
  bank,
  anna,
  main,
}) => {
  const { id: cardId } = await anna.activeCard();
  const { accountId } = await anna.overview();
  const message = { accountId, cardId, paymentId: 'late', id: cardId };
  await close(anna);

  await bank.cardNetwork.tellPots({
    ...message,
    type: 'settlement',
    amountCents: 2_00,
    isFinal: true,
  });
  expect(await mailSinceClosing(bank, anna)).toEqual([expect.stringContaining('owe €2.00')]);

  await bank.cardNetwork.tellPots({ ...message, type: 'refund', amountCents: 5_00 });
  expect((await mailSinceClosing(bank, anna))[0]).toContain('holds €3.00');
  expect(await ending(payOut(bank, anna, main.id, 3_01))).toBe('amount_owed');
  expect(await ending(payOut(bank, anna, main.id, 3_00))).toBe('ok');
});
