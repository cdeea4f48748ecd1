import assert from 'node:assert/strict';
import type { CardMessage } from '@pots/server/providers/card-processor.ts';
import { activeCard, type CardBench } from './card-processor.ts';
import type { Contract } from './contract.ts';

export const AMOUNT_CENTS = 19_99;
export const DECLINE = { approved: false, reason: 'card_frozen' };
export const NO_ANSWER = new Promise<never>(() => {});

interface Payment {
  accountId: string;
  cardId: string;
  paymentId: string;
  approved: boolean;
}

export const cardPaymentsContract: Contract<CardBench> = {
  async 'a payment asks for our authorisation, and passes when we approve'(bench) {
    const payment = await pay(bench);

    await expectMessage(bench, payment, { type: 'authorisation', amountCents: AMOUNT_CENTS });
    assert.equal(payment.approved, true);
  },

  async 'a payment that we decline does not pass'(bench) {
    const payment = await pay(bench, DECLINE);

    await expectMessage(bench, payment, { type: 'authorisation' });
    assert.equal(payment.approved, false);
  },

  async 'a payment that we do not answer is reversed'(bench) {
    const payment = await pay(bench, NO_ANSWER);

    await expectMessage(bench, payment, { type: 'reversal' });
    assert.equal(payment.approved, false);
  },

  async 'a settlement in parts has an id for each, and only the last is final'(bench) {
    const payment = await pay(bench);
    const ids = new Set<string | undefined>();

    for (const part of [
      { amountCents: 5_00, isFinal: false },
      { amountCents: 14_99, isFinal: true },
    ]) {
      await bench.driver.settle(payment.paymentId, part);
      ids.add(await expectMessage(bench, payment, { type: 'settlement', ...part }));
    }

    assert.equal(ids.size, 2, 'Both parts have the same id');
  },

  async 'a reversal names its payment'(bench) {
    const payment = await pay(bench);

    await bench.driver.reverse(payment.paymentId);

    await expectMessage(bench, payment, { type: 'reversal' });
  },

  async 'two refunds of one payment each have an id'(bench) {
    const payment = await pay(bench);
    await bench.driver.settle(payment.paymentId, { amountCents: AMOUNT_CENTS, isFinal: true });
    const ids = new Set<string | undefined>();

    for (const amountCents of [1_15, 4_35]) {
      await bench.driver.refund(payment.paymentId, amountCents);
      ids.add(await expectMessage(bench, payment, { type: 'refund', amountCents }));
    }

    assert.equal(ids.size, 2, 'Both refunds have the same id');
  },

  async 'a settlement that gets no 200 is sent again with the same id'(bench) {
    const payment = await pay(bench);
    bench.inboxes.cards.refuseOnce(has({ type: 'settlement', cardId: payment.cardId }));

    await bench.driver.settle(payment.paymentId, { amountCents: AMOUNT_CENTS, isFinal: true });

    const refusedId = await expectMessage(bench, payment, { type: 'settlement' });
    assert.equal(await expectMessage(bench, payment, { type: 'settlement' }), refusedId);
  },
};

/** Pays with a new card, while the bank gives this answer. */
export async function pay(bench: CardBench, answer: object = { approved: true }): Promise<Payment> {
  const { accountId, cardId } = await activeCard(bench);
  answerWith(bench, answer);

  return { accountId, cardId, ...(await bench.driver.pay(cardId, AMOUNT_CENTS)) };
}

/** From now on, the bank gives this answer to each authorisation. */
export function answerWith({ inboxes }: CardBench, answer: object): void {
  inboxes.cards.answer = ({ type }) => (type === 'authorisation' ? answer : {});
}

/** Waits for such a message about this payment, and returns the message's own id. */
export async function expectMessage(
  { inboxes }: CardBench,
  { accountId, cardId, paymentId }: Payment,
  fields: Partial<CardMessage>,
): Promise<string | undefined> {
  const message = await inboxes.cards.take(has({ ...fields, cardId }));

  assert.equal(message.accountId, accountId, `The ${message.type} names another account`);
  // Only a refund may name no payment.
  assert.equal(
    message.paymentId ?? paymentId,
    paymentId,
    `The ${message.type} names another payment`,
  );

  return ('id' in message && message.id) || undefined;
}

function has(fields: Partial<CardMessage>) {
  return (message: Record<string, unknown>): boolean =>
    Object.entries(fields).every(([name, value]) => message[name] === value);
}
