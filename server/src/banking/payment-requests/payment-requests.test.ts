import { randomUUID } from 'node:crypto';
import { limits, tokenOfRequestLink, type PaymentRequest } from '@pots/contract';
import { ending, endings, landlord, test, times } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { expect } from 'vitest';
import { DAY_MS, MINUTE_MS } from '../../platform/clock.ts';
import { readSplitProgress } from './split-progress.ts';

async function dinnerOf(bank: TestBank, anna: TestCustomer) {
  const pots = await bank.fillPots(anna, { Fun: 200_00, Spare: 200_00 });
  await anna.activeCard({ potId: pots.Fun });
  const charge = { amountCents: 168_00, merchantName: 'Cafe Olivier', mcc: '5812' };
  const { authorisationId } = await bank.authoriseCard(anna, charge);
  const [{ id }] = await anna.transactions({ type: 'card' });

  return { pots, id, authorisationId };
}

function split({ api }: TestCustomer, transactionId: string, sharesCents: number[]) {
  const idempotencyKey = randomUUID();

  return api.splitPayment({ transactionId, sharesCents, description: 'Dinner', idempotencyKey });
}

async function payInApp(payer: TestCustomer, { url }: PaymentRequest, payment: object) {
  const input = { token: tokenOfRequestLink(url)!, potId: (await payer.mainPot()).id, ...payment };

  return payer.api.payReceivedRequest(
    { idempotencyKey: randomUUID(), ...input },
    payer.phone.key(),
  );
}

async function friendWith(bank: TestBank, cents: number) {
  const bram = await bank.approvedCustomer({ firstName: 'Bram', lastName: 'Bos' });
  await bank.fillPots(bram, { Main: cents });

  return bram;
}

const reread = ({ api }: TestCustomer, { id }: PaymentRequest) =>
  api.getPaymentRequest({ requestId: id });

const messagesOf = async (customer: TestCustomer, kind: string) =>
  (await customer.inbox())
    .filter((message) => message.kind === kind)
    .map((message) => ({ ...message, title: message.title.en, text: message.text.en }));

test('a reserved dinner is split, and each share goes to the pot that has paid by then', async ({
  bank,
  anna,
}) => {
  const { pots, id, authorisationId } = await dinnerOf(bank, anna);
  const bram = await friendWith(bank, 50_00);
  await anna.api.setIncomeSplit({
    split: {
      trigger: { kind: 'above', amountCents: 1_00 },
      shares: [{ kind: 'percent', potId: pots.Spare, percent: 50 }],
    },
  });
  const request = await split(anna, id, [42_00, 42_00, 42_00]);
  const progress = async () =>
    (await readSplitProgress(bank.db, [id], new Date(bank.now()))).get(id);

  await bank.payRequest(request.url, { payerName: ' Sam\nBakker ' });
  expect(await anna.balances()).toEqual({ Main: 0, Fun: 74_00, Spare: 200_00 });
  expect(await progress()).toEqual({ people: 4, toComeCents: 84_00 });

  await bank.settleCard(authorisationId, { amountCents: 168_00 });
  await anna.api.changePayingPot({
    transactionId: id,
    potId: pots.Spare,
    idempotencyKey: randomUUID(),
  });
  expect(await reread(anna, request)).toMatchObject({ potId: pots.Spare });
  await payInApp(bram, request, { amountCents: 42_00 });
  await bank.finishDueWork();
  expect(await anna.balances()).toEqual({ Main: 0, Fun: 200_00, Spare: 116_00 });

  await anna.move({ fromPotId: pots.Spare, toPotId: pots.Fun, amountCents: 116_00 });
  await anna.api.deletePot({ potId: pots.Spare });
  await bank.payRequest(request.url, { payerName: null });
  expect(await anna.balances()).toEqual({ Main: 42_00, Fun: 316_00 });

  const paid = await reread(anna, request);
  expect(paid).toMatchObject({
    state: 'paid',
    payments: [
      { payerName: 'Sam Bakker', payerIban: expect.stringMatching(/^NL/u), payBack: null },
      { payerName: 'Bram Bos', payerIban: (await bram.overview()).iban },
      { payerName: null, payerIban: null },
    ],
  });
  expect((await anna.transactions({ type: 'transfer_in' })).slice(0, 3)).toMatchObject(
    times(3, () => ({ kind: 'request_payment', linkedId: id, category: 'eating_out' })),
  );
  expect(await messagesOf(anna, 'request_paid')).toMatchObject([
    { title: 'Someone paid you €42.00', text: 'For “Dinner”. It is in Main. Everyone has paid.' },
    { text: 'For “Dinner”. It is in Spare. €42.00 is still to come.' },
    { title: 'Sam Bakker paid you €42.00' },
  ]);

  for (const transactionId of [id, paid.payments[1].transactionId]) {
    expect((await anna.api.listPaymentRequests({ transactionId })).requests).toEqual([paid]);
  }
});

