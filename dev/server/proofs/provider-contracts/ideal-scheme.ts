import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { parseIdealLink } from '@pots/contract';
import {
  schemeMovementSchema,
  type IdealScheme,
  type SchemeRequest,
} from '@pots/server/providers/ideal-scheme.ts';
import { inTime, type Bench, type Contract } from './contract.ts';
import { assertListed, listedJustNow } from './movements.ts';

const AMOUNT_CENTS = 34_95;

export interface IdealSchemeDriver {
  /** An account at Pots that the test environment accepts. */
  payerIban: string;
  /** Makes a merchant ask for a payment. Returns the id in its payment link. */
  request(amountCents: number): Promise<string>;
  expire(requestId: string): Promise<void>;
}

type SchemeBench = Bench<IdealScheme, IdealSchemeDriver>;

export function idealSchemeContractFor(adapter: IdealScheme): Contract<SchemeBench> {
  return { ...requestContract, ...(adapter.listMovements && movementsContract) };
}

const movementsContract: Contract<SchemeBench> = {
  async 'an accepted payment is listed with its amount and payer, and a refused one is not'(bench) {
    const { adapter, driver } = bench;
    const [id, txId] = [await driver.request(AMOUNT_CENTS), randomUUID()];
    await confirm(bench, id, txId);
    await confirm(bench, id, randomUUID());

    const listed = await listedJustNow(adapter, schemeMovementSchema, (it) => it.requestId === id);

    assertListed(listed, { txId, amountCents: AMOUNT_CENTS, payerIban: driver.payerIban });
    assert.ok(
      listed.every((it) => it.txId === txId),
      'A refused payment is listed',
    );
  },
};

const requestContract: Contract<SchemeBench> = {
  async 'a new request is open, complete, and has an id that fits a payment link'(bench) {
    const id = await bench.driver.request(AMOUNT_CENTS);

    const request = await read(bench, id);

    assert.deepEqual(parseIdealLink(`pots://ideal/${id}`), { ok: true, value: id });
    assert.partialDeepStrictEqual(request, { status: 'open', amountCents: AMOUNT_CENTS });
    assert.ok(request?.merchantName, 'The merchant has no name');
    assert.equal(typeof request.description, 'string', 'The description is not a string');
    assert.equal(typeof request.returnUrl, 'string', 'The returnUrl is not a string');
  },

  async 'an unknown request reads as undefined, not as an error'(bench) {
    assert.equal(await read(bench, randomUUID()), undefined);
  },

  async 'a payment is accepted, and so is its repeat'(bench) {
    const id = await bench.driver.request(AMOUNT_CENTS);

    await assertAnswer(bench, id, { accepted: true });
    await assertStatus(bench, id, 'paid');
  },

  async 'a paid request refuses another payment, and cannot be cancelled'(bench) {
    const id = await bench.driver.request(AMOUNT_CENTS);
    await confirm(bench, id, randomUUID());

    await assertAnswer(bench, id, { accepted: false });
    await cancel(bench, id);

    await assertStatus(bench, id, 'paid');
  },

  async 'of two payments for one request that arrive together, one is accepted'(bench) {
    const id = await bench.driver.request(AMOUNT_CENTS);
    const [first, second] = [randomUUID(), randomUUID()];

    await Promise.allSettled([confirm(bench, id, first), confirm(bench, id, second)]);

    const answers = [await confirm(bench, id, first), await confirm(bench, id, second)];
    assert.notEqual(answers[0], answers[1], 'Both or neither was accepted');
  },

  async 'a cancelled request can be cancelled again, and refuses a payment'(bench) {
    const id = await bench.driver.request(AMOUNT_CENTS);

    await cancel(bench, id);
    await cancel(bench, id);

    await assertAnswer(bench, id, { accepted: false });
    await assertStatus(bench, id, 'cancelled');
  },

  async 'an expired request refuses a payment'(bench) {
    const id = await bench.driver.request(AMOUNT_CENTS);

    await bench.driver.expire(id);

    await assertAnswer(bench, id, { accepted: false });
    await assertStatus(bench, id, 'expired');
  },
};

function read({ adapter }: SchemeBench, id: string): Promise<SchemeRequest | undefined> {
  return inTime((options) => adapter.getRequest(id, options));
}

function cancel({ adapter }: SchemeBench, id: string): Promise<void> {
  return inTime((options) => adapter.cancelRequest(id, options));
}

async function confirm(bench: SchemeBench, requestId: string, txId: string): Promise<boolean> {
  const payer = { payerName: 'Zoë van ’t Hoff', payerIban: bench.driver.payerIban };
  const payment = { requestId, txId, amountCents: AMOUNT_CENTS, ...payer };

  return (await inTime((options) => bench.adapter.confirmPayment(payment, options))).accepted;
}

/** Confirms a new payment twice. */
async function assertAnswer(
  bench: SchemeBench,
  id: string,
  { accepted }: { accepted: boolean },
): Promise<void> {
  const txId = randomUUID();

  assert.deepEqual({ accepted: await confirm(bench, id, txId) }, { accepted });
  assert.equal(await confirm(bench, id, txId), accepted, 'The repeat got another answer');
}

async function assertStatus(
  bench: SchemeBench,
  id: string,
  status: SchemeRequest['status'],
): Promise<void> {
  assert.equal((await read(bench, id))?.status, status);
}
