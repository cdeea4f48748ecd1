import assert from 'node:assert/strict';
import {
  cardMessageSchema,
  chargebackOutcomeSchema,
  type CardMessage,
  type ChargebackOutcome,
} from '@pots/server/providers/card-processor.ts';
import { AMOUNT_CENTS, DECLINE, expectMessage, pay } from './card-payments.ts';
import type { CardBench } from './card-processor.ts';
import type { Contract } from './contract.ts';
import { assertListed, listedJustNow } from './movements.ts';

export const cardMovementsContract: Contract<CardBench> = {
  async 'a settlement and a refund are listed with the ids of their messages'(bench) {
    const payment = await pay(bench);
    const { accountId, paymentId } = payment;
    const settlement = { type: 'settlement', amountCents: AMOUNT_CENTS, isFinal: true } as const;
    const refund = { type: 'refund', amountCents: 4_35 } as const;
    await bench.driver.settle(paymentId, settlement);
    const settlementId = await expectMessage(bench, payment, settlement);
    await bench.driver.refund(paymentId, refund.amountCents);
    const refundId = await expectMessage(bench, payment, refund);

    const listed = await listedFor(bench, payment);

    assertListed(listed, { ...settlement, id: settlementId, accountId, paymentId });
    assertListed(listed, { ...refund, id: refundId, accountId });
  },

  async 'an authorisation that we declined is not listed'(bench) {
    assert.deepEqual(await listedFor(bench, await pay(bench, DECLINE)), []);
  },
};

export function listedFor(
  { adapter }: CardBench,
  { accountId }: { accountId: string },
): Promise<(CardMessage | ChargebackOutcome)[]> {
  const schema = cardMessageSchema.or(chargebackOutcomeSchema);

  return listedJustNow(adapter, schema, (movement) => movement.accountId === accountId);
}
