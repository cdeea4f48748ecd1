import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { daySchema } from '@pots/contract';
import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import type {
  CardCallOptions,
  CardOrder,
  CardProcessor,
  IssuedCard,
} from '@pots/server/providers/card-processor.ts';
import { inTime, type Bench, type Contract } from './contract.ts';
import type { TestDisputes } from './disputes.ts';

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
  /** Pays so many yen in a restaurant (5812) in Japan. */
  payInJapan?(cardId: string, yen: number): Promise<{ paymentId: string; approved: boolean }>;
  /** Pays at a terminal that accepts a part, and says how much it got. */
  payWhatIsThere?(
    cardId: string,
    amountCents: number,
  ): Promise<{ paymentId: string; paidCents: number }>;
  /** Has the network approve a payment in our place. */
  advise?(cardId: string, amountCents: number): Promise<{ paymentId: string }>;
  reverseRefund?(paymentId: string, amountCents: number): Promise<void>;

  /** For an adapter that has `answerAuthentication`. */
  webShop?: {
    /** Starts a purchase for which the cardholder is asked. */
    buy(cardId: string, amountCents: number): Promise<void>;
    /** How the authentication with this id stands. The shop charges the card once it is approved. */
    stateOf(authenticationId: string): Promise<'waiting' | 'approved' | 'failed'>;
  };
  /** For an adapter that has `fileChargeback`. Its ids are the `paymentId`. */
  chargebacks?: TestDisputes;
  /** For an adapter that has `changePin`, where the test environment can tell. */
  hasPin?(cardId: string, pin: string): Promise<boolean>;
}

export type CardBench = Bench<CardProcessor, CardDriver>;

export const cardContract: Contract<CardBench> = {
  async 'an order makes one card however often it comes, and gives its last four digits'(bench) {
    const order = newOrder();

    await Promise.allSettled([issue(bench, order), issue(bench, order)]);
    const { last4, reference } = await issue(bench, order);

    assert.match(last4, /^\d{4}$/u);
    assert.equal((await issue(bench, order)).reference, reference, 'The reference changed');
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

  async 'a blocked card can be replaced'(bench) {
    const lost = await activeCard(bench);
    await block(bench, lost);
    const replaces = { cardId: lost.cardId, reference: referenceOf(bench, lost) };
    const order = { ...lost, cardId: randomUUID(), replaces };

    await issue(bench, order);

    await assertOneCard(bench, order, { state: 'posted' });
    await assertOneCard(bench, lost, { state: 'blocked' });
  },

  async 'a card that was never issued can be blocked'(bench) {
    await assert.doesNotReject(block(bench, newOrder()));
  },
};

export const pinContract: Contract<CardBench> = {
  async 'a change of PIN may be repeated, and the card stays active'(bench) {
    const order = await activeCard(bench);
    const change = { cardId: order.cardId, pin: '0418' };

    for (const _attempt of ['first', 'repeat']) {
      await inTime(async (options) =>
        bench.adapter.changePin?.(change, about(bench, order, options)),
      );
    }

    await assertOneCard(bench, order, { state: 'active' });
    assert.notEqual(
      await bench.driver.hasPin?.(order.cardId, change.pin),
      false,
      'It has another PIN',
    );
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
  const holder = {
    firstName: 'Zoë',
    lastName: 'van ’t Hoff',
    birthDate: daySchema.parse('1990-04-12'),
    phone: '+31612345678',
    email: 'zoe@example.com',
  };

  return { cardId: randomUUID(), accountId: randomUUID(), delivery, holder, replaces: null };
}

async function issue({ adapter, issuedCards }: CardBench, order: CardOrder): Promise<IssuedCard> {
  const { accountId, cardId } = order;
  const issued = await inTime((options) => adapter.issueCard(order, options));
  if (issued.reference) issuedCards.set(issued.reference, { accountId, cardId });

  return issued;
}

function activate(bench: CardBench, order: CardOrder): Promise<void> {
  const card = { cardId: order.cardId, pin: '0729' };

  return inTime((options) => bench.adapter.activateCard(card, about(bench, order, options)));
}

function block(bench: CardBench, order: CardOrder): Promise<void> {
  return inTime((options) => bench.adapter.blockCard(order.cardId, about(bench, order, options)));
}

function about(bench: CardBench, order: CardOrder, options: CallOptions): CardCallOptions {
  return { ...options, reference: referenceOf(bench, order) };
}

function referenceOf({ issuedCards }: CardBench, { cardId }: CardOrder): string | null {
  return issuedCards.entries().find(([, card]) => card.cardId === cardId)?.[0] ?? null;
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
