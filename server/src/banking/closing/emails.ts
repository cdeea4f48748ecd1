import { euros } from '../../platform/euros.ts';
import { localisedEmail, type LocalisedEmail } from '../../platform/mail/localised-email.ts';

export const closedEmail: LocalisedEmail = localisedEmail({
  en: [
    'Your Pots account is closed',
    'Your account is closed, and money that is sent to it goes back to the sender.',
    'You can still log in for your statements and your annual overview.',
  ],
  nl: [
    'Je Pots-rekening is opgeheven',
    'Je rekening is opgeheven. Geld dat ernaartoe wordt gestuurd, gaat terug naar de afzender.',
    'Je kunt nog inloggen voor je afschriften en je jaaroverzicht.',
  ],
});

export function lateMoneyEmail(cents: number): LocalisedEmail {
  return localisedEmail({
    en: [
      'There is money in your closed Pots account',
      `Your closed account holds ${euros(cents, 'en')} for you. A transfer came back, or a refund or top-up arrived late.`,
      'Log in to the Pots app and transfer it to another account of yours. If a transfer came back, check its IBAN first.',
    ],
    nl: [
      'Er staat geld op je opgeheven Pots-rekening',
      `Op je opgeheven rekening staat nog ${euros(cents, 'nl')} voor je. Een overboeking kwam terug, of een terugbetaling of storting kwam laat binnen.`,
      'Log in op de Pots-app en maak het over naar een andere rekening van jou. Kwam een overboeking terug, controleer dan eerst het IBAN.',
    ],
  });
}

export function lateChargeEmail(owedCents: number): LocalisedEmail {
  const isOwing = owedCents > 0;

  return localisedEmail({
    en: [
      'Something was booked on your closed Pots account',
      'A card payment, a refund or a correction came after your account had closed. You find it under Activity in the Pots app.',
      isOwing
        ? `You now owe ${euros(owedCents, 'en')}. Write to us under Help in the app, and we tell you how to repay it.`
        : 'The money that was still in the account covers it.',
    ],
    nl: [
      'Er is iets geboekt op je opgeheven Pots-rekening',
      'Er kwam nog een pasbetaling, terugbetaling of correctie nadat je rekening was opgeheven. Je vindt die onder Activiteit in de Pots-app.',
      isOwing
        ? `Er staat nu ${euros(owedCents, 'nl')} open. Schrijf ons onder Hulp in de app, dan laten we je weten hoe je dat aflost.`
        : 'Het geld dat nog op de rekening stond, is daar genoeg voor.',
    ],
  });
}
