import { randomUUID } from 'node:crypto';
import type { PaymentRequest } from '@pots/contract';
import { ending, landlord, test } from '@pots/dev-server/harness';
import { dispute } from '@pots/dev-server/harness/disputes.ts';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { expect } from 'vitest';

/** Someone with a card. All that the processor tells of it is about one payment. */
async function dinerOf(bank: TestBank, customer: TestCustomer, paymentId = randomUUID()) {
  const { api } = customer;
  const pots = await bank.fillPots(customer, { Fun: 200_00, Spare: 200_00 });
  const { id: cardId } = await customer.activeCard({ potId: pots.Fun });
  const { accountId, today } = await customer.overview();

  return {
    pots,
    tell: async (type, amountCents?: number, more = {}) => {
      const shop = { merchantName: 'Cafe Olivier', mcc: '5812' };
      const ids = { id: randomUUID(), accountId, cardId, paymentId };
      await bank.cardNetwork.tellPots({
        ...ids,
        ...shop,
        type,
        amountCents,
        isFinal: true,
        ...more,
      });

      return (await customer.transactions({ type: 'card' }))[0].id;
    },
    split: (transactionId: string, sharesCents: number[]) =>
      api.splitPayment({ transactionId, sharesCents, idempotencyKey: randomUUID() }),
    payFromSpare: (transactionId: string) =>
      api.changePayingPot({ transactionId, potId: pots.Spare, idempotencyKey: randomUUID() }),
    reread: ({ id }: PaymentRequest) => api.getPaymentRequest({ requestId: id }),
    month: async () => {
      const { pots: byPot, shops } = await customer.insights(today);

      return Object.fromEntries([
        ...byPot.map(({ potName, outCents }) => [potName, outCents]),
        ...shops.map(({ name, outCents }) => [name, outCents]),
      ]);
    },
    lastNews: async () =>
      (await customer.inbox()).find(({ kind }) => kind === 'request_paid')?.text.en,
  };
}

async function startPaying(bank: TestBank, { url }: PaymentRequest, amountCents?: number) {
  const { paymentId } = await bank.payRequest(url, { status: 'open', amountCents });

  return (payer = {}) => bank.checkout.finish(paymentId, 'paid', payer);
}

test('a split outlasts its reservation, and another pot pays only what has not come back', async ({
  bank,
  anna,
}) => {
  const { tell, split, payFromSpare, reread, month, pots } = await dinerOf(bank, anna);
  const request = await split(await tell('authorisation', 168_00), [42_00, 42_00, 42_00]);
  await tell('expiry');
  await bank.payRequest(request.url);

  const transactionId = await tell('settlement', 168_00);
  expect(transactionId).not.toBe(request.transactionId);
  expect(await ending(split(transactionId, [1]))).toBe('already_split');
  expect((await anna.api.listPaymentRequests({ transactionId })).requests).toHaveLength(1);
  const { sidelines } = await anna.api.listTransactions({ view: 'folded' });
  expect(sidelines.filter((sideline) => sideline.split)).toEqual([
    { transactionId, split: { people: 4, toComeCents: 84_00 } },
  ]);

  await tell('refund', 6_00);
  expect(await anna.api.listRefunds({ transactionId })).toMatchObject({
    refunds: [{ amountCents: 6_00 }],
    refundedCents: 6_00,
    paidBackCents: 42_00,
    ownCents: 120_00,
    costCents: 162_00,
  });
  await payFromSpare(transactionId);
  expect(await anna.balances()).toMatchObject({ Fun: 200_00, Spare: 80_00 });
  expect(await reread(request)).toMatchObject({ potId: pots.Spare });

  await bank.payRequest(request.url);
  expect(await anna.balances()).toMatchObject({ Fun: 200_00, Spare: 122_00 });
  expect(await month()).toEqual({ Spare: 78_00, 'Cafe Olivier': 78_00 });
  expect((await anna.api.getStory({ transactionId })).year).toMatchObject({ cents: 78_00 });
  const { partyKey } = await anna.api.getTransaction({ transactionId });
  const { inCents, outCents } = await anna.api.sumTransactions({ partyKey });
  expect(outCents - inCents).toBe(78_00);
  expect(await anna.transactions({ partyKey, type: 'transfer_in' })).toHaveLength(2);

  await tell('refund', 162_00);
  expect(await anna.balances()).toMatchObject({ Fun: 200_00, Spare: 284_00 });
  expect(await month()).toEqual({ Spare: -84_00, 'Cafe Olivier': -84_00 });
});

