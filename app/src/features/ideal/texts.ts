import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Pay with iDEAL | Wero',
  choice: 'Scan a QR code or paste a link',
  scanAnother: 'Scan another code',
  cancel: 'Cancel payment',
  cancelled: 'Payment cancelled',
  cancelledText: 'We have told {{name}}. No money has left your pots.',
  paidText: 'You need not pay it again.',
  endedText: 'No money has left your pots. To pay, start again at the shop.',
} as const;

export const nl: Translation<typeof en> = {
  title: 'Betalen met iDEAL | Wero',
  choice: 'Scan een QR-code of plak een link',
  scanAnother: 'Scan een andere code',
  cancel: 'Betaling annuleren',
  cancelled: 'Betaling geannuleerd',
  cancelledText: 'We hebben het {{name}} laten weten. Er is geen geld uit je potjes gegaan.',
  paidText: 'Je hoeft niet opnieuw te betalen.',
  endedText:
    'Er is geen geld uit je potjes gegaan. Wil je betalen, begin dan opnieuw bij de winkel.',
};
