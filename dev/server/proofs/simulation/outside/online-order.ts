import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import type { Random } from '../../../stand-ins/random.ts';
import type { Customer } from '../customer.ts';
import { APPROVAL_MS, OnlinePurchase } from '../model/online-purchase.ts';
import { foreignUnitsAt, type Shop } from '../model/shops.ts';
import { CardSale, detailsOf } from './card-sale.ts';
import { post, type Message } from './network.ts';
import { pickSequel } from './sequels.ts';

/** A web shop asks for the cardholder's approval, and charges the card once it has that. */
export class OnlineOrder {
  readonly purchase: OnlinePurchase;

  readonly #id = randomUUID();
  readonly #customer: Customer;
  readonly #cents: number;
  readonly #random: Random;

  constructor(customer: Customer, shop: Shop, cents: number) {
    const { account } = customer;
    const random = customer.random.fork();
    const foreignUnits = foreignUnitsAt(shop, cents);

    const prices = {
      exact: { cents, foreignUnits },
      estimated: { cents: cents - 1, foreignUnits },
      withoutEuros: { cents: 0, foreignUnits },
    };
    const price =
      prices[random.weighted({ exact: foreignUnits ? 2 : 10, estimated: 1, withoutEuros: 1 })];

    this.#customer = customer;
    this.#cents = cents;
    this.#random = random;
    this.purchase = new OnlinePurchase(account, account.newestCard(), shop, price);
  }

  /** `onAsked` is for when the bank puts it to the customer. */
  question(onAsked?: () => void): Message {
    const { purchase } = this;
    const { accountId, stage } = this.#customer;
    const random = this.#random;
    const expiresMs = random.chance(0.2) ? stage.calendar.nowMs + APPROVAL_MS / 2 : undefined;

    return {
      name: 'card authentication',
      from: 'authenticator',
      input: {
        ...detailsOf(purchase.shop, purchase.price, random),
        id: this.#id,
        accountId,
        cardId: purchase.card.id,
        expiresAt: expiresMs && new Date(expiresMs).toISOString(),
      },
      mayBeDropped: true,
      apply: () => {
        const outcome = purchase.ask(expiresMs);
        if (outcome !== 'done') return outcome;

        const onVerdict = (): void => this.#ship();
        stage.providers.cardProcessor.expectVerdict(this.#id, { purchase, random, onVerdict });
        return onAsked?.();
      },
      checkAnswer: ({ state }) => assert.equal(state, purchase.state),
    };
  }

  /** The answer to the processor holds no id. */
  async findId(): Promise<string> {
    const { accountId, stage } = this.#customer;
    const { id } = await stage.bank.db
      .selectFrom('onlinePurchases')
      .select('id')
      .where((where) => where.and({ accountId, authenticationId: this.#id }))
      .executeTakeFirstOrThrow();

    return id;
  }

  /** Some shops charge each parcel by itself, and some try it without an approval. */
  #ship(): void {
    const random = this.#random;
    if (this.purchase.state !== 'approved' && random.chance(0.6)) return;

    const parcels = random.pick([1, 1, 1, 2]);
    for (let left = parcels; left > 0; left -= 1) this.#charge(Math.ceil(this.#cents / parcels));
  }

  #charge(cents: number): void {
    const { purchase } = this;
    const customer = this.#customer;
    const random = this.#random;

    const approval = { id: this.#id, purchase };
    const sale = new CardSale(customer, purchase.card, { shop: purchase.shop, approval, random });
    const authorisation = sale.authorisation(cents);
    const sequel = (): Message[] => pickSequel(sale, cents, random, customer.stage.tally);

    if (random.chance(0.3)) return post(customer, random, [authorisation, ...sequel()]);

    function apply(): ReturnType<Message['apply']> {
      const outcome = authorisation.apply();
      if (outcome === 'done') post(customer, random, sequel());

      return outcome;
    }

    post(customer, random, [{ ...authorisation, apply }]);
  }
}
