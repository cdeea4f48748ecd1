import type { Translation } from '../../i18n/translation.ts';

export const en = {
  title: 'Lock everything',
  offer: {
    title: 'Scammed, or robbed?',
    text: 'This works at once. Unlocking takes your passcode and four hours.',
  },
  effects: {
    payments: { title: 'No new payments', text: 'Paused transfers are cancelled' },
    card: { title: 'Your card is frozen', text: 'In shops, online and for cash' },
    phones: { title: 'Other phones are logged out', text: 'And we look into what happened' },
    bills: { title: 'Your bills go on', text: 'Only a brand-new periodic payment is paused' },
  },
  locked: {
    title: 'Everything is locked',
    text: 'No new payment can leave your account. Your existing bills are still paid.',
  },
  next: {
    title: 'What to do now',
    phones: { title: 'Log other phones out', text: 'Another phone is logged in' },
    payments: { title: 'Check your payments', text: 'Open one to report it' },
    password: { title: 'Change your password', text: 'If someone else may know it' },
    talk: { title: 'Tell us what happened', text: 'It helps us to help you' },
  },
  unlock: 'Unlock in four hours',
  unlocking: {
    title: 'Unlocks at {{time}}',
    text: 'Until then no new payment can leave. A frozen card stays frozen until you unfreeze it.',
    warning: 'Did someone ask you to unlock?\nWe never do.',
    keep: 'Keep it locked',
  },
  notice: { text: 'Only your bills are paid', until: 'It unlocks at {{time}}', action: 'View' },
} as const;

export const nl: Translation<typeof en> = {
  title: 'Alles op slot',
  offer: {
    title: 'Opgelicht of bestolen?',
    text: 'Dit werkt meteen. Van het slot halen kost je toegangscode en vier uur.',
  },
  effects: {
    payments: { title: 'Geen nieuwe betalingen', text: 'Gepauzeerde overboekingen vervallen' },
    card: { title: 'Je pas wordt bevroren', text: 'In winkels, online en voor contant geld' },
    phones: {
      title: 'Andere telefoons worden uitgelogd',
      text: 'En wij zoeken uit wat er is gebeurd',
    },
    bills: {
      title: 'Je vaste lasten lopen door',
      text: 'Alleen een gloednieuwe periodieke betaling pauzeert',
    },
  },
  locked: {
    title: 'Alles staat op slot',
    text: 'Er kan geen nieuwe betaling van je rekening af. Je vaste lasten worden gewoon betaald.',
  },
  next: {
    title: 'Wat je nu kunt doen',
    phones: { title: 'Log andere telefoons uit', text: 'Er is nog een telefoon ingelogd' },
    payments: { title: 'Bekijk je betalingen', text: 'Open er een om die te melden' },
    password: { title: 'Wijzig je wachtwoord', text: 'Als iemand het misschien kent' },
    talk: { title: 'Vertel wat er is gebeurd', text: 'Dan kunnen we je beter helpen' },
  },
  unlock: 'Over vier uur van het slot',
  unlocking: {
    title: 'Open om {{time}}',
    text: 'Tot dan kan er geen nieuwe betaling af. Een bevroren pas blijft bevroren tot je hem weer aanzet.',
    warning: 'Vroeg iemand je om het slot eraf te halen? Wij doen dat nooit.',
    keep: 'Houd het op slot',
  },
  notice: {
    text: 'Alleen je vaste lasten lopen door',
    until: 'Om {{time}} gaat het slot eraf',
    action: 'Bekijk',
  },
};
