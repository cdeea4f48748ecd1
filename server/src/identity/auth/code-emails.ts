import type { Language } from '@pots/contract';
import type { ChallengeIntent, Decoy } from '../../platform/database/tables/sign-in.ts';
import { localisedEmail, type LocalisedEmail } from '../../platform/mail/localised-email.ts';

const TO_LOG_IN = { en: 'log in', nl: 'in te loggen' };
const FOR_PASSWORD = { en: 'choose a new password', nl: 'een nieuw wachtwoord te kiezen' };
const FOR_ADDRESS = { en: 'use this address for Pots', nl: 'dit adres voor Pots te gebruiken' };

// Someone who is talked into passing a code on can read what it really does.
const PURPOSES: Record<ChallengeIntent['purpose'], Record<Language, string>> = {
  register: { en: 'open an account', nl: 'een rekening te openen' },
  log_in: TO_LOG_IN,
  recover_password: FOR_PASSWORD,
  reset_password: FOR_PASSWORD,
  recover_email: FOR_ADDRESS,
  change_email: FOR_ADDRESS,
  operator_join: TO_LOG_IN,
  operator_reset_password: FOR_PASSWORD,
  operator_log_in: TO_LOG_IN,
};

const VOIDS_APPLICATION = {
  en: 'Your account is not open yet. To protect your identity, using this code withdraws your application. You then enter your details and take the photos again.',
  nl: 'Je rekening is nog niet open. Om je identiteit te beschermen vervalt je aanvraag als je deze code gebruikt. Daarna vul je je gegevens opnieuw in en maak je nieuwe foto’s.',
};

export function codeEmail(code: string, intent: ChallengeIntent): LocalisedEmail {
  const { en, nl } = PURPOSES[intent.purpose];
  const warnings =
    'voidsApplication' in intent && intent.voidsApplication ? [VOIDS_APPLICATION] : [];

  return localisedEmail({
    en: [
      'Your Pots code',
      `Your code is ${code}. It lets you ${en}, and works once, for ten minutes.`,
      ...warnings.map((warning) => warning.en),
      'Never share it: nobody from Pots will ask for it.',
    ],
    nl: [
      'Je code voor Pots',
      `Je code is ${code}. Je gebruikt hem om ${nl}. Hij werkt één keer, tien minuten lang.`,
      ...warnings.map((warning) => warning.nl),
      'Deel hem nooit: niemand van Pots vraagt ernaar.',
    ],
  });
}

export const decoyEmails: Record<Decoy['decoy'], LocalisedEmail> = {
  address_taken: localisedEmail({
    en: [
      'You already have a Pots log-in',
      'Someone tried to use this address for an account, but it already has a log-in.',
      'If that was you, choose "Log in" in the app. If not, there is nothing to do.',
    ],
    nl: [
      'Je kunt al inloggen bij Pots',
      'Iemand wilde dit adres voor een rekening gebruiken, maar het is al bij ons bekend.',
      'Was jij dat? Kies dan "Inloggen" in de app. Zo niet, dan hoef je niets te doen.',
    ],
  }),
  address_unknown: localisedEmail({
    en: [
      'This address has no Pots log-in',
      'Someone asked for a new password for this address, but we do not know it.',
      'If that was you, try your other addresses. If not, there is nothing to do.',
    ],
    nl: [
      'Dit adres is niet bekend bij Pots',
      'Iemand vroeg een nieuw wachtwoord aan voor dit adres, maar we kennen het niet.',
      'Was jij dat? Probeer dan je andere adressen. Zo niet, dan hoef je niets te doen.',
    ],
  }),
};
