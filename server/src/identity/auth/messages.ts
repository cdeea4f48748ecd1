import { limits } from '@pots/contract';
import { sql } from 'kysely';
import type { MessageType } from '../../bank/messages/message-type.ts';
import { DAY_MS } from '../../platform/clock.ts';
import { ABOUT_SIGNING_IN, IF_LOCKED_OUT, IF_NOT_YOU } from './security-news.ts';

interface Phone {
  name: string | null;
}

function which({ name }: Phone): string {
  return name ? `: "${name}"` : '';
}

export const newPhone: MessageType<Phone & { phoneId: string }> = {
  ...ABOUT_SIGNING_IN,
  kind: 'new_phone',
  discreetTitle: { en: 'A new phone is logged in', nl: 'Er is een nieuwe telefoon ingelogd' },
  en: (phone) => [
    'A new phone is logged in to Pots',
    `You logged in on a new phone${which(phone)}.`,
    IF_NOT_YOU.en,
  ],
  nl: (phone) => [
    'Er is een nieuwe telefoon ingelogd bij Pots',
    `Je hebt ingelogd op een nieuwe telefoon${which(phone)}.`,
    IF_NOT_YOU.nl,
  ],
  need: {
    lastsMs: () => 3 * DAY_MS,
    find: sql`(select true from phones where phones.id = (facts ->> 'phoneId')::uuid and revoked_at is null)`,
    // A thief's phone must not be able to dismiss the warning about itself.
    action: (facts, _found, { phoneId, isNew }) =>
      isNew || phoneId === facts.phoneId
        ? undefined
        : {
            label: { en: 'Not you? Check your phones', nl: 'Niet jij? Bekijk je telefoons' },
            opens: { screen: 'phones' },
          },
  },
};

export const knownPhone: MessageType<Phone> = {
  ...ABOUT_SIGNING_IN,
  kind: 'known_phone',
  discreetTitle: { en: 'You logged in again', nl: 'Je hebt opnieuw ingelogd' },
  en: (phone) => [
    'You logged in to Pots again',
    `You logged in on a phone that you have used before${which(phone)}.`,
    IF_LOCKED_OUT.en,
  ],
  nl: (phone) => [
    'Je hebt opnieuw ingelogd bij Pots',
    `Je hebt ingelogd op een telefoon die je eerder hebt gebruikt${which(phone)}.`,
    IF_LOCKED_OUT.nl,
  ],
};

const SIGN_OUT_CAUSES = {
  unused: {
    en: [
      `It had not been used for ${limits.unusedPhoneDays} days.`,
      'Nothing about your account has changed, and you can log in again whenever you like.',
    ],
    nl: [
      `Hij was ${limits.unusedPhoneDays} dagen niet gebruikt.`,
      'Aan je rekening verandert niets, en je kunt opnieuw inloggen wanneer je wilt.',
    ],
  },
  bad_signatures: {
    en: [
      'Someone tried five times to confirm something in its name without your passcode. We refused each try.',
      'Log in again on that phone, change your password, and tell us under Help.',
    ],
    nl: [
      'Iemand probeerde vijf keer namens die telefoon iets te bevestigen zonder je toegangscode. Dat hebben we elke keer geweigerd.',
      'Log opnieuw in op die telefoon, wijzig je wachtwoord en laat het ons weten onder Hulp.',
    ],
  },
  copied_token: {
    en: [
      'Its log-in was being used in two places, so it may have been copied.',
      'Log in again on that phone, change your password, and tell us under Help.',
    ],
    nl: [
      'De toegang van die telefoon werd op twee plekken gebruikt en is misschien gekopieerd.',
      'Log opnieuw in op die telefoon, wijzig je wachtwoord en laat het ons weten onder Hulp.',
    ],
  },
} as const;

export type SignOutCause = keyof typeof SIGN_OUT_CAUSES;

