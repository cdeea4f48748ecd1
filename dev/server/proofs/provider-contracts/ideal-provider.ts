import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { parseIban } from '@pots/contract';
import { metadataOf } from '@pots/server/banking/topups/lost-topups.ts';
import { TOPUP_WEBHOOK_PATH } from '@pots/server/banking/topups/webhook.ts';
import {
  paidPaymentSchema,
  type IdealPayment,
  type IdealProvider,
} from '@pots/server/providers/ideal-provider.ts';
import { providerId } from '@pots/server/providers/provider-id.ts';
import { inTime, type Bench, type Contract } from './contract.ts';
import { assertListed, listedJustNow } from './movements.ts';

// The server compares amounts as text, so the last zero must survive.
const AMOUNT = { currency: 'EUR', value: '12.50' };

const METADATA = metadataOf({
  id: randomUUID(),
  accountId: randomUUID(),
  potId: randomUUID(),
  idempotencyKey: randomUUID(),
  amountCents: 12_50,
  paymentRequestId: randomUUID(),
});

type Checkout = IdealPayment & { checkoutUrl: string };
type Ending = Exclude<IdealPayment['status'], 'open' | 'pending' | 'authorized'>;

export interface IdealDriver {
  /** Ends a checkout, as the customer or their other bank would. */
  finish(checkout: Checkout, status: Ending): Promise<void>;
}

type IdealBench = Bench<IdealProvider, IdealDriver>;

export function idealContractFor(adapter: IdealProvider): Contract<IdealBench> {
  return { ...checkoutContract, ...(adapter.listMovements && movementsContract) };
}

const movementsContract: Contract<IdealBench> = {
  async 'a paid payment is listed and read with its metadata, and an open one is not listed'(
    bench,
  ) {
    const [paid, open] = [await create(bench), await create(bench)];
    await finish(bench, paid, 'paid');
    const expected = { id: paid.id, amount: AMOUNT, metadata: METADATA };

    const read = await inTime((options) => bench.adapter.getPayment(paid.id, options));
    const listed = await listedJustNow(bench.adapter, paidPaymentSchema, ({ id }) =>
      [paid.id, open.id].includes(id),
    );

    assert.partialDeepStrictEqual(read, expected);
    assertListed(listed, expected);
    assert.ok(
      listed.every(({ id }) => id === paid.id),
      'An open payment is listed',
    );
  },
};

const checkoutContract: Contract<IdealBench> = {
  async 'a new payment is open, and has a checkout on the web'(bench) {
    const { id, checkoutUrl } = await create(bench);

    assert.ok(providerId.safeParse(id).success, `"${id}" is not 1 to 100 visible ASCII characters`);
    assert.match(checkoutUrl, /^https?:\/\//u);
    await assertStatus(bench, id, 'open');
  },

  async 'paying one payment leaves another of the same amount open'(bench) {
    const [paid, other] = [await create(bench), await create(bench)];

    await finish(bench, paid, 'paid');

    await assertStatus(bench, other.id, 'open');
  },

  async 'a paid payment names its payer by text and a valid IBAN, or not at all'(bench) {
    const checkout = await create(bench);
    await finish(bench, checkout, 'paid');

    const payment = await inTime((options) => bench.adapter.getPayment(checkout.id, options));
    const { payerIban } = paidPaymentSchema.parse(payment);

    assert.ok(!payerIban || parseIban(payerIban).ok, 'The payer’s IBAN is not valid');
  },

  'a paid payment is announced, and then reads so with its exact amount': endsAs('paid'),
  'a canceled payment is announced, and then reads so': endsAs('canceled'),
  'an expired payment is announced, and then reads so': endsAs('expired'),
  'a failed payment is announced, and then reads so': endsAs('failed'),
};

function endsAs(status: Ending) {
  return async (bench: IdealBench): Promise<void> => {
    const checkout = await create(bench);
    await assertStatus(bench, checkout.id, 'open');

    await finish(bench, checkout, status);

    // The webhook and the app both make us ask.
    await assertStatus(bench, checkout.id, status);
    await assertStatus(bench, checkout.id, status);
  };
}

function create({ adapter, settings }: IdealBench): Promise<Checkout> {
  const webhookUrl = settings.publicUrl + TOPUP_WEBHOOK_PATH;

  return inTime((options) =>
    adapter.createPayment(AMOUNT, settings.appReturnUrl, webhookUrl, {
      ...options,
      metadata: METADATA,
    }),
  );
}

async function finish(bench: IdealBench, checkout: Checkout, status: Ending): Promise<void> {
  await bench.driver.finish(checkout, status);
  await bench.inboxes.topups.take(({ id }) => id === checkout.id);
}

async function assertStatus(
  { adapter }: IdealBench,
  id: string,
  status: IdealPayment['status'],
): Promise<void> {
  const payment = await inTime((options) => adapter.getPayment(id, options));

  assert.partialDeepStrictEqual(payment, { id, status, amount: AMOUNT });
}
