import { ending, statusOfPost, test, times } from '@pots/dev-server/harness';
import { expect, vi } from 'vitest';
import { DAY_MS, MINUTE_MS } from '../../platform/clock.ts';
import { TOPUP_PATIENCE_MS } from './check-topup.ts';
import { TOPUP_WEBHOOK_PATH } from './webhook.ts';

const oneCredit = [{ type: 'ideal_topup', state: 'booked', potName: 'Main', amountCents: 100_00 }];

test('a top-up is credited when the provider says paid, and not on a webhook’s word', async ({
  bank,
  anna,
}) => {
  const { id: topupId, paymentId } = await anna.startTopup({ amountCents: 100_00 });
  expect(await bank.checkout.getPayment(paymentId)).toMatchObject({
    amount: { currency: 'EUR', value: '100.00' },
  });

  await bank.checkout.sendWebhook(paymentId);
  expect(await anna.transactions()).toEqual([]);

  await bank.checkout.finish(paymentId, 'paid');
  const transactions = await anna.transactions();
  expect(transactions).toMatchObject(oneCredit);
  expect(await anna.api.getTopup({ topupId })).toMatchObject({
    status: 'paid',
    transactionId: transactions[0]?.id,
  });
});

test.for(['canceled', 'expired', 'failed'] as const)(
  'a top-up that is %s creates nothing',
  async (status, { bank, anna }) => {
    const { id: topupId, paymentId } = await anna.startTopup({ amountCents: 100_00 });

    await bank.checkout.finish(paymentId, status);

    expect(await anna.api.getTopup({ topupId })).toMatchObject({ status });
    expect(await anna.transactions()).toEqual([]);
  },
);

test('a top-up that is pending or authorized is still open, and creates nothing', async ({
  bank,
  anna,
}) => {
  const { id: topupId, paymentId } = await anna.startTopup({ amountCents: 100_00 });

  for (const status of ['pending', 'authorized'] as const) {
    await bank.checkout.finish(paymentId, status);
    expect(await anna.api.getTopup({ topupId })).toMatchObject({ status: 'open' });
  }
  expect(await anna.transactions()).toEqual([]);
});

test('two webhooks and the app’s poll at once make one credit', async ({ bank, anna }) => {
  const { id: topupId, paymentId } = await anna.startTopup({ amountCents: 100_00 });
  await bank.checkout.record(paymentId, { status: 'paid' });

  await Promise.all([
    ...times(2, () => bank.checkout.sendWebhook(paymentId)),
    anna.api.getTopup({ topupId }),
  ]);

  expect(await anna.transactions()).toMatchObject(oneCredit);
});

test('a webhook that comes before we know the payment loses nothing, with the app closed', async ({
  bank,
  anna,
}) => {
  const createPayment = bank.checkout.createPayment.bind(bank.checkout);
  vi.spyOn(bank.checkout, 'createPayment').mockImplementationOnce(async (...call) => {
    const payment = await createPayment(...call);
    await bank.checkout.finish(payment.id, 'paid');
    return payment;
  });

  await anna.startTopup({ amountCents: 100_00 });
  await bank.advanceBy(MINUTE_MS);

  expect(await anna.transactions()).toMatchObject(oneCredit);
});

test('a payment that is expired first and paid later is credited once, without a webhook', async ({
  bank,
  anna,
}) => {
  const { paymentId } = await anna.startTopup({ amountCents: 100_00 });
  await bank.checkout.finish(paymentId, 'expired');
  await bank.advanceBy(DAY_MS);

  await bank.checkout.record(paymentId, { status: 'paid' });
  await bank.advanceBy(DAY_MS);
  await bank.advanceBy(DAY_MS);

  expect(await anna.transactions()).toMatchObject(oneCredit);
});

test.for([
  { currency: 'EUR', value: '1.00' },
  { currency: 'USD', value: '100.00' },
])(
  '$currency $value paid for €100 is not credited, and is listed',
  async (amount, { bank, anna }) => {
    const { id: topupId, paymentId } = await anna.startTopup({ amountCents: 100_00 });

    await bank.checkout.record(paymentId, { status: 'paid', amount });

    expect(await anna.api.getTopup({ topupId })).toMatchObject({ status: 'under_review' });
    expect(await anna.transactions()).toEqual([]);
    expect(await bank.exceptionsAbout(topupId)).toEqual(['unplaced_topup']);
  },
);

test.for([
  { decision: 'paid back', isPlaced: false, outcome: { status: 'failed' } },
  { decision: 'placed', isPlaced: true, outcome: { status: 'paid', amountCents: 1_00 } },
])(
  'a top-up that an operator has $decision says so, whatever its provider repeats',
  async ({ isPlaced, outcome }, { bank, anna }) => {
    const { id: topupId, paymentId } = await anna.startTopup({ amountCents: 100_00 });
    const tooLittle = { status: 'paid', amount: { currency: 'EUR', value: '1.00' } } as const;
    await bank.checkout.record(paymentId, tooLittle);
    await anna.api.getTopup({ topupId });
    const { id } = await bank.db
      .selectFrom('cases')
      .select('id')
      .where('reference', '=', topupId)
      .executeTakeFirstOrThrow();

    const operator = await bank.signedInOperator();
    const iban = isPlaced ? (await anna.overview()).iban : '';
    await operator.seconded(
      operator.submit(`/admin/exceptions/${id}`, { note: 'Asked her', iban }),
    );
    await statusOfPost(bank.url + TOPUP_WEBHOOK_PATH, {}, JSON.stringify({ id: paymentId }));

    expect(await anna.api.getTopup({ topupId })).toMatchObject(outcome);
  },
);