export const phoneSignedOut: MessageType<Phone & { cause: SignOutCause }> = {
  ...ABOUT_SIGNING_IN,
  kind: 'phone_signed_out',
  discreetTitle: { en: 'We logged a phone out', nl: 'We hebben een telefoon uitgelogd' },

  en(phone) {
    const [why, advice] = SIGN_OUT_CAUSES[phone.cause].en;
    return [
      'We logged a phone out of Pots',
      `For your safety, we logged one of your phones out${which(phone)}. ${why}`,
      advice,
    ];
  },
  nl(phone) {
    const [why, advice] = SIGN_OUT_CAUSES[phone.cause].nl;
    return [
      'We hebben een telefoon uitgelogd bij Pots',
      `Voor je veiligheid hebben we een van je telefoons uitgelogd${which(phone)}. ${why}`,
      advice,
    ];
  },
};

export const phoneRemoved: MessageType<Phone> = {
  ...ABOUT_SIGNING_IN,
  kind: 'phone_removed',
  en: (phone) => [
    'You logged a phone out of Pots',
    `You logged one of your phones out${which(phone)}.`,
    IF_LOCKED_OUT.en,
  ],
  nl: (phone) => [
    'Je hebt een telefoon uitgelogd bij Pots',
    `Je hebt een van je telefoons uitgelogd${which(phone)}.`,
    IF_LOCKED_OUT.nl,
  ],
};

export const passcodeChanged: MessageType = {
  ...ABOUT_SIGNING_IN,
  kind: 'passcode_changed',
  en: () => [
    'Your Pots passcode has changed',
    'One of your phones has a new passcode.',
    IF_NOT_YOU.en,
  ],
  nl: () => [
    'Je toegangscode voor Pots is gewijzigd',
    'Een van je telefoons heeft een nieuwe toegangscode.',
    IF_NOT_YOU.nl,
  ],
};

export const biometricsChanged: MessageType<{ isOn: boolean }> = {
  ...ABOUT_SIGNING_IN,
  kind: 'biometrics_changed',
  isMailed: ({ isOn }) => isOn,
  en: ({ isOn }) =>
    isOn
      ? [
          'Face or fingerprint is on',
          'One of your phones now takes a face or fingerprint in place of your Pots passcode.',
          IF_NOT_YOU.en,
        ]
      : ['Face or fingerprint is off', 'One of your phones takes only your passcode again.'],
  nl: ({ isOn }) =>
    isOn
      ? [
          'Gezicht of vingerafdruk staat aan',
          'Een van je telefoons accepteert nu een gezicht of vingerafdruk in plaats van je toegangscode voor Pots.',
          IF_NOT_YOU.nl,
        ]
      : [
          'Gezicht of vingerafdruk staat uit',
          'Een van je telefoons accepteert weer alleen je toegangscode.',
        ],
};

export const passwordChanged: MessageType = {
  ...ABOUT_SIGNING_IN,
  kind: 'password_changed',
  en: () => [
    'Your Pots password has changed',
    'From now on you log in with your new password.',
    IF_LOCKED_OUT.en,
  ],
  nl: () => [
    'Je wachtwoord voor Pots is gewijzigd',
    'Vanaf nu log je in met je nieuwe wachtwoord.',
    IF_LOCKED_OUT.nl,
  ],
};

export const emailChanged: MessageType<{ email: string }> = {
  ...ABOUT_SIGNING_IN,
  kind: 'email_changed',
  en: ({ email }) => [
    'Your e-mail address at Pots has changed',
    `From now on you log in with ${email}, and we write to you there.`,
    IF_LOCKED_OUT.en,
  ],
  nl: ({ email }) => [
    'Je e-mailadres bij Pots is gewijzigd',
    `Vanaf nu log je in met ${email} en schrijven we je daar.`,
    IF_LOCKED_OUT.nl,
  ],
};

export const messages = [
  newPhone,
  knownPhone,
  phoneSignedOut,
  phoneRemoved,
  passcodeChanged,
  biometricsChanged,
  passwordChanged,
  emailChanged,
];
