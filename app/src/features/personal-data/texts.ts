import type { Translation } from '../../i18n/translation.ts';

export const en = {
  download: {
    title: 'Your data',
    text: 'One file with your details, payments and ID photos. Mind whom you share it with.',
    action: 'Download my data',
  },
  kept: {
    title: 'How long we keep it',
    text: 'Until seven years after you close your account. What is in your inbox goes after two years.',
  },
  delete: {
    action: 'Delete my registration',
    question: 'Delete your registration?',
    text: 'Your log-in, details and photos go at once. If we rejected your identity check or must keep it, that stays for a year.',
    confirm: 'Delete for good',
    keep: 'Keep it',
  },
  deleted: {
    title: 'Your registration is deleted',
    text: 'You can apply again whenever you like.',
  },
} as const;

export const nl: Translation<typeof en> = {
  download: {
    title: 'Je gegevens',
    text: "Eén bestand met je gegevens, je betalingen en de foto's van je ID. Let op met wie je het deelt.",
    action: 'Download mijn gegevens',
  },
  kept: {
    title: 'Hoelang we ze bewaren',
    text: 'Tot zeven jaar nadat je je rekening opheft. Meldingen onder Berichten gaan na twee jaar weg.',
  },
  delete: {
    action: 'Mijn aanmelding wissen',
    question: 'Je aanmelding wissen?',
    text: "Je inlog, gegevens en foto's gaan meteen weg. Hebben we je aanvraag afgewezen of moeten we die bewaren, dan blijft die een jaar.",
    confirm: 'Voorgoed wissen',
    keep: 'Bewaren',
  },
  deleted: { title: 'Je aanmelding is gewist', text: 'Je kunt je altijd opnieuw aanmelden.' },
};
