import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import type { Random } from '../../../stand-ins/random.ts';
import type { Customer } from '../customer.ts';
import type { Card } from '../model/account.ts';
import { CardPayment, type Part, type Terms } from '../model/card-payment.ts';
import type { OnlinePurchase, Price } from '../model/online-purchase.ts';
import { foreignUnitsAt, PLAIN_SHOP, type Shop } from '../model/shops.ts';
import { rememberPayment, type PastPayment } from '../past-payments.ts';
import type { Message } from './network.ts';

interface Setting {
  shop?: Shop;
  /** The authentication that its charges name. */
  approval?: { id: string; purchase: OnlinePurchase };
  /** For a sale that starts outside the customer's own turns. */
  random?: Random;
}

/** What the processor says about the shop and the price, in any message. */
export function detailsOf(shop: Shop, { cents, foreignUnits }: Price, random: Random): object {
  const foreign = foreignUnits && { currency: shop.currency?.code, minorUnits: foreignUnits };

  return {
    merchantName: random.pick(shop.spellings),
    ...shop.details,
    amountCents: cents,
    foreign: foreign || undefined,
  };
}

/** Writes the processor's messages about one payment, and enters their money in its records. */
export class CardSale {
  readonly paymentId = randomUUID();
  readonly payment: CardPayment;
  readonly shop: Shop;

  readonly #customer: Customer;
  readonly #random: Random;
  readonly #about: object;
  #collectedCents = 0;

