import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Asked back',
  sender: 'The sender',
  state: {
    asked: {
      title: '{{name}} asks {{amount}} back',
      text: 'You decide. If you have not answered by {{date}}, we say no.',
    },
    agreed: { title: 'You sent {{amount}} back', text: 'Nothing more needs to be paid.' },
    refused: { title: 'You said no to sending it back', text: 'The money stays with you.' },
    lapsed: {
      title: 'It was asked back, and the time ran out',
      text: 'We said no, so the money stays with you.',
    },
    cancelled: { title: 'This request has ended', text: 'The money stays with you.' },
    unknown: { title: 'Status unknown', text: 'Update the app to see where this stands.' },
  },
  reason: {
    duplicate: 'They say it was sent twice',
    wrong_amount: 'They say the amount was wrong',
    wrong_account: 'They say it was meant for someone else',
    fraud: 'They say it was fraud',
    unspecified: 'They gave no reason',
  },
  unchecked: 'We only pass this on, and have not checked it.',
  notByHand: {
    title: 'Never also send it back yourself',
    text: 'Answer only here. Whoever asks for a transfer or sends a payment link may want to be paid twice.',
  },
  paidSince: {
    title: 'Did you already pay this back?',
    text: 'Then keep the money, or you pay twice. That is a known scam.',
    list: 'What you have paid since',
  },
  agree: 'Send {{amount}} back',
  refuse: {
    action: 'Keep the money',
    question: 'Keep the money?',
    text: 'We pass on your no, and you cannot change that. If the money was not meant for you, the sender can still claim it from you.',
    confirm: 'Say no',
  },
  ask: 'Ask us about it',
} as const;

export const nl: Translation<typeof en> = {
  title: 'Verzoek om geld terug',
  sender: 'De afzender',
  state: {
    asked: {
      title: '{{name}} vraagt {{amount}} terug',
      text: 'Jij beslist. Heb je op {{date}} nog niet geantwoord, dan zeggen we nee.',
    },
    agreed: { title: 'Je stuurde {{amount}} terug', text: 'Je hoeft niets meer te betalen.' },
    refused: { title: 'Je wilde het niet terugsturen', text: 'Het geld blijft bij jou.' },
    lapsed: {
      title: 'Het is teruggevraagd, en de tijd is om',
      text: 'We zeiden nee, dus het geld blijft bij jou.',
    },
    cancelled: { title: 'Dit verzoek is vervallen', text: 'Het geld blijft bij jou.' },
    unknown: {
      title: 'Status onbekend',
      text: 'Werk de app bij om te zien hoe het hiermee staat.',
    },
  },
  reason: {
    duplicate: 'Het zou dubbel zijn verstuurd',
    wrong_amount: 'Het bedrag zou niet kloppen',
    wrong_account: 'Het zou voor iemand anders zijn',
    fraud: 'Het zou om fraude gaan',
    unspecified: 'Er is geen reden gegeven',
  },
  unchecked: 'We geven dit alleen door, en hebben het niet nagegaan.',
  notByHand: {
    title: 'Maak het nooit ook zelf over',
    text: 'Antwoord alleen hier. Wie om een overboeking vraagt of een betaallink stuurt, wil misschien twee keer geld.',
  },
  paidSince: {
    title: 'Heb je dit al terugbetaald?',
    text: 'Houd het geld dan, anders betaal je dubbel. Dat is een bekende truc.',
    list: 'Wat je sindsdien hebt betaald',
  },
  agree: 'Stuur {{amount}} terug',
  refuse: {
    action: 'Geld houden',
    question: 'Het geld houden?',
    text: 'We geven je nee door, en dat kun je niet meer veranderen. Was het geld niet voor jou, dan kan de afzender het nog steeds van je eisen.',
    confirm: 'Zeg nee',
  },
  ask: 'Vraag het ons',
};
