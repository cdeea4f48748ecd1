import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Daily limit',
  current: 'Your limit for transfers, iDEAL and card together',
  today: '{{spent}} spent today · {{left}} left',
  newLimit: 'New limit',
  rule: 'A lower limit applies at once. A higher one needs your passcode and starts after four hours, so nobody can rush you into it.',
  tooHigh: 'The highest limit is {{amount}}',
  same: 'This is your limit already.',
  change: 'Change limit',
  lower: 'Lower to {{amount}}',
  raise: 'Raise to {{amount}}',
  lowered: 'Your limit is now {{amount}}',
  waiting: {
    today: 'Goes up to {{amount}} at {{time}}',
    tomorrow: 'Goes up to {{amount}} tomorrow at {{time}}',
    text: 'Did someone ask you to do this? Pots never does.',
    cancel: 'Cancel the increase',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Daglimiet',
  current: 'Je limiet voor overboekingen, iDEAL en pas samen',
  today: 'Vandaag {{spent}} uitgegeven · {{left}} over',
  newLimit: 'Nieuwe limiet',
  rule: 'Een lagere limiet geldt meteen. Een hogere bevestig je met je toegangscode. Die gaat na vier uur in, zodat niemand je onder druk kan zetten.',
  tooHigh: 'De hoogste limiet is {{amount}}',
  same: 'Dit is al je limiet.',
  change: 'Limiet wijzigen',
  lower: 'Verlaag naar {{amount}}',
  raise: 'Verhoog naar {{amount}}',
  lowered: 'Je limiet is nu {{amount}}',
  waiting: {
    today: 'Gaat om {{time}} naar {{amount}}',
    tomorrow: 'Gaat morgen om {{time}} naar {{amount}}',
    text: 'Vroeg iemand je dit te doen? Pots doet dat nooit.',
    cancel: 'Verhoging annuleren',
  },
};