  constructor(
    customer: Customer,
    card: Card,
    { shop = PLAIN_SHOP, approval, random = customer.random }: Setting = {},
  ) {
    const { account, accountId } = customer;

    this.#customer = customer;
    this.#random = random.fork();
    this.shop = shop;
    this.payment = new CardPayment(account, card, shop, approval?.purchase);
    this.#about = {
      accountId,
      cardId: card.id,
      paymentId: this.paymentId,
      authenticationId: approval?.id,
    };
    customer.sales.push(this);
  }

  authorisation(cents: number, terms: Terms = {}): Message {
    const { expiresMs, allowsPartial } = terms;
    const expiresAt = expiresMs && new Date(expiresMs).toISOString();
    const price = this.#priceOf(cents);

    return {
      ...this.#message('authorisation', price, { expiresAt, allowsPartial }),
      mayBeDropped: true,
      apply: () => this.payment.authorise(price, terms),
      checkAnswer: ({ approvedCents }) =>
        assert.equal(approvedCents, allowsPartial ? this.payment.approvedCents : undefined),
    };
  }

  check(): Message {
    return { ...this.authorisation(0), name: 'card check', apply: () => this.payment.check() };
  }

  increment(cents: number, id: string = randomUUID()): Message {
    const { input, ...authorisation } = this.authorisation(cents);

    return { ...authorisation, name: 'card increment', input: { ...input, id } };
  }

  /** The processor does not know whether the bank has approved it, declined it or seen it. */
  incrementThatTimesOut(cents: number): Message[] {
    const timedOutId = randomUUID();
    const increment = this.increment(cents, timedOutId);
    const { input, ...reversal } = this.partialReversal(cents);

    function apply(): void {
      increment.predicted ??= 'idempotency_key_voided';
      if (increment.predicted === 'done') reversal.apply();
    }

    return [
      increment,
      { ...reversal, name: 'card time-out', input: { ...input, timedOutId }, apply },
    ];
  }

  advice(cents: number): Message {
    const price = this.#priceOf(cents);

    return {
      ...this.#message('advice', price, { id: randomUUID() }),
      mayBeDropped: true,
      apply: () => this.payment.advise(price),
    };
  }

  partialReversal(cents: number): Message {
    return {
      ...this.#message('reversal', this.#priceOf(cents), { id: randomUUID() }),
      name: 'card reversal of a part',
      mayBeDropped: true,
      apply: () => this.payment.reverse(cents),
    };
  }

  /** Its foreign amount may be missing, or at another rate than the reservation's. */
  settlement(cents: number, { isFinal = true }: { isFinal?: boolean } = {}): Message {
    const units = foreignUnitsAt(this.shop, cents);
    const price = { cents, foreignUnits: units && this.#random.pick([units - 1, undefined]) };
    this.#customer.stage.providers.cardProcessor.receivedCents += cents;
    this.#collectedCents += cents;

    return {
      ...this.#message('settlement', price, { isFinal, id: randomUUID() }),
      apply: () => {
        rememberPayment(this.#customer, this.#asPast(this.payment.settle(price, isFinal)));
        this.#customer.account.listIfClosed('settlement');
      },
    };
  }

  release(type: 'reversal' | 'expiry'): Message {
    return {
      ...this.#message(type, { cents: 0 }, { amountCents: undefined }),
      mayBeDropped: true,
      apply: () => this.payment.letGo(type),
    };
  }

  refund(cents: number, { namesPayment = true }: { namesPayment?: boolean } = {}): Message {
    const { account, stage } = this.#customer;
    stage.providers.cardProcessor.receivedCents -= cents;

    return {
      ...this.#refundMessage('refund', cents, namesPayment),
      apply: () => {
        if (namesPayment) this.payment.refund(cents);
        else account.credit(cents);

        account.inbox.tell('card_refund', { cents });
        account.listIfClosed('refund');
      },
    };
  }

  refundReversal(cents: number, { namesPayment = true }: { namesPayment?: boolean } = {}): Message {
    const { account, stage } = this.#customer;
    stage.providers.cardProcessor.receivedCents += cents;

    return {
      ...this.#refundMessage('refund_reversal', cents, namesPayment),
      apply: () => {
        if (namesPayment) this.payment.reverseRefund(cents);
        else account.takeRefundBack(cents);
      },
    };
  }

  /** The payment as its customer sees it while it is only reserved. */
  asReserved(): PastPayment | undefined {
    const row = this.payment.reservedRow;

    return (
      row && {
        payment: row,
        whole: this.payment,
        route: 'chargeback',
        findTransactionId: () => this.#lookUp('pending', 0, row.cents),
      }
    );
  }

  #priceOf(cents: number): Price {
    return { cents, foreignUnits: foreignUnitsAt(this.shop, cents) };
  }

  #message(type: string, price: Price, fields: object): Omit<Message, 'apply'> {
    const details = detailsOf(this.shop, price, this.#random);

    return {
      name: `card ${type}`,
      from: 'cardProcessor',
      input: { type, ...details, ...this.#about, ...fields },
    };
  }

  #refundMessage(type: string, cents: number, namesPayment: boolean): Omit<Message, 'apply'> {
    const fields = { id: randomUUID(), paymentId: namesPayment ? this.paymentId : null };
    const message = this.#message(type, this.#priceOf(cents), fields);

    return namesPayment ? message : { ...message, name: `${message.name} of no payment` };
  }

  #asPast(part: Part): PastPayment {
    const { parts } = this.payment;
    const customer = this.#customer;
    const subject = {
      type: 'chargeback',
      accountId: customer.accountId,
      paymentId: this.paymentId,
    };
    const disputed = { key: this.paymentId, from: 'chargebacks', subject } as const;

    return {
      payment: part,
      whole: this.payment,
      shop: this.shop,
      findTransactionId: () => this.#lookUp('booked', parts.indexOf(part), part.cents),
      route: 'chargeback',
      askBack: (dispute) =>
        customer.stage.providers.chargebacks.expect(customer, disputed, dispute),
      isFinal: () => this.payment.isSettledFor(this.#collectedCents),
      giveBack: () => [this.refund(part.priceCents)],
      refundByMistake: (cents) => [this.refund(cents), this.refundReversal(cents)],
      onPotChange: (pot) => {
        this.payment.refundPot = pot;
      },
    };
  }

  /** The answer to the processor holds no id. */
  async #lookUp(state: Part['state'], index: number, cents: number): Promise<string> {
    const rows = await this.#customer.stage.bank.db
      .selectFrom('payments')
      .select(['id', 'amountCents'])
      .where((where) => where.and({ cardPaymentId: this.paymentId, kind: 'card_payment', state }))
      .orderBy('position')
      .execute();

    const found = rows[index];
    if (!found || found.amountCents + cents !== 0) {
      throw new Error(`The bank has no ${state} card payment of ${cents} cents`);
    }

    return found.id;
  }
}
