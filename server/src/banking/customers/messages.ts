import type { MessageType } from '../../bank/messages/message-type.ts';

const ABOUT_THE_ACCOUNT = {
  topic: 'security',
  opens: () => ({ screen: 'inbox' }) as const,
  isMailed: () => true,
} as const;

// The operator's reason stays in the audit log: the law can forbid telling it.
export const accountBlocked: MessageType<{ isClosed?: boolean }> = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'account_blocked',
  opens: () => ({ screen: 'help' }),
  discreetTitle: { en: 'Your account is blocked', nl: 'Je rekening is geblokkeerd' },
  en: ({ isClosed }) => [
    'Your Pots account is blocked',
    `${isClosed ? 'For now you cannot transfer out what is left in it.' : 'Money still comes in, but no payment leaves, bills included.'} You can ask us about it under Help in the app.`,
  ],
  nl: ({ isClosed }) => [
    'Je Pots-rekening is geblokkeerd',
    `${isClosed ? 'Wat er nog op staat, kun je voorlopig niet overmaken.' : 'Er komt nog wel geld binnen, maar er gaan geen betalingen uit, ook geen vaste lasten.'} Je kunt ons ernaar vragen onder Hulp in de app.`,
  ],
};

export const accountUnblocked: MessageType<{ isClosed?: boolean }> = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'account_unblocked',
  discreetTitle: {
    en: 'Your account is no longer blocked',
    nl: 'Je rekening is niet meer geblokkeerd',
  },
  en: ({ isClosed }) => [
    'Your Pots account is no longer blocked',
    isClosed ? 'You can transfer out what is left in it.' : 'You can pay again.',
  ],
  nl: ({ isClosed }) => [
    'Je Pots-rekening is niet meer geblokkeerd',
    isClosed ? 'Wat er nog op staat, kun je weer overmaken.' : 'Je kunt weer betalen.',
  ],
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

export const cardBlockedByBank: MessageType = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'card_blocked_by_bank',
  opens: () => ({ screen: 'card' }),
  discreetTitle: { en: 'We blocked your card', nl: 'We hebben je pas geblokkeerd' },
  en: () => [
    'We blocked your Pots card',
    'It no longer pays, and that is for good. You can order a new one in the app.',
  ],
  nl: () => [
    'We hebben je Pots-pas geblokkeerd',
    'Je kunt er definitief niet meer mee betalen. In de app bestel je een nieuwe.',
  ],
};

export const phoneRemovedByBank: MessageType<{ name: string | null }> = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'phone_removed_by_bank',
  opens: () => ({ screen: 'phones' }),
  discreetTitle: { en: 'We logged a phone out', nl: 'We hebben een telefoon uitgelogd' },
  en: ({ name }) => [
    'We logged a phone out of Pots',
    `One of our staff logged out ${name ? `"${name}"` : 'one of your phones'}. If it logs in again, it counts as a new phone.`,
  ],
  nl: ({ name }) => [
    'We hebben een telefoon uitgelogd bij Pots',
    `Een medewerker heeft ${name ? `"${name}"` : 'een van je telefoons'} uitgelogd. Logt die opnieuw in, dan telt hij als nieuwe telefoon.`,
  ],
};

export const accountSecured: MessageType = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'account_secured',
  discreetTitle: { en: 'We secured your account', nl: 'We hebben je rekening beveiligd' },
  en: () => [
    'We secured your Pots account',
    'All your phones are logged out, and your password no longer works.',
    'To get back in, say that you forgot your password when you log in. We then ask for a selfie, to be sure that it is you.',
    'If someone else may be able to read your e-mail, change its password first.',
  ],
  nl: () => [
    'We hebben je Pots-rekening beveiligd',
    'Al je telefoons zijn uitgelogd en je wachtwoord werkt niet meer.',
    'Geef bij het inloggen aan dat je je wachtwoord bent vergeten. We vragen dan om een selfie, zodat we zeker weten dat jij het bent.',
    'Kan iemand anders misschien je e-mail lezen? Wijzig dan eerst dat wachtwoord.',
  ],
};

export const nameCorrected: MessageType<{ name: string }> = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'name_corrected',
  opens: () => ({ screen: 'personal_details' }),
  discreetTitle: { en: 'We corrected your name', nl: 'We hebben je naam verbeterd' },
  en: ({ name }) => [
    'We corrected your name at Pots',
    `Your name is now ${name}. Is that not right? Then tell us under Help in the app.`,
  ],
  nl: ({ name }) => [
    'We hebben je naam bij Pots verbeterd',
    `Je naam is nu ${name}. Klopt dat niet? Laat het ons weten onder Hulp in de app.`,
  ],
};

export const accountRestored: MessageType = {
  ...ABOUT_THE_ACCOUNT,
  kind: 'account_restored',
  opens: () => ({ screen: 'help' }),
  discreetTitle: { en: 'You can log in again', nl: 'Je kunt weer inloggen' },
  en: () => [
    'You can log in to Pots again',
    'We had stopped your account by mistake, and we are very sorry. Please check whether a bill went unpaid meanwhile, and tell us under Help in the app.',
  ],
  nl: () => [
    'Je kunt weer inloggen bij Pots',
    'We hadden je rekening per vergissing stilgezet, en dat spijt ons zeer. Kijk na of er intussen vaste lasten niet zijn betaald, en laat het ons weten onder Hulp in de app.',
  ],
};

export const messages = [
  accountBlocked,
  accountUnblocked,
  accountReopened,
  cardBlockedByBank,
  phoneRemovedByBank,
  accountSecured,
  nameCorrected,
  accountRestored,
];