test('only spending is split, once at a time, and for no more than has not come back', async ({
  bank,
  anna,
}) => {
  const { pots, id, authorisationId } = await dinnerOf(bank, anna);
  await bank.settleCard(authorisationId, { amountCents: 168_00 });
  await bank.cardNetwork.refund(authorisationId, { amountCents: 68_00 });
  const failed = await anna.transfer({ ...landlord, potId: pots.Spare, amountCents: 9_00 });
  await bank.otherBank.tellPots({ txId: failed.id, state: 'failed' });

  const others = (await anna.transactions()).filter((transaction) => transaction.id !== id);
  expect(new Set(await endings(others.map((other) => split(anna, other.id, [1]))))).toEqual(
    new Set(['not_spending']),
  );
  expect(await ending(split(anna, id, [50_00, 50_01]))).toBe('shares_too_high');
  expect(await endings(times(2, () => split(anna, id, [30_00, 70_00])))).toEqual([
    'already_split',
    'ok',
  ]);

  const [first] = (await anna.api.listPaymentRequests({})).requests;
  await bank.payRequest(first.url, { amountCents: 70_00 });
  await anna.api.closePaymentRequest({ requestId: first.id });

  expect(await ending(split(anna, id, [30_01]))).toBe('shares_too_high');
  expect(await ending(split(anna, id, [30_00]))).toBe('ok');
  expect(await readSplitProgress(bank.db, [id], new Date(bank.now()))).toEqual(
    new Map([[id, { people: 3, toComeCents: 30_00 }]]),
  );
});

test('a refund also lowers the part of a cost that its pot could not cover', async ({
  bank,
  anna,
}) => {
  const { id, authorisationId } = await dinnerOf(bank, anna);
  await bank.settleCard(authorisationId, { amountCents: 250_00 });

  await bank.cardNetwork.refund(authorisationId, { amountCents: 220_00 });
  expect(await ending(split(anna, id, [30_01]))).toBe('shares_too_high');

  await bank.cardNetwork.refund(authorisationId, { amountCents: 30_00 });
  expect(await ending(split(anna, id, [1]))).toBe('not_spending');
});

test('all who pay the last share at once are credited, and each surplus can be paid back', async ({
  bank,
  anna,
}) => {
  const { id } = await dinnerOf(bank, anna);
  const request = await split(anna, id, [84_00]);
  const checkouts = await Promise.all(
    times(3, () => bank.payRequest(request.url, { status: 'open' })),
  );

  await Promise.all(
    checkouts.map(({ paymentId }) => bank.checkout.finish(paymentId, 'paid', { payerName: 'Sam' })),
  );

  const { payments } = await reread(anna, request);
  expect(payments.map(({ isSurplus }) => isSurplus)).toEqual([false, true, true]);
  expect((await anna.balances()).Fun).toBe(32_00 + 3 * 84_00);
  expect(await anna.api.getTransaction({ transactionId: payments[1].transactionId })).toMatchObject(
    {
      linkedId: null,
      category: null,
    },
  );

  const offers = async () =>
    (await messagesOf(anna, 'request_paid')).flatMap((m) => m.action ?? []);
  const paidBack = async () => (await reread(anna, request)).payments.map((one) => one.isPaidBack);
  const { screen: _, ...form } = payments[1].payBack;
  expect(await offers()).toEqual(
    times(2, () => ({ label: expect.anything(), opens: payments[1].payBack })),
  );

  const transfer = await anna.transfer(form);
  expect(await paidBack()).toEqual([false, true, false]);
  expect(await offers()).toHaveLength(1);

  await bank.otherBank.tellPots({ txId: transfer.id, state: 'failed' });
  expect(await paidBack()).toEqual([false, false, false]);

  await Promise.all(times(2, () => anna.transfer(form)));
  expect(await paidBack()).toEqual([false, true, true]);
  expect(await offers()).toEqual([]);
});

