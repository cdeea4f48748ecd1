import type { Translation } from '../../i18n/translation.ts';

export const en = {
  wrongPayment: {
    question: 'A payment is not right',
    answer:
      'Open it under Activity and tap Help. There you can report it, and then follow where it stands.',
  },
  declined: {
    question: 'Why was my card declined?',
    answer:
      'Activity says why. Often the pot that pays is too low: your card never takes from another pot by itself.',
  },
  paused: {
    question: 'Why does my transfer wait?',
    answer:
      'More than {{amount}} in 24 hours to new accounts can wait {{hours}} hours, so that you can still cancel it if it is a scam. Nobody can shorten that wait, and neither can we.',
  },
  lostCard: {
    question: 'I lost my card',
    answer:
      'Freeze it under Card, which you can undo. If it is gone for good, report it lost there and order a new one.',
  },
  blocked: {
    question: 'What does blocked mean?',
    answer:
      'Money still comes in, but no payment leaves, bills included. Write to us about it. We may not always tell you why.',
  },
  statements: {
    question: 'Where are my statements?',
    answer: 'Under Profile, Statements. Your annual overview is there too.',
  },
  lateMoney: {
    question: 'What if money still comes in?',
    answer:
      'A transfer goes back to its sender. If a refund arrives, we e-mail you, and you can transfer it to another account of yours.',
  },
  howLong: {
    question: 'When is my account open?',
    answer:
      'Once a person has checked your details and photos. We e-mail you the outcome, so you need not keep the app open.',
  },
  whichId: {
    question: 'Which ID do I need?',
    answer:
      'A valid passport or identity card. Take its photo in good light, with all four corners in view.',
  },
  rejected: {
    question: 'What if you can’t confirm it’s me?',
    answer:
      'We tell you why, and after a first try you can send your details and photos once more.',
  },
} as const;

export const nl: Translation<typeof en> = {
  wrongPayment: {
    question: 'Een betaling klopt niet',
    answer:
      'Open de betaling onder Activiteit en tik op Hulp. Daar kun je haar melden en volgen hoe het ermee staat.',
  },
  declined: {
    question: 'Waarom is mijn pas geweigerd?',
    answer:
      'Onder Activiteit staat waarom. Vaak zit er te weinig in het potje dat betaalt: je pas haalt nooit vanzelf geld uit een ander potje.',
  },
  paused: {
    question: 'Waarom wacht mijn overboeking?',
    answer:
      'Meer dan {{amount}} in 24 uur naar nieuwe rekeningen kan {{hours}} uur wachten, zodat je bij oplichting nog kunt annuleren. Niemand kan dat versnellen, ook wij niet.',
  },
  lostCard: {
    question: 'Ik ben mijn pas kwijt',
    answer:
      'Bevries hem onder Pas. Dat kun je weer ongedaan maken. Is hij echt weg, kies daar dan Verlies melden en bestel een nieuwe.',
  },
  blocked: {
    question: 'Wat betekent geblokkeerd?',
    answer:
      'Er komt nog wel geld binnen, maar er gaan geen betalingen uit, ook geen vaste lasten. Schrijf ons erover. We mogen niet altijd zeggen waarom.',
  },
  statements: {
    question: 'Waar staan mijn afschriften?',
    answer: 'Onder Profiel, Afschriften. Daar staat ook je jaaroverzicht.',
  },
  lateMoney: {
    question: 'Wat als er nog geld binnenkomt?',
    answer:
      'Een overboeking gaat terug naar de afzender. Komt er een terugbetaling, dan mailen we je en kun je die overmaken naar een andere rekening van jou.',
  },
  howLong: {
    question: 'Wanneer is mijn rekening open?',
    answer:
      'Zodra een medewerker je gegevens en foto’s heeft bekeken. We mailen je de uitkomst, dus de app hoeft niet open te blijven.',
  },
  whichId: {
    question: 'Welk ID heb ik nodig?',
    answer:
      'Een geldig paspoort of een geldige identiteitskaart. Maak de foto bij goed licht, met alle vier de hoeken in beeld.',
  },
  rejected: {
    question: 'Wat als jullie me niet herkennen?',
    answer:
      'We zeggen je waarom, en na een eerste poging kun je je gegevens en foto’s nog één keer insturen.',
  },
};
