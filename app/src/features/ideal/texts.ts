import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Pay with iDEAL',
  choice: 'Scan a QR code or paste a link',
  scanAnother: 'Scan another code',
  cancel: 'Cancel payment',
  cancelled: 'Payment cancelled',
  cancelledText: 'We have told {{name}}. No money has left your pots.',
} as const;

export const nl: Translation<typeof en> = {
  title: 'Betalen met iDEAL',
  choice: 'Scan een QR-code of plak een link',
  scanAnother: 'Scan een andere code',
  cancel: 'Betaling annuleren',
  cancelled: 'Betaling geannuleerd',
  cancelledText: 'We hebben het {{name}} laten weten. Er is geen geld uit je potjes gegaan.',
};
