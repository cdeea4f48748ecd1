import { randomUUID } from 'node:crypto';
import {
  AUTHENTICATION_CALLBACK_PATH,
  type Authentication,
  type AuthenticationAnswer,
  type CardDetails,
  type Verdict,
} from '@pots/server/providers/card-processor.ts';
import type { Selectable } from 'kysely';
import { newestRows, type Outside, type OutsideTables } from './outside.ts';
import { postCallback } from './post-callback.ts';

export type CardCheckout = Selectable<OutsideTables['cardCheckouts']>;
export type OnlineCharge = CardDetails & { amountCents: number };

/** What a web shop needs of the card network. */
interface Acquirer {
  card(cardId: string): Promise<{ accountId: string }>;
  pay(
    cardId: string,
    charge: OnlineCharge & { authenticationId: string },
  ): Promise<{ approved: boolean; reason?: string }>;
}

/** Web shops that take the card: they ask for the cardholder's approval (3-D Secure), and then charge it. */
export class CardCheckouts {
  readonly #outside: Outside;
  readonly #acquirer: Acquirer;

  constructor(outside: Outside, acquirer: Acquirer) {
    this.#outside = outside;
    this.#acquirer = acquirer;
  }

  async start(
    cardId: string,
    asked: OnlineCharge,
    { isAutomatic = true } = {},
  ): Promise<CardCheckout> {
    const { accountId } = await this.#acquirer.card(cardId);
    const charge: OnlineCharge = { merchantName: 'Kampeerwinkel', channel: 'online', ...asked };
    const id = randomUUID();

    await this.#outside.db
      .insertInto('cardCheckouts')
      .values({ id, cardId, charge, isAutomatic, state: 'waiting' })
      .execute();

    const { state, reason } = await this.askPots({ id, accountId, cardId, ...charge });
    if (state === 'declined') await this.#change(id, 'waiting', { state, reason });

    return this.find(id);
  }

  askPots(request: Authentication): Promise<AuthenticationAnswer> {
    const route = { path: AUTHENTICATION_CALLBACK_PATH, secret: this.#outside.settings.cardSecret };

    return postCallback(this.#outside, route, request) as Promise<AuthenticationAnswer>;
  }

  /** Only the first verdict counts. */
  async end({ authenticationId: id, state }: Verdict): Promise<void> {
    const checkout = await this.#change(id, 'waiting', { state });
    if (state !== 'approved' || !checkout?.isAutomatic) return;

    const charge = { ...checkout.charge, authenticationId: id };
    const { approved, reason } = await this.#acquirer.pay(checkout.cardId, charge);
    await this.#change(id, state, { state: approved ? 'paid' : 'unpaid', reason });
  }

  find(id: string): Promise<CardCheckout> {
    return this.#outside.db
      .selectFrom('cardCheckouts')
      .selectAll()
      .where('id', '=', id)
      .executeTakeFirstOrThrow();
  }

  newest(): Promise<CardCheckout[]> {
    return newestRows(this.#outside, 'cardCheckouts');
  }

  #change(
    id: string,
    from: CardCheckout['state'],
    change: Partial<Pick<CardCheckout, 'state' | 'reason'>>,
  ): Promise<CardCheckout | undefined> {
    return this.#outside.db
      .updateTable('cardCheckouts')
      .set(change)
      .where((where) => where.and({ id, state: from }))
      .returningAll()
      .executeTakeFirst();
  }
}
