import type { Localised, Message, MessageKind, PushTopic, Subject } from '@pots/contract';
import type { RawBuilder } from 'kysely';
import type { Commit } from '../../ledger/operation.ts';
import {
  localisedEmail,
  type LocalisedEmail,
  type Wording,
} from '../../platform/mail/localised-email.ts';
import { phrases, type Phrases } from './phrases.ts';

export type Action = NonNullable<Message['action']>;

/** How a message comes to need the customer, and stops doing so by itself. */
export interface Need<Facts, Found> {
  /** At most for so long. Zero where these facts call for nothing. */
  lastsMs(facts: Facts): number;
  /** SQL on the row `messages`, giving null once it has been dealt with. */
  find: RawBuilder<Found | null>;
  /** Undefined where it is not for this phone to act. */
  action(
    facts: Facts,
    found: Found,
    phone: { phoneId: string; isNew: boolean },
  ): Action | undefined;
}

interface Channels<Facts> {
  topic: PushTopic;
  /** The title, the text, and any more paragraphs for an e-mail. */
  en(facts: Facts, say: Phrases): Wording;
  nl(facts: Facts, say: Phrases): Wording;
  /** All that a push says unless the customer has chosen amounts. It names no amount and nobody. */
  discreetTitle: Localised;
  opens(facts: Facts): Subject;
  /** For what threatens money or access. */
  isMailed?(facts: Facts): boolean;
  /** Its push wakes nobody at night, and holds up no other push. */
  canWait?: true;
  /** An account gets only the first message with this key. */
  onceKey?(facts: Facts): string;
  /** One for each that a commit of the ledger calls for. */
  from?(commit: Commit): Facts[];
}

/**
 * All about one kind of message. Its facts are stored as JSON, and worded when they are read, so
 * later releases must still understand them. A `transactionId` among them is the message's own.
 */
export type MessageType<Facts extends object = object, Found = unknown> = Channels<Facts> &
  (
    | { kind: MessageKind; isOnlyPushed?: never; need?: Need<Facts, Found> }
    | { kind: `push_${string}`; isOnlyPushed: true; need?: never }
  );

/** A message that is about to be told. */
export interface News {
  type: MessageType;
  facts: object;
}

export function news<Facts extends object>(type: MessageType<Facts>, facts: NoInfer<Facts>): News {
  return { type, facts };
}

export function wordingOf({ type, facts }: News): Localised<Wording> {
  return { en: type.en(facts, phrases.en), nl: type.nl(facts, phrases.nl) };
}

export function emailOf(told: News): LocalisedEmail {
  return localisedEmail(wordingOf(told));
}

/** Finds the type of a stored message or push. */
export function typesByKind(types: MessageType[]): (kind: string) => MessageType | undefined {
  const byKind = new Map<string, MessageType>(types.map((type) => [type.kind, type]));

  return (kind) => byKind.get(kind);
}
