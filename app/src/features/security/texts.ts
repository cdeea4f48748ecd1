import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Log-in and phones',
  email: {
    title: 'Change e-mail address',
    text: 'We send a code to the new address, and a notice to the old one.',
    changed: 'Your e-mail address has changed',
    afterwards: 'From now on you log in with the new one.',
  },
  password: {
    title: 'Change password',
    text: 'A new password logs your other phones out.',
    current: 'Current password',
    byCode: 'We will e-mail you a code instead',
    changed: 'Your password has changed',
    afterwards: 'Only this phone is still logged in.',
  },
  phones: {
    title: 'Phones that are logged in',
    unnamed: 'Unknown phone',
    thisPhone: 'This phone',
    lastUsed: 'Last used {{date}}, {{time}}',
    signOut: 'Log out {{name}}',
  },
  newPhone: {
    title: 'This new phone is limited until {{time}}',
    text: 'Until then it can send at most €1,000, and cannot change your details or log other phones out.',
    closing: 'For your safety, it cannot close your account until then.',
    unfreezing: 'For your safety, it cannot unfreeze your card until then.',
    cardControls: 'For your safety, it cannot switch these back on or change your PIN until then.',
    locking: 'For your safety, it cannot lock a pot or unlock one early until then.',
    unlocking: 'For your safety, it cannot ask to unlock until then. If that cannot wait, tell us.',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Inloggen en telefoons',
  email: {
    title: 'E-mailadres wijzigen',
    text: 'We sturen een code naar het nieuwe adres en een bericht naar het oude.',
    changed: 'Je e-mailadres is gewijzigd',
    afterwards: 'Vanaf nu log je in met het nieuwe adres.',
  },
  password: {
    title: 'Wachtwoord wijzigen',
    text: 'Met een nieuw wachtwoord log je je andere telefoons uit.',
    current: 'Huidig wachtwoord',
    byCode: 'Dan mailen we je een code',
    changed: 'Je wachtwoord is gewijzigd',
    afterwards: 'Alleen deze telefoon is nog ingelogd.',
  },
  phones: {
    title: 'Ingelogde telefoons',
    unnamed: 'Onbekende telefoon',
    thisPhone: 'Deze telefoon',
    lastUsed: 'Laatst gebruikt {{date}}, {{time}}',
    signOut: '{{name}} uitloggen',
  },
  newPhone: {
    title: 'Deze nieuwe telefoon is beperkt tot {{time}}',
    text: 'Tot dan kun je er hooguit €\u00A01.000 mee versturen, je gegevens niet wijzigen en andere telefoons niet uitloggen.',
    closing: 'Voor je veiligheid kun je je rekening tot die tijd niet opheffen met deze telefoon.',
    unfreezing: 'Voor je veiligheid kun je je pas tot die tijd niet aanzetten met deze telefoon.',
    cardControls:
      'Voor je veiligheid kun je tot die tijd met deze telefoon niets weer aanzetten en je pincode niet wijzigen.',
    locking:
      'Voor je veiligheid kun je tot die tijd met deze telefoon geen potje op slot zetten of eerder openen.',
    unlocking:
      'Voor je veiligheid kun je het slot er tot die tijd niet afhalen met deze telefoon. Heeft het haast? Laat het ons weten.',
  },
};
