import type { Action } from '../attempt.ts';
import { pickAmount, pickShop, pickUsualAmount } from '../choices.ts';
import type { Customer } from '../customer.ts';
import { DAY_MS } from '../model/calendar.ts';
import { isCashMachine, type Shop } from '../model/shops.ts';
import { CardSale } from '../outside/card-sale.ts';
import { deliver, post } from '../outside/network.ts';
import { pickSequel, sequels } from '../outside/sequels.ts';

const LONGEST_RESERVATION_MS = 14 * DAY_MS;
const WHOLE_EUROS_CHANCE = 0.15;
const PARTIAL_CHANCE = 0.35;

export const payByCard: Action = {
  name: 'pay by card',
  weight: ({ card }) => (card ? { ordered: 2, active: 48, frozen: 6, blocked: 6 }[card.state] : 0),
  async run(customer) {
    const { random, stage } = customer;
    const sale = saleAtAnyShop(customer);

    // Where the terminal does not wait for the bank, the sale goes ahead whatever its answer.
    const terminal = random.weighted({ waits: 7, waitsAndAsksAgain: 1, goesAhead: 2 });
    const waits = terminal !== 'goesAhead';
    const priceCents = waits ? pickPrice(customer, sale.shop) : pickUsualAmount(customer);
    const cents = random.chance(WHOLE_EUROS_CHANCE)
      ? Math.ceil(priceCents / 100) * 100
      : priceCents;

    const expiresMs = stage.calendar.nowMs + random.between(0, LONGEST_RESERVATION_MS);
    const authorisation = sale.authorisation(cents, {
      expiresMs: random.chance(0.4) ? expiresMs : undefined,
      allowsPartial: waits && random.chance(PARTIAL_CHANCE),
    });
    if (waits) await deliver(customer, authorisation);

    const messages = terminal === 'waits' ? [] : [authorisation];
    if (!waits || authorisation.predicted === 'done') {
      messages.push(...pickSequel(sale, sale.payment.approvedCents ?? cents, random, stage.tally));
    }

    post(customer, random, messages);
  },
};

export const checkCard: Action = {
  name: 'have a shop check the card',
  weight: ({ card }) => (card ? 2 : 0),
  run: (customer) => post(customer, customer.random, [saleAtAnyShop(customer).check()]),
};

export const payByCardOffline: Action = {
  name: 'pay by card without authorisation',
  weight: ({ card, state }) => (card ? (state === 'closed' ? 25 : 1.5) : 0),
  run(customer) {
    const { random } = customer;
    const sale = saleAtAnyShop(customer);
    const cents = pickUsualAmount(customer);
    const sequel = sequels[random.pick(['settled in full', 'refunded'])];

    post(customer, random, sequel(sale, cents, cents));
  },
};

export const payByCardOnAdvice: Action = {
  name: "pay by card on the network's word",
  weight: ({ card }) => (card ? (card.state === 'active' ? 3 : 5) : 0),
  run(customer) {
    const { random, stage } = customer;
    const sale = saleAtAnyShop(customer);
    const cents = pickUsualAmount(customer);

    post(customer, random, [sale.advice(cents), ...pickSequel(sale, cents, random, stage.tally)]);
  },
};

/** It fits the pot that would pay, and the limits of this shop. */
export function pickPrice(customer: Customer, shop: Shop): number {
  const { account } = customer;
  const { pot } = account.cardRules.choose(account.newestCard(), shop);

  return pickAmount(customer, pot, isCashMachine(shop) ? [account.limit.cashLeftCents] : []);
}

function saleAtAnyShop(customer: Customer): CardSale {
  return new CardSale(customer, customer.account.newestCard(), { shop: pickShop(customer) });
}
