import type { Translation } from '../../i18n/translation.ts';

export const en = {
  transfer: { title: 'Transfer', text: 'To any IBAN in Europe’s SEPA area' },
  shortcuts: 'With less typing',
  invoice: { title: 'Scan an invoice', text: 'Its QR code fills everything in' },
  yourMoney: 'Your own money',
  move: 'Between your pots, at once',
  addMoney: 'By iDEAL or by transfer',
  pay: 'Pay {{amount}}',
  to: 'to {{name}}',
  amountTo: '{{amount}} to {{name}}',
  nothingLeft: 'No money has left your pot.',
  pending: {
    title: 'Payment pending',
    text: 'It has left {{pot}} and is on its way. You need not wait here.',
  },
  booked: { title: 'Payment booked', text: 'Paid from {{pot}}.' },
  moved: 'Money moved',
  failed: 'Payment failed',
  unknown: {
    title: 'Checking what happened',
    text: 'We got no answer, so this may or may not have gone through. Do not send it again: we will tell you as soon as we know.',
    wait: 'Do not send it again.',
  },
  notSent: 'This was not sent',
  understood: 'OK',
  backTo: 'Back to {{name}}',
} as const;

export const nl: Translation<typeof en> = {
  transfer: { title: 'Overboeken', text: 'Naar elk IBAN in het Europese SEPA-gebied' },
  shortcuts: 'Sneller betalen',
  invoice: { title: 'Factuur scannen', text: 'De QR-code vult alles in' },
  yourMoney: 'Je eigen geld',
  move: 'Tussen je potjes, direct',
  addMoney: 'Met iDEAL of een overboeking',
  pay: 'Betaal {{amount}}',
  to: 'aan {{name}}',
  amountTo: '{{amount}} naar {{name}}',
  nothingLeft: 'Er is geen geld uit je potje gegaan.',
  pending: {
    title: 'Betaling in behandeling',
    text: 'Het geld is van {{pot}} afgeschreven en is onderweg. Je hoeft hier niet te wachten.',
  },
  booked: { title: 'Betaling geboekt', text: 'Betaald uit {{pot}}.' },
  moved: 'Geld verplaatst',
  failed: 'Betaling mislukt',
  unknown: {
    title: 'We zoeken uit wat er gebeurd is',
    text: 'We kregen geen antwoord, dus we weten nog niet of het gelukt is. Verstuur het niet opnieuw: je ziet de uitkomst zodra we die weten.',
    wait: 'Verstuur het niet opnieuw.',
  },
  notSent: 'Dit is niet verstuurd',
  understood: 'Oké',
  backTo: 'Terug naar {{name}}',
};
