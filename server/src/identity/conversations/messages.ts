import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { localisedEmail } from '../../platform/mail/localised-email.ts';

interface Answer {
  conversationId: string;
  position: number;
  /** The start of what the operator wrote. */
  excerpt: string;
  /** False where the bank writes unasked. */
  wasAsked: boolean;
}

export const questionAnswered: MessageType<Answer> = {
  kind: 'question_answered',
  topic: 'problems',
  discreetTitle: { en: 'We have written to you', nl: 'We hebben je geschreven' },
  en: ({ wasAsked, excerpt }) => [
    wasAsked ? 'We answered your question' : 'We have written to you',
    excerpt,
  ],
  nl: ({ wasAsked, excerpt }) => [
    wasAsked ? 'We hebben je vraag beantwoord' : 'We hebben je geschreven',
    excerpt,
  ],
  opens: ({ conversationId }) => ({ screen: 'conversation', conversationId }),
  need: {
    lastsMs: () => 14 * DAY_MS,
    // Only the last of several answers asks to be read.
    find: sql`(
      select true from conversations
      where conversations.id = (facts ->> 'conversationId')::uuid
        and answered_up_to = (facts ->> 'position')::integer and read_up_to < answered_up_to)`,
    action: ({ conversationId }) => ({
      label: { en: 'Read it', nl: 'Lees het' },
      opens: { screen: 'conversation', conversationId },
    }),
  },
};

/** It has none of the answer's words, which only someone who is logged in may read. */
export const answerWaitsEmail = localisedEmail({
  en: [
    'There is a message for you in the Pots app',
    'We have written to you. Open the app and go to Help to read it, and to write back.',
  ],
  nl: [
    'Er staat een bericht voor je in de Pots-app',
    'We hebben je geschreven. Open de app en ga naar Hulp om het te lezen en terug te schrijven.',
  ],
});
