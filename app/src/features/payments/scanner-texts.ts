import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Scan to pay',
  whyCamera: 'Pots needs the camera to scan the QR code.',
  aim: 'Point the camera at the QR code of an invoice, of iDEAL or of a Pots request.',
  faultyCode: 'The IBAN or the amount in this code is not valid. Ask the sender for a new one',
  link: 'Or paste the payment link',
} as const;

export const nl: Translation<typeof en> = {
  title: 'Scan en betaal',
  whyCamera: 'Pots heeft de camera nodig om de QR-code te scannen.',
  aim: 'Richt de camera op de QR-code van een factuur, van iDEAL of van een Pots-verzoek.',
  faultyCode: 'Het IBAN of bedrag in deze code klopt niet. Vraag de afzender om een nieuwe',
  link: 'Of plak de betaallink',
};
