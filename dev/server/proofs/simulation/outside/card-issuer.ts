import type { CardOrder, CardProcessor } from '@pots/server/providers/card-processor.ts';
import type { Card } from '../model/account.ts';
import type { Random } from '../../../stand-ins/random.ts';
import { Provider } from './provider.ts';

export class CardIssuer extends Provider implements CardProcessor {
  readonly #cards = new Map<string, { card: Card; last4: string; random: Random }>();

  /** The cards that it has yet to make or to block. */
  get awaitedCalls(): number {
    return this.#cards
      .values()
      .filter(({ card }) => !card.last4 || card.state === 'blocked')
      .toArray().length;
  }

  expectOrder(card: Card, random: Random): void {
    this.#cards.set(card.id, { card, last4: String(random.between(1000, 9999)), random });
  }

  async issueCard(order: CardOrder): Promise<{ last4: string }> {
    this.pickUp();

    const ordered = this.#cards.get(order.cardId);
    if (!ordered) this.complain('Nobody has ordered this card', order);

    const { card, last4, random } = ordered;
    this.maybeLoseAnswer(random);
    card.last4 = last4;

    return { last4 };
  }

  async activateCard(): Promise<void> {
    this.pickUp();
  }

  async blockCard(cardId: string): Promise<void> {
    this.pickUp();

    const ordered = this.#cards.get(cardId);
    if (ordered?.card.state !== 'blocked') this.complain('Nobody has blocked this card', cardId);

    this.maybeLoseAnswer(ordered.random);
    this.#cards.delete(cardId);
  }
}
