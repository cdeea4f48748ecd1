import assert from 'node:assert/strict';
import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import type { Clearing } from '@pots/server/providers/clearing.ts';
import type {
  IncomingRecall,
  RecallAnswer,
  RecallCallback,
  RecallOutcome,
} from '@pots/server/providers/recalls.ts';
import {
  decide,
  listedAs,
  newTransfer,
  payIn,
  send,
  someCents,
  type ClearingBench,
} from './clearing.ts';
import { paidCollection } from './collections.ts';
import { inTime, type Contract } from './contract.ts';
import { disputeContract, type Disputable, type TestDisputes } from './disputes.ts';
import { assertListed } from './movements.ts';

const explanation = 'I never meant to pay Zoë <this> 🙁';
const RETURNED = { answer: 'returned' } as const;
const REFUSED = { answer: 'refused', reasonCode: 'CUST' } as const;

export function recallsContractFor(adapter: Clearing): Contract<ClearingBench> {
  const isListed = adapter.listMovements !== undefined;

  return {
    ...(adapter.recallTransfer &&
      disputeContract({ name: 'recall', makePayment: bookedTransfer, isListed })),
    ...(adapter.claimCollection &&
      adapter.reportCollection &&
      disputeContract({ name: 'claim', makePayment: claimableCollection, isListed })),
    ...(adapter.answerRecall && answersContract),
    ...(adapter.answerRecall && isListed && listedAnswersContract),
  };
}

const answersContract: Contract<ClearingBench> = {
  async 'another bank’s recall names its transfer, and is sent again if it gets no 200'(bench) {
    bench.inboxes.recalls.refuseOnce(({ state }) => state === 'recall_asked');

    const recall = await recalledTransfer(bench);

    assert.deepEqual(await bench.inboxes.recalls.take(asksFor(recall.transferId)), recall);
  },

  async 'a recalled transfer goes back once if we agree, and stays if we refuse'(bench) {
    for (const [verdict, codes] of [
      [RETURNED, ['FOCR']],
      [REFUSED, []],
    ] as const) {
      const { id, transferId } = await recalledTransfer(bench);

      assert.equal(await answer(bench, { id, transferId, ...verdict }), true);
      assert.equal(await answer(bench, { id, transferId, ...verdict }), true);
      assert.deepEqual(await bench.driver.returnsOf(transferId), codes);
    }
  },
};

const listedAnswersContract: Contract<ClearingBench> = {
  async 'a transfer that went back after a recall is listed with the recall’s id'(bench) {
    const amountCents = someCents();
    const { id, transferId } = await recalledTransfer(bench, amountCents);

    await answer(bench, { id, transferId, ...RETURNED });

    assertListed(await listedAs(bench, id), { state: 'recall_returned', transferId, amountCents });
  },
};

async function bookedTransfer(bench: ClearingBench): Promise<Disputable> {
  const { adapter, driver } = bench;
  assert.ok(driver.recalls, 'An adapter with recallTransfer needs a driver with recalls');

  const { txId, amountCents } = await send(bench, newTransfer(bench));
  await decide(bench, { txId, state: 'booked' });

  return disputable(bench, { id: txId, amountCents, otherSide: driver.recalls }, (id, options) =>
    adapter.recallTransfer?.({ txId: id, reasonCode: 'AC03', explanation }, options),
  );
}

async function claimableCollection(bench: ClearingBench): Promise<Disputable> {
  const { adapter, driver } = bench;
  assert.ok(driver.claims, 'An adapter with claimCollection needs a driver with claims');

  const collection = { ...(await paidCollection(bench)), otherSide: driver.claims };

  return disputable(bench, collection, (id, options) =>
    adapter.claimCollection?.({ id, explanation }, options),
  );
}

function disputable(
  bench: ClearingBench,
  payment: { id: string; amountCents: number; otherSide: TestDisputes },
  call: (id: string, options: CallOptions) => Promise<{ accepted: boolean }> | undefined,
): Disputable {
  const isMeant = (callback: RecallCallback): callback is RecallOutcome =>
    'outcome' in callback && ('txId' in callback ? callback.txId : callback.id) === payment.id;

  return {
    ...payment,
    file: async ({ id } = payment) =>
      (await inTime(async (options) => call(id, options)))?.accepted,
    refuseOutcomeOnce: () => bench.inboxes.recalls.refuseOnce(isMeant),
    takeOutcome: () => bench.inboxes.recalls.take(isMeant),
    listed: async () =>
      (await listedAs(bench, payment.id)).filter(
        (movement) =>
          ('outcome' in movement && movement.outcome === 'won') ||
          movement.state === 'returned' ||
          (movement.state === 'collection' && movement.step === 'refunded'),
      ),
  };
}

async function recalledTransfer(
  bench: ClearingBench,
  amountCents = someCents(),
): Promise<IncomingRecall> {
  const { driver, inboxes } = bench;
  assert.ok(driver.recallPayIn, 'An adapter with answerRecall needs a driver with recallPayIn');

  const { id } = await payIn(bench, amountCents);
  await driver.recallPayIn(id);

  return inboxes.recalls.take(asksFor(id));
}

function asksFor(transferId: string) {
  return (callback: RecallCallback): callback is IncomingRecall =>
    callback.state === 'recall_asked' && callback.transferId === transferId;
}

async function answer({ adapter }: ClearingBench, sent: RecallAnswer): Promise<unknown> {
  return (await inTime(async (options) => adapter.answerRecall?.(sent, options)))?.accepted;
}
