import type { CardOrder, CardProcessor, Verdict } from '@pots/server/providers/card-processor.ts';
import type { Card } from '../model/account.ts';
import type { OnlinePurchase } from '../model/online-purchase.ts';
import type { Random } from '../../../stand-ins/random.ts';
import type { Tally } from '../tally.ts';
import type { DisputeDesk } from './dispute-desk.ts';
import { Provider } from './provider.ts';

interface Authentication {
  purchase: OnlinePurchase;
  random: Random;
  /** What the shop does when it first hears how the question ended. */
  onVerdict?: () => void;
}

export class CardIssuer extends Provider implements CardProcessor {
  readonly #cards = new Map<string, { card: Card; last4: string; random: Random }>();
  readonly #authentications = new Map<string, Authentication>();

  readonly fileChargeback: CardProcessor['fileChargeback'];
  readonly withdrawChargeback: CardProcessor['withdrawChargeback'];

  constructor(tally: Tally, chargebacks: DisputeDesk) {
    super(tally);
    this.fileChargeback = ({ paymentId, amountCents }) => chargebacks.file(paymentId, amountCents);
    this.withdrawChargeback = ({ paymentId }) => chargebacks.withdraw(paymentId);
  }

  /** The cards that it has yet to make or to block, and the verdicts that it waits for. */
  get awaitedCalls(): number {
    const cards = this.#cards
      .values()
      .filter(({ card }) => !card.last4 || card.state === 'blocked');

    return cards.toArray().length + this.#authentications.size;
  }

  expectVerdict(authenticationId: string, authentication: Authentication): void {
    this.#authentications.set(authenticationId, authentication);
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

  async changePin(): Promise<void> {
    this.pickUp();
  }

  async answerAuthentication(verdict: Verdict): Promise<void> {
    this.pickUp();

    const awaited = this.#authentications.get(verdict.authenticationId);
    if (awaited?.purchase.state !== verdict.state) {
      this.complain(`The model's verdict is ${awaited?.purchase.state ?? 'none'}`, verdict);
    }

    awaited.onVerdict?.();
    awaited.onVerdict = undefined;
    this.maybeLoseAnswer(awaited.random);
    this.#authentications.delete(verdict.authenticationId);
    this.tally.events.add(`processor hears ${verdict.state}`);
  }

  async blockCard(cardId: string): Promise<void> {
    this.pickUp();

    const ordered = this.#cards.get(cardId);
    if (ordered?.card.state !== 'blocked') this.complain('Nobody has blocked this card', cardId);

    this.maybeLoseAnswer(ordered.random);
    this.#cards.delete(cardId);
  }
}
