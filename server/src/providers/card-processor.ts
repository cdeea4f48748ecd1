import type { Day } from '@pots/contract';
import type { CallOptions } from './call-provider.ts';
import type {
  Authentication,
  AuthenticationAnswer,
  CardAnswer,
  CardMessage,
} from './card-messages.ts';
import type { ChargebackOutcome, Chargebacks } from './chargebacks.ts';
import type { MovementLister } from './movements.ts';
import type { WebhookHost } from './webhooks.ts';

// So that an adapter finds the whole interface here.
export * from './card-messages.ts';
export * from './chargebacks.ts';

export interface CardOrder {
  /** Our id of the card, and the processor's idempotency key. */
  cardId: string;
  accountId: string;
  delivery: { name: string; street: string; postcode: string; city: string; country: string };
  /** The phone number is in E.164. */
  holder: { firstName: string; lastName: string; birthDate: Day; phone: string; email: string };
  /** The account's card before this one, which has been blocked. */
  replaces: { cardId: string; reference: string | null } | null;
}

export interface IssuedCard {
  last4: string;
  /** The processor's own id for the card. We keep it, so that an adapter needs no storage. */
  reference?: string;
}

export interface CardCallOptions extends CallOptions {
  /** What `issueCard` answered for this card. */
  reference: string | null;
}

export interface Verdict {
  cardId: string;
  authenticationId: string;
  state: 'approved' | 'declined' | 'expired';
}

/** Takes what would otherwise be posted to us. Where a call rejects, the message must come again. */
export interface CardInbox {
  receive(message: CardMessage): Promise<CardAnswer>;
  authenticate(request: Authentication): Promise<AuthenticationAnswer>;
  receiveChargeback(outcome: ChargebackOutcome): Promise<void>;
  findCard(reference: string): Promise<{ accountId: string; cardId: string } | undefined>;
}

/**
 * Makes our cards and stands between them and the card networks. Only it knows card numbers. Its
 * movements are its messages, without the authorisations that were declined, and the chargebacks
 * that we won.
 */
export interface CardProcessor
  extends MovementLister<CardMessage | ChargebackOutcome>, Chargebacks, WebhookHost<CardInbox> {
  /** Makes and posts a card. A call that rejects is made again later. */
  issueCard(order: CardOrder, options: CallOptions): Promise<IssuedCard>;

  /** A call that rejects is made again, so a repeat must succeed. */
  activateCard(card: { cardId: string; pin: string }, options: CardCallOptions): Promise<void>;

  /** A repeat must succeed. Without it, a PIN cannot be changed. */
  changePin?(card: { cardId: string; pin: string }, options: CardCallOptions): Promise<void>;

  /** For good. It may be repeated, and may name a card that was never issued. */
  blockCard(cardId: string, options: CardCallOptions): Promise<void>;

  /**
   * Ends an authentication that we answered with `waiting`. It is called until it succeeds, so it
   * must do so for a repeat, and for one that the processor has given up.
   */
  answerAuthentication?(verdict: Verdict, options: CallOptions): Promise<void>;
}
