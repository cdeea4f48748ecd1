import { randomInt, randomUUID } from 'node:crypto';
import { SECOND_MS } from '@pots/server/platform/clock.ts';
import {
  CARD_CALLBACK_PATH,
  type CardMessage,
  type CardOrder,
  type CardProcessor,
} from '@pots/server/providers/card-processor.ts';
import type { MovementsPage, MovementsRequest } from '@pots/server/providers/movements.ts';
import type { Selectable } from 'kysely';
import pTimeout from 'p-timeout';
import { Journal } from './journal.ts';
import { newestRows, type Outside, type OutsideTables } from './outside.ts';
import { postCallback } from './post-callback.ts';

export type PostedCard = Selectable<OutsideTables['postedCards']>;
export type TerminalPayment = Selectable<OutsideTables['terminalPayments']>;

/** What a message says about its payment. */
const PAYMENT_FIELDS = ['accountId', 'cardId', 'paymentId', 'amountCents', 'merchantName'] as const;
type PaymentFields = Pick<TerminalPayment, (typeof PAYMENT_FIELDS)[number]>;

export interface Authorisation {
  authorisationId: string;
  approved: boolean;
  reason?: string;
}

export interface Charge {
  amountCents: number;
  merchantName?: string;
  expiresAt?: string;
}

/** Stands in for the card processor, the post and every terminal. It keeps no PIN. */
export class CardNetwork implements CardProcessor {
  /** How long it waits for an authorisation before it declines and sends a reversal. */
  patienceMs = 2 * SECOND_MS;

  readonly journal: Journal<CardMessage>;

  readonly #outside: Outside;

  constructor(outside: Outside) {
    this.#outside = outside;
    this.journal = new Journal(outside, 'cardProcessor');
  }

  issueCard(order: CardOrder): Promise<{ last4: string }> {
    return this.#outside.db
      .insertInto('postedCards')
      .values({ ...order, last4: String(randomInt(1000, 10_000)), state: 'posted' })
      .onConflict((conflict) => conflict.column('cardId').doUpdateSet({ cardId: order.cardId }))
      .returning('last4')
      .executeTakeFirstOrThrow();
  }

  activateCard({ cardId }: { cardId: string; pin: string }): Promise<void> {
    return this.#setCardState(cardId, 'active');
  }

  blockCard(cardId: string): Promise<void> {
    return this.#setCardState(cardId, 'blocked');
  }

  listMovements(request: MovementsRequest): Promise<MovementsPage<CardMessage>> {
    return this.journal.list(request);
  }

  /** An amount of zero only checks the card. */
  async authorise(
    cardId: string,
    { amountCents, merchantName = 'Bakkerij Jansen', expiresAt }: Charge,
  ): Promise<Authorisation> {
    const { accountId } = await this.card(cardId);
    const payment = { accountId, cardId, paymentId: randomUUID(), amountCents, merchantName };

    const answer = await this.#ask(
      { type: 'authorisation', ...payment, expiresAt },
      { type: 'reversal', accountId, cardId, paymentId: payment.paymentId },
    );

    const approvedState = amountCents > 0 ? 'reserved' : 'checked';
    await this.#outside.db
      .insertInto('terminalPayments')
      .values({ ...payment, state: answer.approved ? approvedState : 'declined' })
      .execute();

    return answer;
  }

  /** Asks to reserve this much more for a payment. */
  async increment(
    paymentId: string,
    { amountCents, expiresAt }: Omit<Charge, 'merchantName'>,
  ): Promise<Authorisation> {
    const payment = await this.#payment(paymentId);
    const increment = { ...payment, id: randomUUID(), amountCents };

    const answer = await this.#ask(
      { type: 'authorisation', ...increment, expiresAt },
      { type: 'reversal', ...increment, id: randomUUID(), timedOutId: increment.id },
    );
    if (answer.approved)
      await this.#update(paymentId, { amountCents: payment.amountCents + amountCents });

    return answer;
  }

  async settle(
    paymentId: string,
    { amountCents, isFinal = true }: { amountCents: number; isFinal?: boolean },
  ): Promise<void> {
    const payment = await this.#update(
      paymentId,
      isFinal ? { state: 'settled', amountCents } : { state: 'reserved' },
    );

    await this.tellPots({ type: 'settlement', ...payment, id: randomUUID(), amountCents, isFinal });
  }

  /** Frees a part of what is reserved, or calls the whole payment off. */
  async reverse(paymentId: string, part?: { amountCents: number }): Promise<void> {
    const { amountCents: reservedCents, ...payment } = await this.#payment(paymentId);
    const amountCents = part ? reservedCents - part.amountCents : 0;
    await this.#update(paymentId, amountCents > 0 ? { amountCents } : { state: 'reversed' });

    await this.tellPots({ type: 'reversal', ...payment, id: randomUUID(), ...part });
  }

  async refund(paymentId: string, { amountCents }: { amountCents: number }): Promise<void> {
    const payment = await this.#update(paymentId, { state: 'refunded' });

    await this.tellPots({ type: 'refund', ...payment, id: randomUUID(), amountCents });
  }

  async tellPots(message: CardMessage): Promise<{ approved?: boolean; reason?: string }> {
    const secret = this.#outside.settings.cardSecret;
    if (message.type !== 'authorisation') await this.journal.note(message);

    const answer = (await postCallback(
      this.#outside,
      { path: CARD_CALLBACK_PATH, secret },
      message,
    )) as { approved?: boolean };
    if (answer.approved) await this.journal.note(message);

    return answer;
  }

  card(cardId: string): Promise<PostedCard> {
    return this.#outside.db
      .selectFrom('postedCards')
      .selectAll()
      .where('cardId', '=', cardId)
      .executeTakeFirstOrThrow();
  }

  cards(): Promise<PostedCard[]> {
    return newestRows(this.#outside, 'postedCards');
  }

  payments(): Promise<TerminalPayment[]> {
    return newestRows(this.#outside, 'terminalPayments');
  }

  async #setCardState(cardId: string, state: PostedCard['state']): Promise<void> {
    await this.#outside.db
      .updateTable('postedCards')
      .set({ state })
      .where('cardId', '=', cardId)
      .where('state', '!=', 'blocked')
      .execute();
  }

  async #ask(
    authorisation: CardMessage & { paymentId: string },
    reversal: CardMessage,
  ): Promise<Authorisation> {
    const { approved = false, reason } = await pTimeout(this.tellPots(authorisation), {
      milliseconds: this.patienceMs,
      fallback: async () => {
        await this.tellPots(reversal);
        return { approved: false, reason: 'no answer in time' };
      },
    });

    return { authorisationId: authorisation.paymentId, approved, reason };
  }

  #payment(paymentId: string): Promise<PaymentFields> {
    return this.#outside.db
      .selectFrom('terminalPayments')
      .select(PAYMENT_FIELDS)
      .where('paymentId', '=', paymentId)
      .executeTakeFirstOrThrow();
  }

  #update(paymentId: string, change: Partial<TerminalPayment>): Promise<PaymentFields> {
    return this.#outside.db
      .updateTable('terminalPayments')
      .set(change)
      .where('paymentId', '=', paymentId)
      .returning(PAYMENT_FIELDS)
      .executeTakeFirstOrThrow();
  }
}
