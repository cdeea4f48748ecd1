import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Statements',
  period: 'Period',
  periods: {
    lastMonth: 'Last month',
    thisMonth: 'This month',
    lastQuarter: 'Last quarter',
    thisYear: 'This year',
    lastYear: 'Last year',
    other: 'Another period',
  },
  days: '{{from}} to {{to}}',
  firstDay: 'First day',
  lastDay: 'Last day',
  format: 'Format',
  formats: {
    pdf: { name: 'PDF', use: 'To read, print or send on' },
    xlsx: { name: 'Excel', use: 'For a spreadsheet' },
    csv: { name: 'CSV', use: 'For a budgeting app' },
    camt053: { name: 'CAMT.053', use: 'For bookkeeping software' },
  },
  share: 'Share statement',
  annual: {
    purpose: 'For your tax return',
    title: 'Annual overview {{year}}',
    soFar: 'So far',
    notFinal: 'This year is not over',
    finalFrom: 'The figures are final on 1 January.',
    balanceOn: 'Balance on {{date}}',
    owedOn: 'Owed on {{date}}',
    interest: 'Interest received',
    method:
      "This covers all your pots together. The first balance is the one at the start of 1 January. Interest counts in the year in which it is paid, so December's is in the year after.",
    share: 'Share as PDF',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Afschriften',
  period: 'Periode',
  periods: {
    lastMonth: 'Vorige maand',
    thisMonth: 'Deze maand',
    lastQuarter: 'Vorig kwartaal',
    thisYear: 'Dit jaar',
    lastYear: 'Vorig jaar',
    other: 'Andere periode',
  },
  days: '{{from}} t/m {{to}}',
  firstDay: 'Eerste dag',
  lastDay: 'Laatste dag',
  format: 'Bestandstype',
  formats: {
    pdf: { name: 'PDF', use: 'Om te lezen of te printen' },
    xlsx: { name: 'Excel', use: 'Voor een spreadsheet' },
    csv: { name: 'CSV', use: 'Voor een budgetapp' },
    camt053: { name: 'CAMT.053', use: 'Voor je boekhoudpakket' },
  },
  share: 'Deel afschrift',
  annual: {
    purpose: 'Voor je belastingaangifte',
    title: 'Jaaroverzicht {{year}}',
    soFar: 'Tot nu toe',
    notFinal: 'Dit jaar is nog niet voorbij',
    finalFrom: 'Op 1 januari zijn de cijfers definitief.',
    balanceOn: 'Saldo op {{date}}',
    owedOn: 'Schuld op {{date}}',
    interest: 'Ontvangen rente',
    method:
      'Dit gaat over al je potjes samen. Het eerste saldo is dat aan het begin van 1 januari. Rente telt in het jaar van uitbetaling, dus die over december staat in het jaar erna.',
    share: 'Deel als pdf',
  },
};
