import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import type { CardOrder, CardProcessor } from '@pots/server/providers/card-processor.ts';
import { inTime, type Bench, type Contract } from './contract.ts';

type CardState = 'posted' | 'active' | 'blocked';

export interface CardDriver {
  /** Every card that the processor has made for this id of ours. */
  cardsFor(cardId: string): Promise<{ last4: string; state: CardState }[]>;
  /** Presents a card at a terminal, and waits for what the terminal shows. */
  pay(cardId: string, amountCents: number): Promise<{ paymentId: string; approved: boolean }>;
  settle(paymentId: string, part: { amountCents: number; isFinal: boolean }): Promise<void>;
  reverse(paymentId: string): Promise<void>;
  refund(paymentId: string, amountCents: number): Promise<void>;

  /** Has a shop check the card without paying. */
  checkCard?(cardId: string): Promise<{ paymentId: string; approved: boolean }>;
  increment?(paymentId: string, amountCents: number): Promise<{ approved: boolean }>;
  reversePart?(paymentId: string, amountCents: number): Promise<void>;
}

export type CardBench = Bench<CardProcessor, CardDriver>;

export const cardContract: Contract<CardBench> = {
  async 'an order makes one card however often it comes, and gives its last four digits'(bench) {
    const order = newOrder();

    await Promise.allSettled([issue(bench, order), issue(bench, order)]);
    const last4 = await issue(bench, order);

    assert.match(last4, /^\d{4}$/u);
    await assertOneCard(bench, order, { last4, state: 'posted' });
  },

  async 'an activated card stays active when its order or activation is repeated'(bench) {
    const order = await activeCard(bench);

    await activate(bench, order);
    await issue(bench, order);

    await assertOneCard(bench, order, { state: 'active' });
  },

  async 'a block may be repeated, and nothing undoes it'(bench) {
    const order = await activeCard(bench);

    await block(bench, order);
    await block(bench, order);
    await Promise.allSettled([issue(bench, order), activate(bench, order)]);

    await assertOneCard(bench, order, { state: 'blocked' });
  },

  async 'a card that was never issued can be blocked'(bench) {
    await assert.doesNotReject(block(bench, newOrder()));
  },
};

export async function activeCard(bench: CardBench): Promise<CardOrder> {
  const order = newOrder();
  await issue(bench, order);
  await activate(bench, order);

  return order;
}

function newOrder(): CardOrder {
  const address = { street: 'Voorbeeldstraat 1', postcode: '1234 AB', city: 'Utrecht' };
  const delivery = { name: 'Zoë van ’t Hoff', ...address, country: 'NL' };

  return { cardId: randomUUID(), accountId: randomUUID(), delivery };
}

async function issue({ adapter }: CardBench, order: CardOrder): Promise<string> {
  return (await inTime((options) => adapter.issueCard(order, options))).last4;
}

function activate({ adapter }: CardBench, { cardId }: CardOrder): Promise<void> {
  return inTime((options) => adapter.activateCard({ cardId, pin: '0729' }, options));
}

function block({ adapter }: CardBench, { cardId }: CardOrder): Promise<void> {
  return inTime((options) => adapter.blockCard(cardId, options));
}

async function assertOneCard(
  { driver }: CardBench,
  { cardId }: CardOrder,
  expected: { last4?: string; state: CardState },
): Promise<void> {
  const cards = await driver.cardsFor(cardId);

  assert.equal(cards.length, 1, `The processor has ${cards.length} cards for one cardId`);
  assert.partialDeepStrictEqual(cards[0], expected);
}
