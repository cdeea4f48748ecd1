import type { CardUse, Localised } from '@pots/contract';
import type { MessageType } from '../../../bank/messages/message-type.ts';

const NOW_WORKS: Record<CardUse, Localised> = {
  online: { en: 'Your card pays online again', nl: 'Je pas betaalt weer online' },
  cash: { en: 'Your card gives cash again', nl: 'Je kunt met je pas weer geld opnemen' },
  outside_europe: {
    en: 'Your card works outside Europe again',
    nl: 'Je pas werkt weer buiten Europa',
  },
};

const IF_NOT_YOU: Localised = {
  en: 'Was this not you? Freeze your card in the Pots app, and change your password.',
  nl: 'Was jij dit niet? Bevries je pas in de Pots-app en wijzig je wachtwoord.',
};

export const cardUseAllowed: MessageType<{ use: CardUse }> = {
  kind: 'card_use_allowed',
  topic: 'security',
  discreetTitle: { en: 'A card control was changed', nl: 'Een instelling van je pas is gewijzigd' },
  en: ({ use }) => [NOW_WORKS[use].en, 'This was switched on in the app.', IF_NOT_YOU.en],
  nl: ({ use }) => [NOW_WORKS[use].nl, 'Dit is in de app aangezet.', IF_NOT_YOU.nl],
  opens: () => ({ screen: 'card_controls' }),
  isMailed: () => true,
};

export const pinChanged: MessageType = {
  kind: 'pin_changed',
  topic: 'security',
  discreetTitle: { en: 'Your PIN was changed', nl: 'Je pincode is gewijzigd' },
  en: () => [
    'Your PIN was changed',
    'Your card now has the PIN that was chosen in the app.',
    IF_NOT_YOU.en,
  ],
  nl: () => [
    'Je pincode is gewijzigd',
    'Je pas heeft nu de pincode die in de app is gekozen.',
    IF_NOT_YOU.nl,
  ],
  opens: () => ({ screen: 'card' }),
  isMailed: () => true,
};