test('each change raises the revision, and a payment under way outlasts closing', async ({
  bank,
  anna,
  main,
}) => {
  const revisions: number[] = [];
  async function note<Result>(change: Promise<Result>) {
    const result = await change;
    revisions.push((await anna.overview()).revision);
    return result;
  }

  const input = { potId: main.id, amountCents: 12_50, idempotencyKey: randomUUID() };
  const request = await note(anna.requestMoney(input));
  expect(await anna.requestMoney(input)).toEqual(request);
  const share = { requestId: request.id, shareId: request.shares[0].id };
  const { paymentId } = await bank.payRequest(request.url, { status: 'open' });

  const states = [
    await note(anna.api.settleShare({ ...share, isSettled: true })),
    await note(anna.api.settleShare({ ...share, isSettled: false })),
    await note(anna.api.closePaymentRequest({ requestId: request.id })),
    await note(bank.checkout.finish(paymentId, 'paid').then(() => reread(anna, request))),
  ].map(({ state }) => state);

  expect(states).toEqual(['paid', 'open', 'closed', 'paid']);
  expect(new Set(revisions).size).toBe(5);
  expect(await ending(anna.api.settleShare({ ...share, isSettled: true }))).toBe('share_paid');

  const { api } = await bank.approvedCustomer();
  const { requestId } = share;
  expect(
    await endings([api.getPaymentRequest({ requestId }), api.closePaymentRequest({ requestId })]),
  ).toEqual(['not_found', 'not_found']);
});

test('a request ends after 14 days, with a message only if money is missing', async ({
  bank,
  anna,
  main,
}) => {
  const ask = (amountCents?: number) => anna.requestMoney({ potId: main.id, amountCents });
  const [unpaid, paid, closed] = [await ask(5_00), await ask(6_00), await ask(7_00), await ask()];
  await bank.payRequest(paid.url);
  await anna.api.closePaymentRequest({ requestId: closed.id });
  const states = async (state?: 'open') =>
    (await anna.api.listPaymentRequests({ state })).requests.map((r) => r.state);

  await bank.advanceBy(14 * DAY_MS - 1);
  expect(await states()).toEqual(['open', 'closed', 'paid', 'open']);
  expect(await states('open')).toEqual(['open', 'open']);

  bank.setClock(unpaid.expiresAt);
  expect(await states()).toEqual(['expired', 'closed', 'paid', 'expired']);
  expect(await states('open')).toEqual([]);
  await expect(bank.payRequest(unpaid.url)).rejects.toThrow('This request has ended');

  await bank.finishDueWork();
  await bank.advanceBy(DAY_MS);
  expect(await messagesOf(anna, 'request_expired')).toMatchObject([
    { text: expect.stringContaining('€5.00'), opens: { requestId: unpaid.id } },
  ]);
});

test('an account has at most 50 open requests, which it lists in pages', async ({
  bank,
  anna,
  main,
}) => {
  const ask = () => anna.requestMoney({ potId: main.id });
  await Promise.all(times(limits.openRequests, ask));
  // Past the day's rate, which is as high.
  await bank.advanceBy(DAY_MS + MINUTE_MS);
  expect(await ending(ask())).toBe('too_many_requests');

  const first = await anna.api.listPaymentRequests({});
  const rest = await anna.api.listPaymentRequests({ cursor: first.nextCursor!, limit: 20 });
  expect(new Set([...first.requests, ...rest.requests].map(({ url }) => url)).size).toBe(50);
  expect(rest.nextCursor).toBeNull();

  await anna.api.closePaymentRequest({ requestId: first.requests[0].id });
  expect(await ending(ask())).toBe('ok');
});

