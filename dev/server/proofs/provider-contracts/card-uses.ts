import assert from 'node:assert/strict';
import { AMOUNT_CENTS, answerWith, expectMessage, pay } from './card-payments.ts';
import { activeCard, type CardBench, type CardDriver } from './card-processor.ts';
import type { Contract } from './contract.ts';

/** A driver leaves out what its test environment cannot do, and with that its promises. */
export function cardUsesContractFor(driver: CardDriver): Contract<CardBench> {
  return {
    ...(driver.payInJapan && details),
    ...(driver.payWhatIsThere && partialApprovals),
    ...(driver.advise && advices),
    ...(driver.reverseRefund && reversedRefunds),
  };
}

const details: Contract<CardBench> = {
  // The server drops a detail in another form without a word, and rules and controls then miss it.
  async 'a foreign payment has its code, country and own amount in our form'(bench) {
    const { cardId } = await activeCard(bench);
    answerWith(bench, { approved: true });

    await bench.driver.payInJapan?.(cardId, 2400);

    const message = await bench.inboxes.cards.take((one) => one.cardId === cardId);
    assert.partialDeepStrictEqual(message, {
      mcc: '5812',
      country: 'JP',
      channel: 'shop',
      foreign: { currency: 'JPY', minorUnits: 2400 },
    });
  },
};

const partialApprovals: Contract<CardBench> = {
  async 'a terminal that accepts a part says so, and gets the part that we approve'(bench) {
    const { accountId, cardId } = await activeCard(bench);
    answerWith(bench, { approved: true, approvedCents: 4_35 });

    const payment = await bench.driver.payWhatIsThere?.(cardId, AMOUNT_CENTS);

    assert.equal(payment?.paidCents, 4_35);
    await expectMessage(
      bench,
      { accountId, cardId, ...payment, approved: true },
      { type: 'authorisation', amountCents: AMOUNT_CENTS, allowsPartial: true },
    );
  },
};

const advices: Contract<CardBench> = {
  async 'what the network approves in our place comes as an advice'(bench) {
    const { accountId, cardId } = await activeCard(bench);

    const payment = await bench.driver.advise?.(cardId, AMOUNT_CENTS);

    assert.ok(payment);
    await expectMessage(
      bench,
      { accountId, cardId, ...payment, approved: true },
      { type: 'advice', amountCents: AMOUNT_CENTS },
    );
  },
};

const reversedRefunds: Contract<CardBench> = {
  async 'a refund that is taken back comes as its reversal'(bench) {
    const payment = await pay(bench);
    await bench.driver.settle(payment.paymentId, { amountCents: AMOUNT_CENTS, isFinal: true });
    await bench.driver.refund(payment.paymentId, 4_35);

    await bench.driver.reverseRefund?.(payment.paymentId, 4_35);

    await expectMessage(bench, payment, { type: 'refund_reversal', amountCents: 4_35 });
  },
};
