import { randomUUID } from 'node:crypto';
import type { Customer } from '../customer.ts';
import type { Card } from '../model/account.ts';
import { CardPayment, type Part } from '../model/card-payment.ts';
import { rememberPayment } from '../past-payments.ts';
import type { Message } from './network.ts';

/** Writes the processor's messages about one payment, and enters their money in its records. */
export class CardSale {
  readonly #customer: Customer;
  readonly #payment: CardPayment;
  readonly #paymentId = randomUUID();
  readonly #about: object;

  constructor(customer: Customer, card: Card) {
    const { account, accountId } = customer;

    this.#customer = customer;
    this.#payment = new CardPayment(account, card);
    this.#about = {
      accountId,
      cardId: card.id,
      paymentId: this.#paymentId,
      merchantName: 'Bakkerij',
    };
  }

  authorisation(amountCents: number, expiresMs?: number): Message {
    const expiresAt = expiresMs && new Date(expiresMs).toISOString();

    return {
      name: 'card authorisation',
      from: 'cardProcessor',
      input: { type: 'authorisation', amountCents, expiresAt, ...this.#about },
      mayBeDropped: true,
      apply: () => this.#payment.authorise(amountCents, expiresMs),
    };
  }

  check(): Message {
    return { ...this.authorisation(0), name: 'card check', apply: () => this.#payment.check() };
  }

  increment(amountCents: number, id: string = randomUUID()): Message {
    const { input, ...authorisation } = this.authorisation(amountCents);

    return { ...authorisation, name: 'card increment', input: { ...input, id } };
  }

  /** The processor does not know whether the bank has approved it, declined it or seen it. */
  incrementThatTimesOut(amountCents: number): Message[] {
    const timedOutId = randomUUID();
    const increment = this.increment(amountCents, timedOutId);
    const { input, ...reversal } = this.partialReversal(amountCents);

    function apply(): void {
      increment.predicted ??= 'idempotency_key_voided';
      if (increment.predicted === 'done') reversal.apply();
    }

    return [
      increment,
      { ...reversal, name: 'card time-out', input: { ...input, timedOutId }, apply },
    ];
  }

  partialReversal(amountCents: number): Message {
    return {
      name: 'card reversal of a part',
      from: 'cardProcessor',
      input: { type: 'reversal', amountCents, id: randomUUID(), ...this.#about },
      mayBeDropped: true,
      apply: () => this.#payment.reverse(amountCents),
    };
  }

  settlement(amountCents: number, { isFinal = true }: { isFinal?: boolean } = {}): Message {
    const id = randomUUID();
    this.#customer.stage.providers.cardProcessor.receivedCents += amountCents;

    return {
      name: 'card settlement',
      from: 'cardProcessor',
      input: { type: 'settlement', amountCents, isFinal, id, ...this.#about },
      apply: () => {
        this.#remember(this.#payment.settle(amountCents, isFinal));
        this.#customer.account.listIfClosed('settlement');
      },
    };
  }

  release(type: 'reversal' | 'expiry'): Message {
    return {
      name: `card ${type}`,
      from: 'cardProcessor',
      input: { type, ...this.#about },
      mayBeDropped: true,
      apply: () => this.#payment.letGo(),
    };
  }

  refund(amountCents: number, { namesPayment = true }: { namesPayment?: boolean } = {}): Message {
    const { account, stage } = this.#customer;
    const id = randomUUID();
    const paymentId = namesPayment ? this.#paymentId : null;
    stage.providers.cardProcessor.receivedCents -= amountCents;

    return {
      name: namesPayment ? 'card refund' : 'card refund of no payment',
      from: 'cardProcessor',
      input: { type: 'refund', amountCents, id, ...this.#about, paymentId },
      apply: () => {
        if (namesPayment) this.#payment.refund(amountCents);
        else account.credit(amountCents);

        account.inbox.tell('card_refund', { cents: amountCents });
        account.listIfClosed('refund');
      },
    };
  }

  #remember(part: Part): void {
    rememberPayment(this.#customer, {
      payment: part,
      findTransactionId: () => this.#lookUp(part),
      unrefundedCents: () => this.#payment.unrefundedCents(part),
      giveBack: () => [this.refund(part.priceCents)],
      onPotChange: (pot) => {
        this.#payment.refundPot = pot;
      },
    });
  }

  /** The answer to a settlement holds no id. */
  async #lookUp(part: Part): Promise<string> {
    const booked = await this.#customer.stage.bank.db
      .selectFrom('payments')
      .select(['id', 'amountCents'])
      .where((where) => where.and({ cardPaymentId: this.#paymentId, state: 'booked' }))
      .where('amountCents', '<=', 0)
      .orderBy('position')
      .execute();

    const found = booked[this.#payment.parts.indexOf(part)];
    if (found?.amountCents !== -part.cents) {
      throw new Error(`The bank has booked no settlement of ${part.cents} cents`);
    }

    return found.id;
  }
}
