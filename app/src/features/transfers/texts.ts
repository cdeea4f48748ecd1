import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Transfer',
  payeeName: 'Name of the payee',
  iban: 'IBAN',
  description: 'Description',
  optionalDescription: 'Description (optional)',
  review: 'Review transfer',
  from: 'From',
  leftInPot: 'Left in pot',
  reference: 'Payment reference',
  shortReference: 'Reference',
  referenceHint: 'Usually 16 digits, or a code that starts with RF.',
  switchTo: { reference: 'Use a payment reference', description: 'Use a description' },
  misplaced: {
    title: 'This looks like a payment reference',
    text: 'As a description, it may not tell the payee which bill you paid.',
  },
  lastTime: { title: 'Last time: {{amount}}', use: 'Use' },
  repeat: {
    paid: 'You already paid this {{onDay}}',
    paidText:
      'That was also {{amount}}, with the same details. Go on only if you mean to pay again.',
    scheduled: 'A schedule already pays this',
    scheduledText: 'It next goes {{onDay}}, whether or not you go on here.',
    waits: 'It is waiting, and goes as soon as it can, whether or not you go on here.',
    open: 'See the schedule',
  },
  payAnyway: 'Pay {{amount}} anyway',
  nameCheck: {
    checking: 'Checking the name',
    match: 'The name matches this account',
    close: 'The name is almost right',
    belongsTo: 'This account belongs to {{name}}',
    useName: 'Use this name',
    noMatch: 'The name does not match',
    noMatchText:
      'Your money may go to someone else, and you may not get it back. Check the IBAN with the payee, on a phone number that you already know.',
    notPossible: 'We could not check the name',
    usedUp: 'We cannot check more names this hour',
    unchecked:
      'You can pay, but check the IBAN yourself. If it is wrong, your money goes to someone else.',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Overboeken',
  payeeName: 'Naam van de ontvanger',
  iban: 'IBAN',
  description: 'Omschrijving',
  optionalDescription: 'Omschrijving (optioneel)',
  review: 'Controleren',
  from: 'Uit',
  leftInPot: 'Over in potje',
  reference: 'Betalingskenmerk',
  shortReference: 'Kenmerk',
  referenceHint: 'Meestal 16 cijfers, of een code die met RF begint.',
  switchTo: { reference: 'Gebruik betalingskenmerk', description: 'Gebruik omschrijving' },
  misplaced: {
    title: 'Dit lijkt een betalingskenmerk',
    text: 'Staat het in de omschrijving, dan ziet de ontvanger misschien niet welke factuur je betaalt.',
  },
  lastTime: { title: 'Vorige keer: {{amount}}', use: 'Gebruik' },
  repeat: {
    paid: 'Je hebt dit {{onDay}} al betaald',
    paidText:
      'Dat was ook {{amount}}, met dezelfde gegevens. Ga alleen verder als je nog eens wilt betalen.',
    scheduled: 'Dit staat al gepland',
    scheduledText: 'De volgende gaat {{onDay}}, ook als je hier verdergaat.',
    waits: 'Die betaling wacht en gaat zodra het kan, ook als je hier verdergaat.',
    open: 'Bekijk de planning',
  },
  payAnyway: 'Betaal toch {{amount}}',
  nameCheck: {
    checking: 'We controleren de naam',
    match: 'De naam klopt',
    close: 'De naam klopt bijna',
    belongsTo: 'Deze rekening is van {{name}}',
    useName: 'Gebruik deze naam',
    noMatch: 'De naam klopt niet',
    noMatchText:
      'Je geld kan naar iemand anders gaan, en je krijgt het misschien niet terug. Vraag het IBAN na bij de ontvanger, op een telefoonnummer dat je al kent.',
    notPossible: 'We konden de naam niet controleren',
    usedUp: 'We kunnen dit uur geen namen meer controleren',
    unchecked:
      'Je kunt betalen, maar controleer het IBAN zelf. Klopt het niet, dan gaat je geld naar iemand anders.',
  },
};
