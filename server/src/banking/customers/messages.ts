import type { MessageType } from '../../bank/messages/message-type.ts';

const ABOUT_THE_ACCOUNT = {
  topic: 'security',
  opens: () => ({ screen: 'inbox' }) as const,
  isMailed: () => true,
} as const;

// The operator's reason stays in the audit log: the law can forbid telling it.
export const accountBlocked: MessageType = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'account_blocked',
  discreetTitle: { en: 'Your account is blocked', nl: 'Je rekening is geblokkeerd' },
  en: () => [
    'Your Pots account is blocked',
    'Money still comes in, but no payment leaves, bills included. Answer our e-mail to ask why.',
  ],
  nl: () => [
    'Je Pots-rekening is geblokkeerd',
    'Er komt nog wel geld binnen, maar er gaan geen betalingen uit, ook geen vaste lasten. Beantwoord onze e-mail om te vragen waarom.',
  ],
};

export const accountUnblocked: MessageType = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'account_unblocked',
  discreetTitle: {
    en: 'Your account is no longer blocked',
    nl: 'Je rekening is niet meer geblokkeerd',
  },
  en: () => ['Your Pots account is no longer blocked', 'You can pay again.'],
  nl: () => ['Je Pots-rekening is niet meer geblokkeerd', 'Je kunt weer betalen.'],
};

export const accountReopened: MessageType = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'account_reopened',
  discreetTitle: { en: 'Your account is open again', nl: 'Je rekening is weer open' },
  en: () => [
    'Your Pots account is open again',
    'It takes money and pays as before. Your old card stays blocked.',
  ],
  nl: () => [
    'Je Pots-rekening is weer open',
    'Je kunt weer geld ontvangen en betalen. Je oude pas blijft geblokkeerd.',
  ],
};

export const messages = [accountBlocked, accountUnblocked, accountReopened];
