import { limits, type Localised } from '@pots/contract';

const en = {
  question: 'Lock everything?',
  summary: 'Stop new payments from your Pots account at once.',
  steps: [
    'Your card is frozen, and paused transfers are cancelled.',
    'No new transfer or iDEAL payment can leave.',
    'Every phone is logged out, and we look into it.',
    'Your existing bills are still paid.',
  ],
  undoing: 'Unlocking takes your passcode and four hours.',
  action: 'Lock everything',
  locked: [
    'Everything is locked',
    'No new payment can leave your account, and every phone is logged out. Log in to the app again and change your password. If you cannot log in, answer our e-mail.',
  ],
  notFound: [
    'This link does not work',
    `Nothing has been locked. A link works for ${limits.lockLinkDays} days. Use the one in a newer e-mail from us, or lock everything under Help in the app.`,
  ],
  failure: [
    'That did not work',
    'Your account may not be locked. Open the link in the e-mail again.',
  ],
};

const nl: typeof en = {
  question: 'Alles op slot zetten?',
  summary: 'Houd nieuwe betalingen van je Pots-rekening meteen tegen.',
  steps: [
    'Je pas wordt bevroren en gepauzeerde overboekingen vervallen.',
    'Er kan geen nieuwe overboeking of iDEAL-betaling af.',
    'Elke telefoon wordt uitgelogd, en wij zoeken het uit.',
    'Je vaste lasten worden gewoon betaald.',
  ],
  undoing: 'Van het slot halen kost je toegangscode en vier uur.',
  action: 'Zet alles op slot',
  locked: [
    'Alles staat op slot',
    'Er kan geen nieuwe betaling van je rekening af, en elke telefoon is uitgelogd. Log opnieuw in bij de app en wijzig je wachtwoord. Lukt inloggen niet? Beantwoord dan onze e-mail.',
  ],
  notFound: [
    'Deze link werkt niet',
    `Er is niets op slot gezet. Een link werkt ${limits.lockLinkDays} dagen. Gebruik die uit een nieuwere e-mail van ons, of zet alles op slot onder Hulp in de app.`,
  ],
  failure: [
    'Dat is niet gelukt',
    'Je rekening staat misschien niet op slot. Open de link in de e-mail opnieuw.',
  ],
};

export const texts: Localised<typeof en> = { en, nl };
