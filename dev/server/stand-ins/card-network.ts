import { randomInt, randomUUID } from 'node:crypto';
import { SECOND_MS } from '@pots/server/platform/clock.ts';
import type { CallOptions } from '@pots/server/providers/call-provider.ts';
import {
  CARD_CALLBACK_PATH,
  type CardAnswer,
  type CardDetails,
  type CardMessage,
  type CardMessageOf,
  type CardOrder,
  type CardProcessor,
  type Chargeback,
  type ChargebackOutcome,
  type IssuedCard,
  type Verdict,
} from '@pots/server/providers/card-processor.ts';
import type { MovementsPage, MovementsRequest } from '@pots/server/providers/movements.ts';
import type { Selectable } from 'kysely';
import pTimeout from 'p-timeout';
import { CardCheckouts } from './card-checkouts.ts';
import { ChargebackDesk } from './chargeback-desk.ts';
import { Journal } from './journal.ts';
import { newestRows, type Outside, type OutsideTables } from './outside.ts';
import { postCallback } from './post-callback.ts';
import { fieldsOf, type Sale, type TerminalPayment } from './terminal-payment.ts';

export type PostedCard = Selectable<OutsideTables['postedCards']>;

export interface Authorisation {
  authorisationId: string;
  approved: boolean;
  reason?: string;
  /** Set where only this part was approved. */
  approvedCents?: number;
}

export interface Charge extends CardDetails {
  amountCents: number;
  expiresAt?: string;
  allowsPartial?: boolean;
  authenticationId?: string;
}

/** Stands in for the card processor, the post and every terminal. It keeps no PIN. */
export class CardNetwork implements CardProcessor {
  /** How long it waits for an authorisation before it declines and sends a reversal. */
  patienceMs = 2 * SECOND_MS;

  readonly journal: Journal<CardMessage | ChargebackOutcome>;
  readonly checkouts: CardCheckouts;
  readonly chargebacks: ChargebackDesk;

  readonly #outside: Outside;

  constructor(outside: Outside) {
    this.#outside = outside;
    this.journal = new Journal(outside, 'cardProcessor');
    this.checkouts = new CardCheckouts(outside, this);
    this.chargebacks = new ChargebackDesk(outside, this.journal);
  }

  async issueCard({ cardId, accountId, delivery }: CardOrder): Promise<IssuedCard> {
    const { last4, position } = await this.#outside.db
      .insertInto('postedCards')
      .values({
        cardId,
        accountId,
        delivery,
        last4: String(randomInt(1000, 10_000)),
        state: 'posted',
      })
      .onConflict((conflict) => conflict.column('cardId').doUpdateSet({ cardId }))
      .returning(['last4', 'position'])
      .executeTakeFirstOrThrow();

    return { last4, reference: `card-${position}-${cardId.slice(-12)}` };
  }

  activateCard({ cardId }: { cardId: string; pin: string }): Promise<void> {
    return this.#setCardState(cardId, 'active');
  }

  async changePin({ cardId }: { cardId: string; pin: string }): Promise<void> {
    const { state } = await this.card(cardId);
    if (state !== 'active') throw new Error(`The card is ${state}`);
  }

  blockCard(cardId: string): Promise<void> {
    return this.#setCardState(cardId, 'blocked');
  }

  answerAuthentication(verdict: Verdict): Promise<void> {
    return this.checkouts.end(verdict);
  }

  fileChargeback(chargeback: Chargeback, options?: CallOptions): Promise<{ accepted: boolean }> {
    return this.chargebacks.file(chargeback, options);
  }

  withdrawChargeback(
    { paymentId }: Pick<Chargeback, 'paymentId'>,
    options?: CallOptions,
  ): Promise<void> {
    return this.chargebacks.withdraw(paymentId, options);
  }

  listMovements(
    request: MovementsRequest,
  ): Promise<MovementsPage<CardMessage | ChargebackOutcome>> {
    return this.journal.list(request);
  }

  /** An amount of zero only checks the card. */
  async authorise(cardId: string, charge: Charge): Promise<Authorisation> {
    const { expiresAt, allowsPartial, authenticationId } = charge;
    const payment = await this.#newPayment(cardId, charge);
    const { amountCents, foreign: _whole, ...about } = fieldsOf(payment, charge.amountCents);

    const answer = await this.#ask(
      {
        type: 'authorisation',
        ...fieldsOf(payment, amountCents),
        expiresAt,
        allowsPartial,
        authenticationId,
      },
      { type: 'reversal', ...about },
    );

