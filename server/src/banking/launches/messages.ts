import type { Launch, Localised, Subject } from '@pots/contract';
import type { MessageType } from '../../bank/messages/message-type.ts';

const NEW: Record<Launch, Localised<[title: string, text: string]> & { opens: Subject }> = {
  direct_debits: {
    en: ['New: direct debits', 'Give a business your IBAN, and choose a pot for each bill.'],
    nl: ['Nieuw: incasso’s', 'Geef een bedrijf je IBAN en kies voor elke incasso een potje.'],
    opens: { screen: 'direct_debits' },
  },
  periodic_payments: {
    en: ['New: periodic payments', 'Have the rent paid by itself, from the pot that you choose.'],
    nl: [
      'Nieuw: periodieke betalingen',
      'Laat de huur vanzelf betalen, uit het potje dat jij kiest.',
    ],
    opens: { screen: 'schedules' },
  },
  notifications: {
    en: ['New: notifications', 'Hear at once when money comes or goes. You choose what about.'],
    nl: ['Nieuw: meldingen', 'Hoor het meteen als er geld komt of gaat. Jij kiest waarover.'],
    opens: { screen: 'notifications' },
  },
};

export const launched: MessageType<{ feature: Launch }> = {
  kind: 'launched',
  topic: 'news',
  canWait: true,
  discreetTitle: { en: 'Something new in Pots', nl: 'Er is iets nieuws in Pots' },
  en: ({ feature }) => NEW[feature].en,
  nl: ({ feature }) => NEW[feature].nl,
  opens: ({ feature }) => NEW[feature].opens,
};
