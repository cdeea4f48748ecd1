import assert from 'node:assert/strict';
import {
  AMOUNT_CENTS,
  answerWith,
  DECLINE,
  expectMessage,
  NO_ANSWER,
  pay,
} from './card-payments.ts';
import { activeCard, type CardBench, type CardDriver } from './card-processor.ts';
import type { Contract } from './contract.ts';

/** A driver leaves out what its test environment cannot do, and with that its promises. */
export function cardReservationsContractFor(driver: CardDriver): Contract<CardBench> {
  return {
    ...(driver.checkCard && checks),
    ...(driver.increment && increments),
    ...(driver.reversePart && partialReversals),
  };
}

const checks: Contract<CardBench> = {
  async 'a check of the card is an authorisation of zero, and gets our answer'(bench) {
    const { accountId, cardId } = await activeCard(bench);

    for (const answer of [{ approved: true }, DECLINE]) {
      answerWith(bench, answer);
      const check = await bench.driver.checkCard?.(cardId);

      assert.equal(check?.approved, answer.approved);
      await expectMessage(
        bench,
        { accountId, cardId, ...check },
        { type: 'authorisation', amountCents: 0 },
      );
    }
  },
};

const increments: Contract<CardBench> = {
  async 'an increment has its own id and only what it adds, and gets our answer'(bench) {
    const payment = await pay(bench);
    const first = { type: 'authorisation', amountCents: AMOUNT_CENTS } as const;
    const ids = new Set([(await expectMessage(bench, payment, first)) ?? payment.paymentId]);

    for (const answer of [{ approved: true }, DECLINE]) {
      answerWith(bench, answer);
      const increment = await bench.driver.increment?.(payment.paymentId, 5_00);

      assert.equal(increment?.approved, answer.approved);
      const id = await expectMessage(bench, payment, { ...first, amountCents: 5_00 });
      ids.add(id ?? payment.paymentId);
    }

    assert.equal(ids.size, 3, 'Two authorisations of one payment have the same id');
  },

  async 'an increment that we do not answer is reversed by itself'(bench) {
    const payment = await pay(bench);
    const amountCents = 5_00;

    answerWith(bench, NO_ANSWER);
    const increment = await bench.driver.increment?.(payment.paymentId, amountCents);

    assert.equal(increment?.approved, false);
    const timedOutId = await expectMessage(bench, payment, { type: 'authorisation', amountCents });
    await expectMessage(bench, payment, { type: 'reversal', amountCents, timedOutId });
  },
};

const partialReversals: Contract<CardBench> = {
  async 'a partial reversal has its own id and what it frees'(bench) {
    const payment = await pay(bench);
    const ids = new Set<string | undefined>();

    for (const amountCents of [4_35, 4_35]) {
      await bench.driver.reversePart?.(payment.paymentId, amountCents);
      ids.add(await expectMessage(bench, payment, { type: 'reversal', amountCents }));
    }

    assert.equal(ids.size, 2, 'Both reversals have the same id');
  },
};