    const approvedState = amountCents > 0 ? 'reserved' : 'checked';
    await this.#insert({
      ...payment,
      amountCents: answer.approvedCents ?? amountCents,
      state: answer.approved ? approvedState : 'declined',
    });

    return answer;
  }

  /** Authorises, and at once settles what was approved. */
  async pay(cardId: string, charge: Charge): Promise<Authorisation> {
    const answer = await this.authorise(cardId, charge);
    const amountCents = answer.approvedCents ?? charge.amountCents;
    if (answer.approved && amountCents > 0)
      await this.settle(answer.authorisationId, { amountCents });

    return answer;
  }

  /** Approves a payment without asking, as for a terminal that is offline, and then tells the bank. */
  async advise(cardId: string, charge: Charge): Promise<Authorisation> {
    const payment = await this.#newPayment(cardId, charge);
    await this.#insert({ ...payment, state: 'reserved' });
    await this.tellPots({
      type: 'advice',
      ...fieldsOf(payment, charge.amountCents),
      id: randomUUID(),
    });

    return { authorisationId: payment.paymentId, approved: true };
  }

  /** Asks to reserve this much more for a payment. */
  async increment(
    paymentId: string,
    { amountCents, expiresAt }: Pick<Charge, 'amountCents' | 'expiresAt'>,
  ): Promise<Authorisation> {
    const payment = await this.#payment(paymentId);
    const increment = { ...fieldsOf(payment, amountCents), id: randomUUID() };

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

    await this.tellPots({
      type: 'settlement',
      ...fieldsOf(payment, amountCents),
      id: randomUUID(),
      isFinal,
    });
  }

  /** Frees a part of what is reserved, or calls the whole payment off. */
  async reverse(paymentId: string, part?: { amountCents: number }): Promise<void> {
    const payment = await this.#payment(paymentId);
    const amountCents = part ? payment.amountCents - part.amountCents : 0;
    await this.#update(paymentId, amountCents > 0 ? { amountCents } : { state: 'reversed' });

    await this.tellPots({
      type: 'reversal',
      ...fieldsOf(payment, part?.amountCents ?? payment.amountCents),
      id: randomUUID(),
      amountCents: part?.amountCents,
    });
  }

  async refund(paymentId: string, { amountCents }: { amountCents: number }): Promise<void> {
    const payment = await this.#update(paymentId, { state: 'refunded' });

    await this.tellPots({ type: 'refund', ...fieldsOf(payment, amountCents), id: randomUUID() });
  }

  async reverseRefund(paymentId: string, { amountCents }: { amountCents: number }): Promise<void> {
    const payment = await this.#update(paymentId, { state: 'settled' });

    await this.tellPots({
      type: 'refund_reversal',
      ...fieldsOf(payment, amountCents),
      id: randomUUID(),
    });
  }

  async tellPots(message: CardMessage): Promise<CardAnswer> {
    const route = { path: CARD_CALLBACK_PATH, secret: this.#outside.settings.cardSecret };
    if (message.type !== 'authorisation') await this.journal.note(message);

    const answer = (await postCallback(this.#outside, route, message)) as CardAnswer;
    if (message.type === 'authorisation' && answer.approved) {
      await this.journal.note({ ...message, approvedCents: answer.approvedCents });
    }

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
    authorisation: CardMessageOf<'authorisation'>,
    reversal: CardMessageOf<'reversal'>,
  ): Promise<Authorisation> {
    const answer = await pTimeout(this.tellPots(authorisation), {
      milliseconds: this.patienceMs,
      fallback: async () => {
        await this.tellPots(reversal);
        return { reason: 'no answer in time' };
      },
    });

    return { authorisationId: authorisation.paymentId, approved: false, ...answer };
  }

  async #newPayment(cardId: string, charge: Charge): Promise<Sale> {
    const { amountCents, merchantName, mcc, town, country, channel, foreign } = charge;

    return {
      paymentId: randomUUID(),
      accountId: (await this.card(cardId)).accountId,
      cardId,
      merchantName: merchantName ?? 'Bakkerij Jansen',
      amountCents,
      askedCents: amountCents,
      details: { mcc, town, country, channel, foreign },
    };
  }

  async #insert(payment: Sale & Pick<TerminalPayment, 'state'>): Promise<void> {
    await this.#outside.db.insertInto('terminalPayments').values(payment).execute();
  }

  #payment(paymentId: string): Promise<TerminalPayment> {
    return this.#outside.db
      .selectFrom('terminalPayments')
      .selectAll()
      .where('paymentId', '=', paymentId)
      .executeTakeFirstOrThrow();
  }

  #update(paymentId: string, change: Partial<TerminalPayment>): Promise<TerminalPayment> {
    return this.#outside.db
      .updateTable('terminalPayments')
      .set(change)
      .where('paymentId', '=', paymentId)
      .returningAll()
      .executeTakeFirstOrThrow();
  }
}
