import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Show us it is you',
  sent: {
    title: 'We are checking your selfie',
    text: 'One of our staff compares it with your ID. We e-mail you as soon as you can log in.',
  },
  voided: {
    title: 'You are back in. Please apply again',
    text: 'We withdrew your application, so that nobody else can get an account in your name. Enter your details and take the photos once more.',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Laat zien dat jij het bent',
  sent: {
    title: 'We controleren je selfie',
    text: 'Een medewerker vergelijkt hem met je identiteitsbewijs. We mailen je zodra je kunt inloggen.',
  },
  voided: {
    title: 'Je bent weer binnen. Doe je aanvraag opnieuw',
    text: 'Je aanvraag is vervallen, zodat niemand anders een rekening op jouw naam kan krijgen. Vul je gegevens nog een keer in en maak nieuwe foto’s.',
  },
};
