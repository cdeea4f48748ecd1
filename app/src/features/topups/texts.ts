import type { Translation } from '../../i18n/translation.ts';

export const en = {
  addMoney: 'Add money',
  ideal: { title: 'Top up with iDEAL', text: 'From another Dutch bank, in seconds' },
  byTransfer: 'Or transfer to your account',
  holder: 'Name',
  iban: 'IBAN',
  copy: 'Copy IBAN',
  copied: 'IBAN copied',
  landsInMain: 'Transfers land in Main. Use this IBAN for your salary too.',
  code: {
    open: 'Share your QR code',
    title: 'Your QR code',
    text: 'A banking app that scans this code fills in a transfer to you. Not every bank’s app can.',
    amount: 'Amount (optional)',
    anyAmount: 'Any amount',
    amountTo: '{{amount}} to {{name}}',
    share: 'Share code',
    fileName: 'payment-code.png',
  },
  action: 'Top up {{amount}}',
  nothingTaken: 'Nothing was taken from your other bank.',
  nothingAdded: 'Nothing was added. If you did pay, we will still add it.',
  backToCheckout: 'Back to iDEAL',
  awaited: { title: '{{amount}} on its way, if you paid', text: 'Top-up to {{pot}}' },
  status: {
    open: {
      title: 'Waiting for confirmation',
      text: 'Your other bank has not confirmed the payment yet.',
    },
    slow: {
      title: 'This is taking longer than usual',
      text: 'If you paid, we add the money as soon as your bank confirms. You need not wait here.',
    },
    paid: { title: 'Money added', text: '{{amount}} is in {{pot}}.' },
    canceled: 'Top-up cancelled',
    expired: 'Top-up expired',
    failed: 'Top-up failed',
    under_review: {
      title: 'We are looking into this top-up',
      text: 'The payment does not match what you asked for, so one of us checks it first.',
    },
  },
} as const;

export const nl: Translation<typeof en> = {
  addMoney: 'Geld storten',
  ideal: { title: 'Storten met iDEAL', text: 'Direct vanaf een andere Nederlandse bank' },
  byTransfer: 'Of maak over naar je rekening',
  holder: 'Naam',
  iban: 'IBAN',
  copy: 'Kopieer IBAN',
  copied: 'IBAN gekopieerd',
  landsInMain: 'Overboekingen komen in je Hoofdpot. Gebruik dit IBAN ook voor je salaris.',
  code: {
    open: 'Deel je QR-code',
    title: 'Je QR-code',
    text: 'Een bank-app die deze code scant, vult een overboeking naar jou in. Niet elke bank-app kan dat.',
    amount: 'Bedrag (optioneel)',
    anyAmount: 'Een bedrag naar keuze',
    amountTo: '{{amount}} aan {{name}}',
    share: 'Code delen',
    fileName: 'betaalcode.png',
  },
  action: 'Stort {{amount}}',
  nothingTaken: 'Er is niets van je andere bank afgeschreven.',
  nothingAdded: 'Er is niets bijgeschreven. Heb je toch betaald, dan doen we dat alsnog.',
  backToCheckout: 'Terug naar iDEAL',
  awaited: { title: '{{amount}} onderweg, als je betaalde', text: 'Storting naar {{pot}}' },
  status: {
    open: {
      title: 'Wachten op bevestiging',
      text: 'Je andere bank heeft de betaling nog niet bevestigd.',
    },
    slow: {
      title: 'Dit duurt langer dan normaal',
      text: 'Als je betaald hebt, zetten we het geld erbij zodra je bank het bevestigt. Je hoeft hier niet te wachten.',
    },
    paid: { title: 'Geld gestort', text: '{{amount}} staat in {{pot}}.' },
    canceled: 'Storting geannuleerd',
    expired: 'Storting verlopen',
    failed: 'Storting mislukt',
    under_review: {
      title: 'We zoeken deze storting uit',
      text: 'De betaling wijkt af van je opdracht. Een medewerker kijkt er eerst naar.',
    },
  },
};
