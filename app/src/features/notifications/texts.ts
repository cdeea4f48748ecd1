import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Notifications',
  text: 'Nothing is sent yet',
  denied: 'Your phone does not allow notifications from Pots',
} as const;

export const nl: Translation<typeof en> = {
  title: 'Meldingen',
  text: 'We sturen er nog geen',
  denied: 'Je telefoon staat meldingen van Pots niet toe',
};
