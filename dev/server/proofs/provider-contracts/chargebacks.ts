import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import type {
  CardProcessor,
  Chargeback,
  ChargebackOutcome,
} from '@pots/server/providers/card-processor.ts';
import { listedFor } from './card-movements.ts';
import { AMOUNT_CENTS, pay } from './card-payments.ts';
import type { CardBench } from './card-processor.ts';
import { inTime, type Contract } from './contract.ts';
import { disputeContract, type Disputable } from './disputes.ts';

export function chargebacksContractFor(adapter: CardProcessor): Contract<CardBench> {
  const isListed = adapter.listMovements !== undefined;

  return {
    ...(adapter.fileChargeback && disputeContract({ name: 'chargeback', makePayment, isListed })),
    ...(adapter.withdrawChargeback && withdrawalContract),
  };
}

const withdrawalContract: Contract<CardBench> = {
  async 'a chargeback can be withdrawn, also twice'(bench) {
    const { id, file, withdraw, otherSide } = await makePayment(bench);
    await file();

    await withdraw();
    await withdraw();

    assert.partialDeepStrictEqual(await otherSide.filedFor(id), [{ isWithdrawn: true }]);
  },

  async 'withdrawing a chargeback that was never filed, or is decided, changes nothing'(bench) {
    const { id, file, withdraw, otherSide } = await makePayment(bench);
    await withdraw();
    assert.deepEqual(await otherSide.filedFor(id), []);

    await file();
    await otherSide.decide(id, 0);
    await withdraw();

    assert.ok(!(await otherSide.filedFor(id)).some(({ isWithdrawn }) => isWithdrawn));
  },
};

/** A settled payment, of which a part is disputed. */
async function makePayment(
  bench: CardBench,
): Promise<Disputable & { withdraw: () => Promise<void> }> {
  const { adapter, driver, inboxes } = bench;
  assert.ok(driver.chargebacks, 'An adapter with fileChargeback needs a driver with chargebacks');

  const payment = await pay(bench);
  const { accountId, paymentId } = payment;
  await driver.settle(paymentId, { amountCents: AMOUNT_CENTS, isFinal: true });

  const chargeback: Chargeback = {
    disputeId: randomUUID(),
    accountId,
    paymentId,
    amountCents: 4_35,
    reason: 'wrong_amount',
    explanation: 'The receipt says €15.64 <ticket 7> 🧾',
    reportedAt: new Date().toISOString(),
  };
  const isMeant = (outcome: ChargebackOutcome): boolean =>
    outcome.paymentId === paymentId && outcome.accountId === accountId;

  return {
    id: paymentId,
    amountCents: chargeback.amountCents,
    otherSide: driver.chargebacks,
    async file(changed) {
      const sent = { ...chargeback, paymentId: changed?.id ?? paymentId };

      return (await inTime(async (options) => adapter.fileChargeback?.(sent, options)))?.accepted;
    },
    withdraw: () => inTime(async (options) => adapter.withdrawChargeback?.(chargeback, options)),
    refuseOutcomeOnce: () => inboxes.chargebacks.refuseOnce(isMeant),
    takeOutcome: () => inboxes.chargebacks.take(isMeant),
    listed: async () =>
      (await listedFor(bench, payment)).filter(
        ({ type }) => type === 'chargeback' || type === 'refund',
      ),
  };
}
