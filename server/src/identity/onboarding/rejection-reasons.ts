import type { Language } from '@pots/contract';

export const rejectionReasons = {
  unreadable: {
    en: 'We could not read the photo of your ID.',
    nl: 'We konden de foto van je identiteitsbewijs niet lezen.',
  },
  expired: { en: 'Your ID has expired.', nl: 'Je identiteitsbewijs is verlopen.' },
  unaccepted: {
    en: 'We accept only a passport or an ID card.',
    nl: 'We accepteren alleen een paspoort of ID-kaart.',
  },
  selfie: {
    en: 'We could not match your selfie with the photo on your ID.',
    nl: 'We konden je selfie niet vergelijken met je pasfoto.',
  },
  details: {
    en: 'Your name or date of birth differs from your ID.',
    nl: 'Je naam of geboortedatum wijkt af van je identiteitsbewijs.',
  },
  duplicate: { en: 'You already have an account with us.', nl: 'Je hebt al een rekening bij ons.' },
} satisfies Record<string, Record<Language, string>>;
