import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Inbox',
  bell: 'Inbox, {{number}} for you',
  settings: 'Notification settings',
  needsYou: 'Needs you',
  today: 'Today',
  earlier: 'Earlier',
  yesterday: 'Yesterday',
  unread: 'Unread',
  dismiss: 'Dismiss: {{title}}',
  empty: {
    title: 'All quiet',
    text: 'When money comes in, or something needs you, we tell you here.',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Berichten',
  bell: 'Berichten, {{number}} voor jou',
  settings: 'Meldingen instellen',
  needsYou: 'Actie nodig',
  today: 'Vandaag',
  earlier: 'Eerder',
  yesterday: 'Gisteren',
  unread: 'Ongelezen',
  dismiss: 'Negeren: {{title}}',
  empty: {
    title: 'Alles is rustig',
    text: 'Komt er geld binnen, of moet je iets doen? Dan lees je het hier.',
  },
};
