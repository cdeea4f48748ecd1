import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Interest',
  rate: '{{rate}} a year',
  explanation:
    'The same as our instant-access savings rate. You earn it on all your pots together, up to {{cap}}.',
  byMonth: 'By month',
  soFar: 'So far',
  partlyPaid: 'So far, with {{amount}} already paid',
  belowACent: 'Less than a cent, so carried over',
  history: 'Rate history',
  since: 'From {{date}}',
  announced: 'From {{date}} the rate is {{rate}}',
  month: {
    earned: 'Earned this month',
    carriedIn: 'Left from last month',
    paid: 'Paid into Main',
    carriedOn: 'Left for next month',
    byPot: 'What each pot earned',
    byDay: 'Day by day',
    day: '{{balance}} at {{rate}}',
    method:
      'A day earns its closing balance times the rate, divided by 365. We calculate to a thousandth of a cent, and pay the whole cents on the first of the month.',
    empty: 'The first day is added after midnight',
    open: 'See how this adds up',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Rente',
  rate: '{{rate}} per jaar',
  explanation:
    'Gelijk aan de rente op onze vrij opneembare spaarrekening. Je krijgt die over al je potjes samen, tot {{cap}}.',
  byMonth: 'Per maand',
  soFar: 'Tot nu toe',
  partlyPaid: 'Tot nu toe, waarvan {{amount}} al uitbetaald',
  belowACent: 'Minder dan een cent, dus doorgeschoven',
  history: 'Renteverloop',
  since: 'Vanaf {{date}}',
  announced: 'Vanaf {{date}} is de rente {{rate}}',
  month: {
    earned: 'Deze maand verdiend',
    carriedIn: 'Rest van vorige maand',
    paid: 'Uitbetaald in je Hoofdpot',
    carriedOn: 'Rest voor volgende maand',
    byPot: 'Wat elk potje verdiende',
    byDay: 'Per dag',
    day: '{{balance}} tegen {{rate}}',
    method:
      'De rente per dag is je eindsaldo maal het rentepercentage, gedeeld door 365. We rekenen tot op een duizendste cent en betalen de hele centen op de eerste van de maand.',
    empty: 'De eerste dag komt er na middernacht bij',
    open: 'Bekijk de berekening',
  },
};
