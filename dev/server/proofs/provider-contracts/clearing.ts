import assert from 'node:assert/strict';
import { randomInt, randomUUID } from 'node:crypto';
import {
  clearingMovementSchema,
  type Clearing,
  type ClearingCallback,
  type ClearingMovement,
  type IncomingTransfer,
  type SepaTransfer,
  type TransferOutcome,
} from '@pots/server/providers/clearing.ts';
import {
  collectionsContract,
  listedCollectionsContract,
  type TestCreditor,
} from './collections.ts';
import { inTime, type Bench, type Contract } from './contract.ts';
import type { TestDisputes } from './disputes.ts';
import { assertListed, listedJustNow } from './movements.ts';
import { nameCheckContract, type TestNames } from './name-check.ts';

export interface ClearingDriver {
  /** An account at Pots and one at another bank, which the test environment accepts. */
  ibans: { ours: string; theirs: string };
  /** For an adapter with `checkName`. */
  names?: TestNames;
  /** For an adapter with `reportCollection`. */
  creditor?: TestCreditor;
  /** For an adapter with `recallTransfer`. Its ids are our `txId`. */
  recalls?: TestDisputes;
  /** For an adapter with `claimCollection`. */
  claims?: TestDisputes;
  /** For an adapter with `answerRecall`: makes the other bank ask for this incoming transfer back. */
  recallPayIn?: (id: string) => Promise<unknown>;
  /** Makes the other bank book, fail or return a transfer. */
  decide(outcome: TransferOutcome): Promise<void>;
  /** Makes the other bank pay to `ibans.ours`. */
  payIn(amountCents: number): Promise<void>;
  /** Every transfer that the provider has made for this id of ours. */
  transfersFor(
    txId: string,
  ): Promise<{ amountCents: number; payeeIban: string; reference?: string | null }[]>;
  /** The reason code of every return that it has made of this incoming transfer. */
  returnsOf(id: string): Promise<string[]>;
}

export type ClearingBench = Bench<Clearing, ClearingDriver>;

/** An adapter is held to an optional part only if it has that part. */
export function clearingContractFor(adapter: Clearing): Contract<ClearingBench> {
  return {
    ...transferContract,
    ...(adapter.carriesReferences && referenceContract),
    ...(adapter.checkName && nameCheckContract),
    ...(adapter.listMovements && movementsContract),
    ...(adapter.reportCollection && collectionsContract),
    ...(adapter.reportCollection && adapter.listMovements && listedCollectionsContract),
  };
}

const movementsContract: Contract<ClearingBench> = {
  async 'a booking and its return are each listed, with the amount, payer and payee'(bench) {
    const { txId, amountCents, payerIban, payeeIban } = await send(bench, newTransfer(bench));
    await decide(bench, { txId, state: 'booked' });
    await decide(bench, { txId, state: 'returned', reasonCode: 'AC04' });

    const listed = await listedAs(bench, txId);

    assertListed(listed, { state: 'booked', amountCents, payerIban, payeeIban });
    assertListed(listed, { state: 'returned', amountCents, payerIban, payeeIban });
  },

  async 'a transfer that failed is not listed as booked'(bench) {
    const { txId } = await send(bench, newTransfer(bench));
    await decide(bench, { txId, state: 'failed', reasonCode: 'AC01' });

    const listed = await listedAs(bench, txId);

    assert.deepEqual(
      listed.filter(({ state }) => state === 'booked'),
      [],
    );
  },

  async 'an incoming transfer and its going back are listed with the id of its callback'(bench) {
    const { id, amountCents, payeeIban } = await payIn(bench, someCents());
    await sendBack(bench, id);

    const listed = await listedAs(bench, id);

    assertListed(listed, { state: 'incoming', amountCents, payeeIban });
    assertListed(listed, { state: 'sent_back', amountCents, payeeIban });
  },
};

const referenceContract: Contract<ClearingBench> = {
  async 'a Dutch and an RF reference each reach the provider as a reference'(bench) {
    for (const reference of ['5000056789012345', 'RF18539007547034']) {
      const { txId } = await send(bench, { ...newTransfer(bench), description: '', reference });

      assert.partialDeepStrictEqual(await bench.driver.transfersFor(txId), [{ reference }]);
    }
  },
};

