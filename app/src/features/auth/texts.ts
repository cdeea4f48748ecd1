import type { Translation } from '../../i18n/translation.ts';

export const en = {
  welcome: {
    title: 'Save and pay from one account',
    text: 'Put money in pots, pay from any of them and earn interest on all of it. Free.',
    rainyDay: 'Rainy day',
    bike: 'New bike',
    holiday: 'Holiday',
  },
  openAccount: 'Open account',
  logIn: 'Log in',
  Register: {
    title: 'Open your account',
    text: 'It takes a few minutes. Keep your passport or ID card at hand.',
  },
  LogIn: { title: 'Welcome back', text: 'We will e-mail you a code to check that it is you.' },
  RecoverPassword: {
    title: 'Choose a new password',
    text: 'You need an e-mailed code and a selfie. Still logged in on a phone? It is quicker there, in Profile.',
  },
  RecoverEmail: {
    title: 'Use another e-mail address',
    text: 'You need your password and a selfie. Still logged in on a phone? It is quicker there, in Profile.',
  },
  voidsApplication:
    'Still waiting for approval? Then this code withdraws your application, and you apply again.',
  getBackIn: 'Get back in',
  forgotPassword: 'Forgot password?',
  lostMailbox: "Can't open this mailbox?",
  oldEmail: 'Old e-mail address',
  newEmail: 'New e-mail address',
  newPassword: 'New password',
  email: 'E-mail address',
  password: 'Password',
  passwordHint: 'At least 10 characters. A few words in a row work well.',
  unreachable: "Can't sign in right now, try again",
  code: {
    title: 'Check your e-mail',
    text: 'We sent six digits to {{email}}.',
    label: 'Code',
    resend: 'Send a new code',
    resent: 'A new code is on its way',
    startAgain: 'This took too long. Go back and start again',
    samePassword:
      'You chose your current password. Go back to log in with it, or to choose another',
  },
  ending: {
    forgotPasscode: 'Log in to choose a new passcode',
    tooManyTries: 'That was five wrong passcodes. Log in to choose a new one',
    signedOutByBank: 'This phone was logged out. Log in again to continue',
  },
  logOut: {
    action: 'Log out',
    question: 'Log out on this phone?',
    text: 'All that Pots keeps about you on this phone is removed. To get back in, you need your password and a code by e-mail.',
    stay: 'Stay logged in',
  },
} as const;

export const nl: Translation<typeof en> = {
  welcome: {
    title: 'Sparen en betalen met één rekening',
    text: 'Zet je geld in potjes, betaal uit elk potje en krijg rente over alles. Gratis.',
    rainyDay: 'Buffer',
    bike: 'Nieuwe fiets',
    holiday: 'Vakantie',
  },
  openAccount: 'Rekening openen',
  logIn: 'Inloggen',
  Register: {
    title: 'Open je rekening',
    text: 'Het duurt een paar minuten. Houd je paspoort of ID-kaart bij de hand.',
  },
  LogIn: {
    title: 'Welkom terug',
    text: 'We mailen je een code om te controleren dat jij het bent.',
  },
  RecoverPassword: {
    title: 'Kies een nieuw wachtwoord',
    text: 'Nog ingelogd op een telefoon? Dan gaat het daar sneller, onder Profiel. Hier heb je een code en een selfie nodig.',
  },
  RecoverEmail: {
    title: 'Gebruik een ander adres',
    text: 'Nog ingelogd op een telefoon? Dan gaat het daar sneller, onder Profiel. Hier heb je je wachtwoord en een selfie nodig.',
  },
  voidsApplication:
    'Wacht je nog op goedkeuring? Dan vervalt je aanvraag met deze code en doe je die opnieuw.',
  getBackIn: 'Toegang herstellen',
  forgotPassword: 'Wachtwoord vergeten?',
  lostMailbox: 'Kun je niet bij deze mailbox?',
  oldEmail: 'Oud e-mailadres',
  newEmail: 'Nieuw e-mailadres',
  newPassword: 'Nieuw wachtwoord',
  email: 'E-mailadres',
  password: 'Wachtwoord',
  passwordHint: 'Minstens 10 tekens. Een paar woorden achter elkaar werkt goed.',
  unreachable: 'Inloggen lukt nu niet, probeer het opnieuw',
  code: {
    title: 'Kijk in je e-mail',
    text: 'We hebben zes cijfers gestuurd naar {{email}}.',
    label: 'Code',
    resend: 'Stuur een nieuwe code',
    resent: 'Er is een nieuwe code onderweg',
    startAgain: 'Dit duurde te lang. Ga terug en begin opnieuw',
    samePassword:
      'Je koos je huidige wachtwoord. Ga terug om ermee in te loggen of een ander te kiezen',
  },
  ending: {
    forgotPasscode: 'Log in om een nieuwe toegangscode te kiezen',
    tooManyTries: 'Dat waren vijf verkeerde toegangscodes. Log in om een nieuwe te kiezen',
    signedOutByBank: 'Deze telefoon is uitgelogd. Log opnieuw in om verder te gaan',
  },
  logOut: {
    action: 'Uitloggen',
    question: 'Uitloggen op deze telefoon?',
    text: 'Alles wat Pots op deze telefoon over jou bewaart, wordt gewist. Om weer binnen te komen heb je je wachtwoord en een code per e-mail nodig.',
    stay: 'Ingelogd blijven',
  },
};
