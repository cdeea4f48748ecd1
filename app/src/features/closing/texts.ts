import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Close account',
  intro: 'Your account can close once it is empty. Your statements stay available.',
  disputes: {
    title: 'Let your dispute finish',
    toDo: '{{amount}} is only yours for now',
    action: 'See your disputes',
  },
  locks: {
    title: 'Unlock your pots',
    locked: '{{pot}} is locked until {{date}}',
    opening: '{{pot}} unlocks on {{date}} at {{time}}',
    action: 'Go to {{pot}}',
  },
  bills: {
    title: 'Stop what is scheduled',
    toDo: '{{number}} still to come',
    action: 'See what will stop',
    isFinal: 'This cannot be undone',
    stillOwed: 'Any bill here is still owed, so arrange another way to pay it.',
    willStop: 'Will stop',
    willGoBack: 'Will go back unpaid',
    confirm: 'Stop all of this',
  },
  creditors: {
    title: 'Direct debits will go back',
    text: 'Give another IBAN to everyone who collects from you.',
  },
  interest: { title: 'Collect your interest', toDo: '{{amount}} earned this month' },
  pots: { title: 'Gather your pots in Main', toDo: '{{amount}} is in other pots' },
  gather: 'Gather everything in Main',
  debt: { title: 'Repay what you owe', toDo: 'You owe {{amount}}', action: 'Repay' },
  transfer: {
    title: 'Transfer your money out',
    toDo: '{{amount}} to another account of yours',
    inParts: '{{amount}}, of which {{part}} fits in the next transfer',
    limitReached: '{{amount}}. You have reached your daily limit',
    action: 'Transfer {{amount}}',
    seeLimit: 'See your daily limit',
  },
  pending: {
    title: 'Let pending payments finish',
    toDo: '{{number}} still pending. An unfinished top-up counts for an hour',
    action: 'See what is pending',
  },
  afterwards: {
    title: 'Closing cannot be undone',
    text: 'Your card stops working, and money sent to your IBAN goes back, so tell anyone who pays you. Your statements stay available.',
  },
  closed: {
    title: 'Your account is closed',
    text: 'Thank you for banking with us. Your statements and annual overviews stay here.',
    lateMoney: 'It still holds {{amount}} for you. Transfer it to another account of yours.',
    unavailable: 'This is no longer possible.',
  },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Rekening opheffen',
  intro: 'Je kunt je rekening opheffen zodra die leeg is. Je afschriften blijven beschikbaar.',
  disputes: {
    title: 'Wacht je bezwaar af',
    toDo: '{{amount}} is nog maar voorlopig van jou',
    action: 'Bekijk je bezwaren',
  },
  locks: {
    title: 'Haal potjes van het slot',
    locked: '{{pot}} zit op slot tot {{date}}',
    opening: '{{pot}} gaat op {{date}} om {{time}} open',
    action: 'Ga naar {{pot}}',
  },
  bills: {
    title: 'Stop wat gepland staat',
    toDo: 'Nog {{number}} op komst',
    action: 'Bekijk wat er stopt',
    isFinal: 'Dit is definitief',
    stillOwed: 'Facturen moet je nog wel betalen, dus regel dat op een andere manier.',
    willStop: 'Dit stopt',
    willGoBack: 'Dit gaat onbetaald terug',
    confirm: 'Stop dit allemaal',
  },
  creditors: {
    title: 'Incasso’s gaan terug',
    text: 'Geef een ander IBAN door aan iedereen die bij je incasseert.',
  },
  interest: { title: 'Ontvang je rente', toDo: '{{amount}} verdiend deze maand' },
  pots: { title: 'Leeg je potjes in je Hoofdpot', toDo: '{{amount}} zit in andere potjes' },
  gather: 'Zet alles in je Hoofdpot',
  debt: {
    title: 'Los je tekort af',
    toDo: 'Er staat {{amount}} open',
    action: 'Aflossen',
  },
  transfer: {
    title: 'Maak je geld over',
    toDo: '{{amount}} naar een andere rekening van jou',
    inParts: '{{amount}}, waarvan nu {{part}} in één keer kan',
    limitReached: '{{amount}}. Je hebt je daglimiet bereikt',
    action: 'Maak {{amount}} over',
    seeLimit: 'Bekijk je daglimiet',
  },
  pending: {
    title: 'Wacht op lopende betalingen',
    toDo: 'Nog {{number}} in behandeling. Een onafgemaakte storting telt een uur mee',
    action: 'Bekijk wat nog loopt',
  },
  afterwards: {
    title: 'Opheffen is definitief',
    text: 'Je pas werkt daarna niet meer en geld dat nog binnenkomt, gaat terug naar de afzender. Laat dat weten aan wie jou betaalt. Je afschriften blijven beschikbaar.',
  },
  closed: {
    title: 'Je rekening is opgeheven',
    text: 'Bedankt dat je bij ons bankierde. Je afschriften en jaaroverzichten blijven hier staan.',
    lateMoney: 'Er staat nog {{amount}} voor je. Maak het over naar een andere rekening van jou.',
    unavailable: 'Dit kan niet meer.',
  },
};
