import type { Translation } from '../../i18n/translation.ts';

export const en = {
  placeholder: 'Name, note or amount',
  nothingFound: 'Nothing found',
  advice:
    'Try part of a name, note, description or IBAN, a pot, the exact amount, or a word like “refund”.',
  adviceWithFilters: 'We only searched within your filters.',
  searchEverywhere: 'Search everywhere',
  onlySaved: 'Only what is saved on this phone was searched. Go online to find everything.',
  onlySavedShown: 'This is only what is saved on this phone.',
  totals: {
    one: '1 transaction',
    many: '{{number}} transactions',
    outCents: '{{amount}} out',
    inCents: '{{amount}} in',
    movedCents: '{{amount}} moved',
    nothing: 'Nothing in or out',
    counting: 'Adding up',
    offline: 'The count and total will show when you are online.',
    failed: 'We cannot add these up right now.',
  },
  period: {
    title: 'Dates',
    always: 'All dates',
    thisMonth: 'This month',
    lastMonth: 'Last month',
    thisYear: 'This year',
    lastYear: 'Last year',
    from: 'First day',
    to: 'Last day',
    since: 'From {{date}}',
    until: 'Up to {{date}}',
  },
} as const;

export const nl: Translation<typeof en> = {
  placeholder: 'Naam, notitie, bedrag',
  nothingFound: 'Niets gevonden',
  advice:
    'Probeer een deel van een naam, notitie, omschrijving of IBAN, een potje, het precieze bedrag of een woord als ‘rente’.',
  adviceWithFilters: 'Er is alleen binnen je filters gezocht.',
  searchEverywhere: 'Zoek overal',
  onlySaved: 'Alleen wat op deze telefoon staat is doorzocht. Ga online om alles te vinden.',
  onlySavedShown: 'Dit is alleen wat op deze telefoon staat.',
  totals: {
    one: '1 transactie',
    many: '{{number}} transacties',
    outCents: '{{amount}} uit',
    inCents: '{{amount}} in',
    movedCents: '{{amount}} verplaatst',
    nothing: 'Niets in of uit',
    counting: 'Bezig met optellen',
    offline: 'Het aantal en het totaal zie je zodra je online bent.',
    failed: 'We kunnen dit nu niet optellen.',
  },
  period: {
    title: 'Periode',
    always: 'Alle datums',
    thisMonth: 'Deze maand',
    lastMonth: 'Vorige maand',
    thisYear: 'Dit jaar',
    lastYear: 'Vorig jaar',
    from: 'Eerste dag',
    to: 'Laatste dag',
    since: 'Vanaf {{date}}',
    until: 'Tot en met {{date}}',
  },
};
