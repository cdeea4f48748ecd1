import { limits, type Localised } from '@pots/contract';
import { euros } from '../../../platform/euros.ts';

const en = {
  previewTitle: (name: string, amount?: string): string =>
    `${name} asks you for ${amount ?? 'money'}`,
  previewText: 'Pay with iDEAL, from any Dutch bank.',

  asksFor: 'asks you for',
  yourShare: 'your share',
  anyAmount: 'any amount',
  chooseShare: 'Which share is yours?',
  amount: 'Amount in euros',
  amountExample: '0.00',
  pay: (amount?: string): string =>
    amount ? `Pay ${amount} with iDEAL | Wero` : 'Pay with iDEAL | Wero',
  openApp: 'Open in the Pots app',
  smallPrint: (name: string): string =>
    `You pay from your own bank, and need no Pots account. ${name} will see your name and IBAN. Only pay if you know who sent this link.`,

  startedBefore: (amount: string): string => `You started a payment of ${amount} here.`,
  seeOutcome: 'See if it went through',
  payAgain: 'Make another payment',
  tryAgain: 'Try again',
  checkAgain: 'Check again',
  resume: 'I have not paid yet',

  outcomes: {
    paid: (name: string, amount: string): string[] => [
      `You paid ${amount}`,
      `${name} has the money. You can close this page.`,
    ],
    surplus: (name: string, amount: string): string[] => [
      `You paid ${amount}`,
      `It had just been paid another way. We have told ${name}, who can pay you back.`,
    ],
    waiting: (_name: string, amount: string): string[] => [
      'Waiting for your bank',
      `Your bank has not confirmed ${amount} yet. If you have paid, do not pay again: it arrives by itself.`,
    ],
    under_review: (_name: string, amount: string): string[] => [
      'We are checking your payment',
      `Your bank reported another amount than ${amount}. Someone at Pots will look into it. Do not pay again.`,
    ],
    not_paid: (name: string, amount: string): string[] => [
      'You have not paid',
      `The payment of ${amount} was cancelled or did not go through, so ${name} has not received it.`,
    ],
  },

  ended: (name: string): string[] => [
    'This request has ended',
    `You can no longer pay it. If you still owe something, ask ${name} for a new link.`,
  ],
  notFound: ['This link does not work', 'Check that you have all of it, or ask for a new one.'],
  failure: [
    'Something went wrong',
    'Open this page again in a moment. If you have paid already, do not pay again.',
  ],

  faults: {
    share_required: 'Choose your share.',
    no_such_share: 'That share has been paid in the meantime.',
    required: 'Enter an amount, such as 12.50.',
    amount_negative: 'Enter the amount without a minus.',
    amount_too_small: 'The smallest amount is €0.01.',
    amount_too_many_decimals: 'Use at most two decimals.',
    amount_ambiguous: 'Thousands or cents? Write it like 1234 or 1.23.',
    request_too_high: `You can pay at most ${euros(limits.requestShareCents, 'en')}.`,
    too_many_attempts: 'Too many payments have been started. Nothing was paid. Try again later.',
    topup_unavailable: 'iDEAL is not available right now. Nothing was paid. Try again in a moment.',
  },
};

const nl: typeof en = {
  previewTitle: (name, amount) => `${name} vraagt je om ${amount ?? 'geld'}`,
  previewText: 'Betaal met iDEAL, via elke Nederlandse bank.',

  asksFor: 'vraagt je om',
  yourShare: 'jouw deel',
  anyAmount: 'een bedrag naar keuze',
  chooseShare: 'Welk deel is van jou?',
  amount: 'Bedrag in euro’s',
  amountExample: '0,00',
  pay: (amount) => (amount ? `Betaal ${amount} met iDEAL | Wero` : 'Betaal met iDEAL | Wero'),
  openApp: 'Open in de Pots-app',
  smallPrint: (name) =>
    `Je betaalt via je eigen bank en hebt geen Pots nodig. ${name} ziet je naam en IBAN. Betaal alleen als je weet van wie deze link komt.`,

  startedBefore: (amount) => `Je bent hier een betaling van ${amount} begonnen.`,
  seeOutcome: 'Kijk of die is gelukt',
  payAgain: 'Nog een betaling doen',
  tryAgain: 'Probeer opnieuw',
  checkAgain: 'Kijk opnieuw',
  resume: 'Ik heb nog niet betaald',

  outcomes: {
    paid: (name, amount) => [
      `Je hebt ${amount} betaald`,
      `${name} heeft het geld. Je kunt deze pagina sluiten.`,
    ],
    surplus: (name, amount) => [
      `Je hebt ${amount} betaald`,
      `Het was net al op een andere manier betaald. ${name} weet dat, en kan je terugbetalen.`,
    ],
    waiting: (_name, amount) => [
      'We wachten op je bank',
      `Je bank heeft ${amount} nog niet bevestigd. Heb je betaald? Betaal dan niet opnieuw: het komt vanzelf binnen.`,
    ],
    under_review: (_name, amount) => [
      'We kijken je betaling na',
      `Je bank meldde een ander bedrag dan ${amount}. Iemand van Pots zoekt het uit. Betaal niet opnieuw.`,
    ],
    not_paid: (name, amount) => [
      'Je hebt niet betaald',
      `De betaling van ${amount} is afgebroken of mislukt, dus ${name} heeft die niet ontvangen.`,
    ],
  },

  ended: (name) => [
    'Dit verzoek is afgelopen',
    `Je kunt het niet meer betalen. Moet je nog iets betalen, vraag ${name} dan om een nieuwe link.`,
  ],
  notFound: ['Deze link werkt niet', 'Kijk of je de hele link hebt, of vraag om een nieuwe.'],
  failure: [
    'Er ging iets mis',
    'Open deze pagina zo opnieuw. Heb je al betaald, betaal dan niet nog een keer.',
  ],

  faults: {
    share_required: 'Kies jouw deel.',
    no_such_share: 'Dat deel is intussen betaald.',
    required: 'Vul een bedrag in, zoals 12,50.',
    amount_negative: 'Vul het bedrag in zonder minteken.',
    amount_too_small: 'Het kleinste bedrag is €\u00A00,01.',
    amount_too_many_decimals: 'Gebruik hooguit twee decimalen.',
    amount_ambiguous: 'Duizenden of centen? Schrijf het als 1234 of 1,23.',
    request_too_high: `Je kunt hooguit ${euros(limits.requestShareCents, 'nl')} betalen.`,
    too_many_attempts:
      'Er zijn te veel betalingen begonnen. Er is niets betaald. Probeer het later opnieuw.',
    topup_unavailable: 'iDEAL werkt nu even niet. Er is niets betaald. Probeer het zo opnieuw.',
  },
};

export type Fault = keyof typeof en.faults;

export function isFault(code: string): code is Fault {
  return code in en.faults;
}

export const texts: Localised<typeof en> = { en, nl };