const transferContract: Contract<ClearingBench> = {
  async 'a transfer reaches the provider with its amount and payee'(bench) {
    await assertPaidOnce(bench, await send(bench, newTransfer(bench)));
  },

  async 'a transfer with the payer’s address is taken'(bench) {
    const payerAddress = {
      street: 'Voorbeeldstraat 1',
      postcode: '1234 AB',
      city: 'Utrecht',
      country: 'NL',
    };

    await assertPaidOnce(bench, await send(bench, { ...newTransfer(bench), payerAddress }));
  },

  async 'copies of a transfer that arrive together pay once'(bench) {
    const transfer = newTransfer(bench);

    await Promise.allSettled([send(bench, transfer), send(bench, transfer)]);
    await send(bench, transfer);

    await assertPaidOnce(bench, transfer);
  },

  async 'two transfers that differ only in their id are both paid'(bench) {
    const first = await send(bench, newTransfer(bench));
    const second = await send(bench, newTransfer(bench));

    await assertPaidOnce(bench, first);
    await assertPaidOnce(bench, second);
  },

  async 'a repeat of a booked transfer pays nothing, and reports the booking again'(bench) {
    const transfer = await send(bench, newTransfer(bench));
    await decide(bench, { txId: transfer.txId, state: 'booked' });

    await send(bench, transfer);

    await bench.inboxes.clearing.take(isOutcome({ txId: transfer.txId, state: 'booked' }));
    await assertPaidOnce(bench, transfer);
  },

  async 'a failure is reported with its reason, and stands on a repeat'(bench) {
    const transfer = await send(bench, newTransfer(bench));
    const failure = { txId: transfer.txId, state: 'failed', reasonCode: 'AC01' } as const;
    assert.deepEqual(await decide(bench, failure), failure);

    await send(bench, transfer);

    assert.deepEqual(await bench.inboxes.clearing.take(isOutcome(failure)), failure);
  },

  async 'a return after the booking is reported with its reason'(bench) {
    const { txId } = await send(bench, newTransfer(bench));
    await decide(bench, { txId, state: 'booked' });

    const { reasonCode } = await decide(bench, { txId, state: 'returned', reasonCode: 'AC04' });

    assert.equal(reasonCode, 'AC04');
  },

  async 'two incoming transfers of one amount name our IBAN, and differ in their id'(bench) {
    const first = await payIn(bench, someCents());
    assert.equal(first.payeeIban, bench.driver.ibans.ours);

    await bench.driver.payIn(first.amountCents);

    await bench.inboxes.clearing.take(
      (callback) => isIncoming(first.amountCents)(callback) && callback.id !== first.id,
    );
  },

  async 'a callback that gets no 200 is sent again, unchanged'(bench) {
    const amountCents = someCents();
    bench.inboxes.clearing.refuseOnce(isIncoming(amountCents));

    const refused = await payIn(bench, amountCents);

    assert.deepEqual(await bench.inboxes.clearing.take(isIncoming(amountCents)), refused);
  },

  async 'an incoming transfer goes back once, and a repeat gets the same answer'(bench) {
    const { id } = await payIn(bench, someCents());

    assert.equal(await sendBack(bench, id), true);
    assert.equal(await sendBack(bench, id), true);
    assert.deepEqual(await bench.driver.returnsOf(id), ['AC04']);
  },

  async 'a transfer that cannot go back gets an answer, not an error'(bench) {
    assert.equal(await sendBack(bench, randomUUID()), false);
  },
};

/** Tells one check's incoming transfers from another's. */
export function someCents(): number {
  return randomInt(1_00, 100_00);
}

export function newTransfer({ driver: { ibans } }: ClearingBench): SepaTransfer {
  const txId = randomUUID();

  return {
    txId,
    endToEndId: txId.replaceAll('-', ''),
    amountCents: 4_35,
    // Customers may use characters that SEPA lacks.
    payerName: 'Zoë van ’t Hoff',
    payerIban: ibans.ours,
    payeeName: 'Nguyễn & Zonen',
    payeeIban: ibans.theirs,
    description: 'Rent <January> 🏠',
  };
}

export async function send(
  { adapter }: ClearingBench,
  transfer: SepaTransfer,
): Promise<SepaTransfer> {
  await inTime((options) => adapter.sendTransfer(transfer, options));

  return transfer;
}

async function sendBack({ adapter }: ClearingBench, id: string): Promise<boolean> {
  const request = { id, reasonCode: 'AC04' } as const;

  return (await inTime((options) => adapter.returnTransfer(request, options))).returned;
}

export async function decide(
  bench: ClearingBench,
  outcome: TransferOutcome,
): Promise<TransferOutcome> {
  await bench.driver.decide(outcome);

  return bench.inboxes.clearing.take(isOutcome(outcome));
}

export async function payIn(bench: ClearingBench, amountCents: number): Promise<IncomingTransfer> {
  await bench.driver.payIn(amountCents);

  return bench.inboxes.clearing.take(isIncoming(amountCents));
}

async function assertPaidOnce(
  { driver }: ClearingBench,
  { txId, amountCents, payeeIban }: SepaTransfer,
): Promise<void> {
  const transfers = await driver.transfersFor(txId);

  assert.equal(transfers.length, 1, `The provider has ${transfers.length} transfers for one txId`);
  assert.partialDeepStrictEqual(transfers[0], { amountCents, payeeIban });
}

export function listedAs({ adapter }: ClearingBench, id: string): Promise<ClearingMovement[]> {
  return listedJustNow(
    adapter,
    clearingMovementSchema,
    (movement) => ('txId' in movement ? movement.txId : movement.id) === id,
  );
}

function isOutcome({ txId, state }: TransferOutcome) {
  return (callback: ClearingCallback): callback is TransferOutcome =>
    callback.state === state && callback.txId === txId;
}

function isIncoming(amountCents: number) {
  return (callback: ClearingCallback): callback is IncomingTransfer =>
    callback.state === 'incoming' && callback.amountCents === amountCents;
}