test('a request for any amount ends at €10,000 or 100 payments', async ({ bank, anna, main }) => {
  const [dear, busy] = await Promise.all(times(2, () => anna.requestMoney({ potId: main.id })));

  for (const amountCents of [2500_00, 2500_00, 2500_00, 2499_99]) {
    await bank.payRequest(dear.url, { amountCents });
  }
  const underWay = await bank.payRequest(dear.url, { amountCents: 5_00, status: 'open' });
  await bank.payRequest(dear.url, { amountCents: 1 });
  await bank.checkout.finish(underWay.paymentId, 'paid');
  const { state, payments } = await reread(anna, dear);
  expect([state, ...payments.slice(-2).map((one) => one.isSurplus)]).toEqual(['paid', false, true]);

  const ofBusy = bank.db.updateTable('paymentRequests').where('id', '=', busy.id);
  await ofBusy.set({ paidCount: limits.requestPayments - 2 }).execute();
  await bank.payRequest(busy.url, { amountCents: 1 });
  await bank.payRequest(busy.url, { amountCents: 1 });
  await expect(bank.payRequest(busy.url, { amountCents: 1 })).rejects.toThrow('has ended');
});

test('a customer pays a request as a transfer, and learns its IBAN only by paying', async ({
  bank,
  anna,
  main,
}) => {
  const bram = await friendWith(bank, 30_00);
  const request = await anna.requestMoney({
    potId: main.id,
    amountCents: 20_00,
    description: 'Gig',
  });
  const anyAmount = await anna.requestMoney({ potId: main.id });
  const token = tokenOfRequestLink(request.url)!;
  const shown = { askerName: 'A. de Vries', description: 'Gig', ownRequestId: null };

  expect(await bram.api.getReceivedRequest({ token })).toEqual({
    ...shown,
    amountsCents: [20_00],
    state: 'open',
    paidTransactionId: null,
  });
  expect(await anna.api.getReceivedRequest({ token })).toMatchObject({ ownRequestId: request.id });

  expect(await ending(payInApp(anna, request, { amountCents: 20_00 }))).toBe('own_iban');
  expect(await ending(payInApp(bram, request, { amountCents: 19_99 }))).toBe('no_such_share');
  expect(await ending(payInApp(bram, anyAmount, { amountCents: 2500_01 }))).toBe(
    'request_too_high',
  );
  expect(await ending(payInApp(bram, anyAmount, { amountCents: 30_01 }))).toBe(
    'insufficient_funds',
  );

  const payment = { amountCents: 20_00, idempotencyKey: randomUUID() };
  const { transaction } = await payInApp(bram, request, payment);
  await bank.finishDueWork();

  expect((await payInApp(bram, request, payment)).transaction).toMatchObject({
    id: transaction.id,
    state: 'booked',
    counterpartyName: 'A. de Vries',
    counterpartyIban: (await anna.overview()).iban,
    description: 'Gig',
  });
  expect(await ending(payInApp(bram, request, { amountCents: 20_00 }))).toBe('request_ended');
  expect(await bram.api.getReceivedRequest({ token })).toEqual({
    ...shown,
    amountsCents: [],
    state: 'ended',
    paidTransactionId: transaction.id,
  });
  expect([await anna.balances(), await bram.balances()]).toEqual([
    { Main: 20_00 },
    { Main: 10_00 },
  ]);
});

test('a visitor holds up no closing: a checkout then arrives late, and a transfer goes back', async ({
  bank,
  anna,
  main,
}) => {
  const bram = await friendWith(bank, 5_00);
  const request = await anna.requestMoney({ potId: main.id });
  const { paymentId } = await bank.payRequest(request.url, { amountCents: 3_00, status: 'open' });
  await payInApp(bram, request, { amountCents: 5_00 });
  expect((await anna.overview()).awaitedTopups).toBeUndefined();

  await anna.api.closeAccount({ idempotencyKey: randomUUID() }, anna.phone.key());
  await bank.checkout.finish(paymentId, 'paid');
  await bank.finishDueWork();

  const { state, payments } = await reread(anna, request);
  expect([state, await anna.balances()]).toEqual(['closed', { Main: 3_00 }]);
  expect(await bank.exceptionsAbout(payments[0].transactionId)).toEqual([
    'money_in_closed_account',
  ]);
  expect(await bram.transactions({ type: 'transfer_out' })).toMatchObject([
    { state: 'failed', failureReason: 'unspecified' },
  ]);
});
