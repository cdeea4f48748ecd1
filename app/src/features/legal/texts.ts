import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Terms and privacy',
  offeredBy: 'Pots is offered by {{bankName}}',
  documents: {
    terms: 'Full terms',
    privacy: 'Privacy statement',
    complaints: 'Making a complaint',
    depositGuarantee: 'Deposit guarantee',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Voorwaarden en privacy',
  offeredBy: 'Pots is een product van {{bankName}}',
  documents: {
    terms: 'Alle voorwaarden',
    privacy: 'Privacy\u00ADverklaring',
    complaints: 'Een klacht indienen',
    depositGuarantee: 'Deposito\u00ADgarantie',
  },
};
