import type { Translation } from '../../i18n/translation.ts';

export const en = {
  personalDetails: 'Personal details',
  name: 'Name',
  address: 'Address',
  residency: 'Country of residence',
  taxCountry: 'Tax country',
  changeContact: 'Change address or phone',
  save: 'Save changes',
  statements: 'Statements',
  dailyLimit: 'Daily limit',
  closeAccount: 'Close account',
  settings: 'Settings',
  language: 'Language',
  comingSoon: 'Coming soon',
  bills: 'Bills',
  launch: {
    direct_debits: 'Direct debits',
    periodic_payments: 'Periodic payments',
    notifications: 'Notifications',
  },
} as const;

export const nl: Translation<typeof en> = {
  personalDetails: 'Persoonlijke gegevens',
  name: 'Naam',
  address: 'Adres',
  residency: 'Woonland',
  taxCountry: 'Belastingland',
  changeContact: 'Adres of nummer wijzigen',
  save: 'Wijzigingen opslaan',
  statements: 'Afschriften',
  dailyLimit: 'Daglimiet',
  closeAccount: 'Rekening opheffen',
  settings: 'Instellingen',
  language: 'Taal',
  comingSoon: 'Binnenkort',
  bills: 'Vaste lasten',
  launch: {
    direct_debits: "Automatische incasso's",
    periodic_payments: 'Periodieke betalingen',
    notifications: 'Meldingen',
  },
};