test('a top-up goes to the pot that it names, or to Main if that is deleted meanwhile', async ({
  bank,
  anna,
}) => {
  const [holiday, bike] = await Promise.all([
    anna.createPot({ name: 'Holiday' }),
    anna.createPot({ name: 'Bike' }),
  ]);
  const forHoliday = await anna.startTopup({ amountCents: 1_00, potId: holiday.id });
  const forBike = await anna.startTopup({ amountCents: 2_00, potId: bike.id });
  await anna.api.deletePot({ potId: bike.id });

  await bank.checkout.finish(forHoliday.paymentId, 'paid');
  await bank.checkout.finish(forBike.paymentId, 'paid');

  expect(await anna.balances()).toEqual({ Main: 2_00, Holiday: 1_00 });
});

test('a provider that is down is no result: the same key then starts one top-up', async ({
  bank,
  anna,
}) => {
  const request = { amountCents: 100_00, idempotencyKey: crypto.randomUUID() };

  bank.checkout.mode = 'down';
  expect(await ending(anna.startTopup(request))).toBe('topup_unavailable');

  bank.checkout.mode = 'normal';
  const copies = await Promise.all(times(4, () => anna.startTopup(request)));
  expect(copies).toEqual(times(4, () => copies[0]));
});

test('a top-up that was unavailable leaves its key free', async ({ bank, anna }) => {
  const [resolved, reused] = [crypto.randomUUID(), crypto.randomUUID()];

  bank.checkout.mode = 'down';
  for (const idempotencyKey of [resolved, reused]) {
    const topup = anna.startTopup({ amountCents: 100_00, idempotencyKey });
    expect(await ending(topup)).toBe('topup_unavailable');
  }

  bank.checkout.mode = 'normal';
  expect(await anna.api.resolveKey({ idempotencyKey: resolved })).toEqual({ outcome: 'void' });
  expect(await ending(anna.startTopup({ amountCents: 50_00, idempotencyKey: reused }))).toBe('ok');
});

test('a top-up is at most €50,000', async ({ anna }) => {
  expect(await ending(anna.startTopup({ amountCents: 50_000_00 }))).toBe('ok');
  expect(await ending(anna.startTopup({ amountCents: 50_000_01 }))).toBe('topup_limit_exceeded');
});

test('the webhook takes JSON too, and answers 200 for an id that we do not know', async ({
  bank,
}) => {
  const response = await fetch(`${bank.url}/webhooks/ideal`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify({ id: 'tr_unknown' }),
  });

  expect(response.status).toBe(200);
});

test('the overview lists a top-up until it ends, or has been open for a day', async ({
  bank,
  anna,
  main,
}) => {
  const start = (amountCents: number) => anna.startTopup({ amountCents });
  const awaited = async () => (await anna.overview()).awaitedTopups?.map((one) => one.amountCents);
  expect(await awaited()).toBeUndefined();

  const [paid, cancelled, mispaid] = [await start(1_00), await start(2_00), await start(3_00)];
  await start(4_00);
  expect(await awaited()).toEqual([4_00, 3_00, 2_00, 1_00]);

  await bank.checkout.finish(paid.paymentId, 'paid');
  await bank.checkout.finish(cancelled.paymentId, 'canceled');
  await bank.checkout.record(mispaid.paymentId, { amount: { currency: 'EUR', value: '3.01' } });
  await bank.checkout.finish(mispaid.paymentId, 'paid');
  expect(await awaited()).toEqual([4_00, 3_00]);

  await bank.advanceBy(DAY_MS);
  expect((await anna.overview()).awaitedTopups).toEqual([
    { id: mispaid.id, potId: main.id, amountCents: 3_00 },
  ]);
});

test.for(['normal', 'down'] as const)(
  'a top-up that never ends is given up, and a late webhook still credits it (provider: %s)',
  async (mode, { bank, anna }) => {
    const { id: topupId, paymentId } = await anna.startTopup({ amountCents: 100_00 });
    bank.checkout.mode = mode;
    await bank.advanceBy(MINUTE_MS);
    await bank.advanceBy(TOPUP_PATIENCE_MS);

    const asked = vi.spyOn(bank.checkout, 'getPayment');
    await bank.advanceBy(DAY_MS);
    expect(await anna.api.getTopup({ topupId })).toMatchObject({ status: 'expired' });
    expect(asked).not.toHaveBeenCalledWith(paymentId, expect.anything());

    bank.checkout.mode = 'normal';
    await bank.checkout.finish(paymentId, 'paid');
    expect(await anna.transactions()).toMatchObject(oneCredit);
  },
);
