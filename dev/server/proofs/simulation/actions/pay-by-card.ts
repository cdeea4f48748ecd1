import type { Action } from '../attempt.ts';
import { pickAmount, pickUsualAmount } from '../choices.ts';
import { DAY_MS } from '../model/calendar.ts';
import { CardSale } from '../outside/card-sale.ts';
import { deliver, post, type Message } from '../outside/network.ts';

const LONGEST_RESERVATION_MS = 14 * DAY_MS;
const WHOLE_EUROS_CHANCE = 0.15;

/** What can follow an authorisation of `cents`. `part` is an amount up to that. */
const sequels = {
  'settled in full': (sale, cents) => [sale.settlement(cents)],
  'settled for less': (sale, _cents, part) => [sale.settlement(part)],
  'settled for more': (sale, cents, part) => [sale.settlement(cents + part)],
  'settled in parts': (sale, cents, part) => [
    sale.settlement(part, { isFinal: false }),
    sale.settlement(Math.max(1, cents - part)),
  ],
  'partly settled and left': (sale, _cents, part) => [sale.settlement(part, { isFinal: false })],
  refunded: (sale, cents, part) => [sale.settlement(cents), sale.refund(part)],
  'refunded without its id': (sale, cents) => [
    sale.settlement(cents),
    sale.refund(cents, { namesPayment: false }),
  ],
  reversed: (sale) => [sale.release('reversal')],
  'partly reversed and settled': (sale, cents, part) => [
    sale.partialReversal(part),
    sale.settlement(Math.max(1, cents - part)),
  ],
  'partly reversed and left': (sale, _cents, part) => [sale.partialReversal(part)],
  'incremented and settled': (sale, cents, part) => [
    sale.increment(part),
    sale.settlement(cents + part),
  ],
  'incremented and reversed': (sale, _cents, part) => [
    sale.increment(part),
    sale.release('reversal'),
  ],
  'reversed ahead of its increment': (sale, cents, part) => [
    sale.partialReversal(cents + part),
    sale.increment(2 * part),
  ],
  'with an increment that times out': (sale, _cents, part) => sale.incrementThatTimesOut(part),
  'at a hotel': (sale, cents, part) => [
    sale.increment(part),
    sale.settlement(part, { isFinal: false }),
    sale.partialReversal(cents),
    sale.increment(cents),
    sale.partialReversal(part),
    sale.settlement(cents),
    sale.refund(part),
  ],
  'expired by the processor': (sale) => [sale.release('expiry')],
  'left to expire': () => [],
} satisfies Record<string, (sale: CardSale, cents: number, part: number) => Message[]>;

export const payByCard: Action = {
  name: 'pay by card',
  weight: ({ card }) => (card ? { ordered: 2, active: 36, frozen: 6, blocked: 6 }[card.state] : 0),
  async run(customer) {
    const { account, random, stage } = customer;
    const card = account.newestCard();
    const sale = new CardSale(customer, card);

    // Where the terminal does not wait for the bank, the sale goes ahead whatever its answer.
    const terminal = random.weighted({ waits: 7, waitsAndAsksAgain: 1, goesAhead: 2 });
    const priceCents =
      terminal === 'goesAhead' ? pickUsualAmount(customer) : pickAmount(customer, card.link.pot);
    const cents = random.chance(WHOLE_EUROS_CHANCE)
      ? Math.ceil(priceCents / 100) * 100
      : priceCents;
    const expiresMs = stage.calendar.nowMs + random.between(0, LONGEST_RESERVATION_MS);
    const authorisation = sale.authorisation(cents, random.chance(0.4) ? expiresMs : undefined);

    if (terminal !== 'goesAhead') await deliver(customer, authorisation);

    const messages = terminal === 'waits' ? [] : [authorisation];

    if (terminal === 'goesAhead' || authorisation.predicted === 'done') {
      const [name, sequel] = random.pick(Object.entries(sequels));

      stage.tally.events.add(`card payment ${name}`);
      messages.push(...sequel(sale, cents, random.between(1, cents)));
    }

    post(customer, random, messages);
  },
};

export const checkCard: Action = {
  name: 'have a shop check the card',
  weight: ({ card }) => (card ? 2 : 0),
  run(customer) {
    post(customer, customer.random, [
      new CardSale(customer, customer.account.newestCard()).check(),
    ]);
  },
};

export const payByCardOffline: Action = {
  name: 'pay by card without authorisation',
  weight: ({ card, state }) => (card ? (state === 'closed' ? 25 : 1.5) : 0),
  run(customer) {
    const { account, random } = customer;
    const sale = new CardSale(customer, account.newestCard());
    const cents = pickUsualAmount(customer);
    const sequel = sequels[random.pick(['settled in full', 'refunded'])];

    post(customer, random, sequel(sale, cents, cents));
  },
};
