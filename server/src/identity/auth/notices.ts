import { limits } from '@pots/contract';
import { localisedEmail, type LocalisedEmail } from '../../platform/mail/localised-email.ts';

export const IF_NOT_YOU = {
  en: 'Was this not you? Then change your password in the app, which signs other phones out, and answer this e-mail.',
  nl: 'Was jij dit niet? Wijzig dan je wachtwoord in de app, waarmee je andere telefoons uitlogt, en beantwoord deze e-mail.',
};

const IF_LOCKED_OUT = {
  en: 'Was this not you? Then answer this e-mail at once, so that we can block your account.',
  nl: 'Was jij dit niet? Beantwoord deze e-mail dan meteen, zodat we je rekening kunnen blokkeren.',
};

function which(name: string | null): string {
  return name ? `: "${name}"` : '';
}

export function newPhoneNotice(name: string | null): LocalisedEmail {
  return localisedEmail({
    en: [
      'A new phone is logged in to Pots',
      `You logged in on a new phone${which(name)}.`,
      IF_NOT_YOU.en,
    ],
    nl: [
      'Er is een nieuwe telefoon ingelogd bij Pots',
      `Je hebt ingelogd op een nieuwe telefoon${which(name)}.`,
      IF_NOT_YOU.nl,
    ],
  });
}

export function knownPhoneNotice(name: string | null): LocalisedEmail {
  return localisedEmail({
    en: [
      'You logged in to Pots again',
      `You logged in on a phone that you have used before${which(name)}.`,
      IF_LOCKED_OUT.en,
    ],
    nl: [
      'Je hebt opnieuw ingelogd bij Pots',
      `Je hebt ingelogd op een telefoon die je eerder hebt gebruikt${which(name)}.`,
      IF_LOCKED_OUT.nl,
    ],
  });
}

const SIGN_OUT_CAUSES = {
  unused: {
    en: `It had not been used for ${limits.unusedPhoneDays} days. Nothing about your account has changed, and you can log in again whenever you like.`,
    nl: `Hij was ${limits.unusedPhoneDays} dagen niet gebruikt. Aan je rekening verandert niets, en je kunt opnieuw inloggen wanneer je wilt.`,
  },
  bad_signatures: {
    en: 'Someone tried five times to confirm something in its name without your passcode. We refused each try. Log in again on that phone, change your password, and answer this e-mail.',
    nl: 'Iemand probeerde vijf keer namens die telefoon iets te bevestigen zonder je toegangscode. Dat hebben we elke keer geweigerd. Log opnieuw in op die telefoon, wijzig je wachtwoord en beantwoord deze e-mail.',
  },
  copied_token: {
    en: 'Its log-in was being used in two places, so it may have been copied. Log in again on that phone, change your password, and answer this e-mail.',
    nl: 'De toegang van die telefoon werd op twee plekken gebruikt en is misschien gekopieerd. Log opnieuw in op die telefoon, wijzig je wachtwoord en beantwoord deze e-mail.',
  },
};

export type SignOutCause = keyof typeof SIGN_OUT_CAUSES;

export function signedOutNotice(name: string | null, cause: SignOutCause): LocalisedEmail {
  return localisedEmail({
    en: [
      'We logged a phone out of Pots',
      `For your safety, we logged one of your phones out${which(name)}.`,
      SIGN_OUT_CAUSES[cause].en,
    ],
    nl: [
      'We hebben een telefoon uitgelogd bij Pots',
      `Voor je veiligheid hebben we een van je telefoons uitgelogd${which(name)}.`,
      SIGN_OUT_CAUSES[cause].nl,
    ],
  });
}

export const passcodeChangedNotice = localisedEmail({
  en: ['Your Pots passcode has changed', 'One of your phones has a new passcode.', IF_NOT_YOU.en],
  nl: [
    'Je toegangscode voor Pots is gewijzigd',
    'Een van je telefoons heeft een nieuwe toegangscode.',
    IF_NOT_YOU.nl,
  ],
});

export const passwordChangedNotice = localisedEmail({
  en: [
    'Your Pots password has changed',
    'From now on you log in with your new password.',
    IF_LOCKED_OUT.en,
  ],
  nl: [
    'Je wachtwoord voor Pots is gewijzigd',
    'Vanaf nu log je in met je nieuwe wachtwoord.',
    IF_LOCKED_OUT.nl,
  ],
});

export function emailChangedNotice(email: string): LocalisedEmail {
  return localisedEmail({
    en: [
      'Your e-mail address at Pots has changed',
      `From now on you log in with ${email}, and we write to you there.`,
      IF_LOCKED_OUT.en,
    ],
    nl: [
      'Je e-mailadres bij Pots is gewijzigd',
      `Vanaf nu log je in met ${email} en schrijven we je daar.`,
      IF_LOCKED_OUT.nl,
    ],
  });
}
