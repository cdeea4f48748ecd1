import type { MessageType } from '../../bank/messages/message-type.ts';

export const limitRaised: MessageType<{ limitCents: number }> = {
  kind: 'limit_raised',
  topic: 'security',
  discreetTitle: { en: 'Your daily limit goes up', nl: 'Je daglimiet gaat omhoog' },
  en: ({ limitCents }, say) => [
    'Your daily limit goes up in four hours',
    `Your daily limit then becomes ${say.money(limitCents)}.`,
    'Did someone ask you to do this? Pots never does. Hang up, and cancel the raise in the app.',
  ],
  nl: ({ limitCents }, say) => [
    'Je daglimiet gaat over vier uur omhoog',
    `Je daglimiet wordt dan ${say.money(limitCents)}.`,
    'Heeft iemand je hierom gevraagd? Pots doet dat nooit. Hang op en annuleer de verhoging in de app.',
  ],
  opens: () => ({ screen: 'daily_limit' }),
  isMailed: () => true,
};

export const messages = [limitRaised];
