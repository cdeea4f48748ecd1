import type { Translation } from '../../../i18n/translation.ts';

export const en = {
  pad: {
    label: 'Passcode',
    choose: 'Choose a passcode',
    repeat: 'Repeat your passcode',
    purpose: 'Five digits, to unlock Pots and to confirm payments.',
    mismatch: 'Those did not match. Choose your passcode again',
  },
  unlock: 'Unlock Pots',
  enter: 'Enter your passcode',
  wrong: 'Wrong passcode. {{tries}} tries left',
  wrongLastTry: 'Wrong passcode. One more and you must log in again',
  forgot: 'Forgot passcode',
  forgotText: 'Log in with your password and a code by e-mail, and then choose a new passcode.',
  logInAgain: 'Log in again',
  face: { question: 'Unlock with your face?', use: 'Use face recognition' },
  fingerprint: { question: 'Unlock with your fingerprint?', use: 'Use fingerprint' },
  biometricsText: 'It also confirms your payments. Your passcode keeps working.',
  biometricsChanged: 'The biometrics on this phone have changed. Use your passcode',
  notNow: 'Not now',
  change: {
    title: 'Change passcode',
    current: 'Enter your current passcode',
    changed: { title: 'Passcode changed', text: 'Use the new one from now on.' },
    unchanged: {
      title: 'Passcode not changed',
      text: 'That did not work. Your old passcode still holds.',
    },
    unknown: {
      title: 'We got no answer',
      text: 'Remember both passcodes. Once you are online again, only one of them works.',
    },
  },
} as const;

export const nl: Translation<typeof en> = {
  pad: {
    label: 'Toegangscode',
    choose: 'Kies een toegangscode',
    repeat: 'Herhaal je toegangscode',
    purpose: 'Vijf cijfers, om Pots te openen en betalingen te bevestigen.',
    mismatch: 'De codes zijn niet hetzelfde. Kies je toegangscode opnieuw',
  },
  unlock: 'Pots ontgrendelen',
  enter: 'Voer je toegangscode in',
  wrong: 'Verkeerde toegangscode. Nog {{tries}} pogingen',
  wrongLastTry: 'Verkeerde toegangscode. Nog één poging, daarna moet je opnieuw inloggen',
  forgot: 'Toegangscode vergeten',
  forgotText:
    'Log in met je wachtwoord en een code per e-mail, en kies daarna een nieuwe toegangscode.',
  logInAgain: 'Opnieuw inloggen',
  face: { question: 'Openen met je gezicht?', use: 'Gebruik gezichtsherkenning' },
  fingerprint: { question: 'Openen met je vingerafdruk?', use: 'Gebruik vingerafdruk' },
  biometricsText: 'Je bevestigt er ook betalingen mee. Je toegangscode blijft werken.',
  biometricsChanged: 'De biometrie op deze telefoon is gewijzigd. Gebruik je toegangscode',
  notNow: 'Nu niet',
  change: {
    title: 'Toegangscode wijzigen',
    current: 'Voer je huidige toegangscode in',
    changed: { title: 'Toegangscode gewijzigd', text: 'Gebruik vanaf nu de nieuwe.' },
    unchanged: {
      title: 'Toegangscode niet gewijzigd',
      text: 'Dat is niet gelukt. Je oude toegangscode geldt nog.',
    },
    unknown: {
      title: 'We kregen geen antwoord',
      text: 'Onthoud beide toegangscodes. Zodra je weer online bent, werkt er nog maar één.',
    },
  },
};