test('all parts are one cost, and the newest split takes the late money of an older one', async ({
  bank,
  anna,
}) => {
  const { tell, split, reread, month, lastNews } = await dinerOf(bank, anna);
  const reserved = await tell('authorisation', 100_00);
  const part = await tell('settlement', 60_00, { isFinal: false });
  expect(await ending(split(reserved, [100_01]))).toBe('shares_too_high');

  const old = await split(reserved, [10_00, 40_00, 30_00]);
  const late = await Promise.all(
    [10_00, 40_00, 30_00].map((cents) => startPaying(bank, old, cents)),
  );
  await anna.api.closePaymentRequest({ requestId: old.id });
  await late[0]();
  expect(await lastNews()).toBe('It is in Fun.');

  expect(await ending(split(part, [40_00, 50_01]))).toBe('shares_too_high');
  const newer = await split(part, [40_00, 50_00]);
  const share = { requestId: old.id, shareId: old.shares[1].id, isSettled: true };
  expect(await ending(anna.api.settleShare(share))).toBe('already_split');
  await late[1]();
  expect(await lastNews()).toBe('It is in Fun. €50.00 is still to come.');
  await late[2]();
  await bank.payRequest(newer.url);

  expect(await reread(newer)).toMatchObject({
    state: 'paid',
    payments: [{ isSurplus: false }, { amountCents: 30_00, isSurplus: true }, { isSurplus: false }],
  });
  expect(await month()).toEqual({ 'Cafe Olivier': 0 });
});

test('a split ends when its payment has come back, and money under way is a surplus', async ({
  bank,
  anna,
}) => {
  const { tell, split, reread, lastNews, pots } = await dinerOf(bank, anna);
  const transfer = await anna.transfer({ ...landlord, potId: pots.Spare, amountCents: 90_00 });
  const dinner = await split(await tell('authorisation', 90_00), [30_00]);
  const rent = await split(transfer.id, [30_00]);
  const underWay = [await startPaying(bank, dinner), await startPaying(bank, rent)];

  await tell('reversal');
  await bank.otherBank.tellPots({ txId: transfer.id, state: 'failed' });
  for (const finish of underWay) await finish();

  for (const request of [dinner, rent]) {
    await expect(bank.payRequest(request.url)).rejects.toThrow('This request has ended');
    expect(await reread(request)).toMatchObject({
      state: 'closed',
      payments: [{ isSurplus: true }],
    });
  }
  expect(await lastNews()).toContain('The payment that you split has come back');

  const open = async () => (await anna.api.listPaymentRequests({ state: 'open' })).requests;
  await tell('settlement', 90_00);
  expect(await open()).toMatchObject([{ id: dinner.id }]);
  await tell('refund', 90_00);
  expect(await open()).toEqual([]);
});

test('a transfer pays back one surplus, of whichever request', async ({ bank, anna, main }) => {
  await bank.fillPots(anna, { Main: 100_00 });
  const sam = { payerName: 'Sam', payerIban: landlord.iban };
  const requests: PaymentRequest[] = [];
  const getSurplus = async (payer) => {
    const request = await anna.requestMoney({ potId: main.id, amountCents: 20_00 });
    const finish = await startPaying(bank, request);
    await bank.payRequest(request.url);
    await finish(payer);
    requests.push(request);
  };
  const payBack = () =>
    anna.transfer({ ...landlord, potId: main.id, amountCents: 20_00, description: 'Retour' });
  const paidBack = () =>
    Array.fromAsync(
      requests,
      async ({ id }) =>
        (await anna.api.getPaymentRequest({ requestId: id })).payments[1].isPaidBack,
    );

  await getSurplus({ payerName: null });
  await getSurplus(sam);
  await payBack();
  await payBack();
  await getSurplus(sam);
  await getSurplus(sam);
  await payBack();

  expect(await paidBack()).toEqual([false, true, true, false]);
});

test("a refund that names another customer's payment has nothing to do with it", async ({
  bank,
  anna,
}) => {
  const paymentId = randomUUID();
  const bram = await bank.approvedCustomer({ firstName: 'Bram', lastName: 'Bos' });
  const [hers, his] = [await dinerOf(bank, anna, paymentId), await dinerOf(bank, bram, paymentId)];
  const request = await hers.split(await hers.tell('settlement', 80_00), [40_00]);
  const transactionId = await his.tell('refund', 80_00, { merchantName: 'Acquirer' });

  await bram.api.setCategory({ transactionId, category: 'giving', isForAlways: true });

  expect(await his.month()).toEqual({ Fun: -80_00, Acquirer: -80_00 });
  expect((await bram.api.listPaymentRequests({ transactionId })).requests).toEqual([]);
  expect(await anna.transactions({ type: 'card' })).toMatchObject([{ category: 'eating_out' }]);
  expect(await hers.reread(request)).toMatchObject({ state: 'open' });
});

test("the bank's own refund closes a split as a shop's does", async ({ bank, anna }) => {
  const { tell, split, reread } = await dinerOf(bank, anna);
  const transactionId = await tell('settlement', 84_00);
  const request = await split(transactionId, [42_00]);
  const operator = await bank.signedInOperator();
  const { id } = await dispute(anna, transactionId, 'wrong_amount', 80_00);

  await operator.submit(`/admin/disputes/${id}`, { ruling: 'for_good', note: 'Overcharged' });
  expect((await reread(request)).state).toBe('open');

  await operator.submit(`/admin/refunds/${transactionId}`, { amount: '4', reason: 'Goodwill' });
  expect((await reread(request)).state).toBe('closed');
});
