const en = {
  title: 'Receipt',
  file: 'Pots-receipt',
  asOf: (date: string): string => `As it stood on ${date}`,
  to: (name: string): string => `To ${name}`,
  from: (name: string): string => `From ${name}`,

  paid: 'Paid',
  received: 'Received',
  pending: 'Sent, and not yet confirmed. It can still fail.',
  reserved: 'Reserved, and not yet booked. The amount can still change.',
  failed: (date: string): string => `Not paid: it failed on ${date}.`,
  returned: (date: string): string => `Paid, and returned in full on ${date}.`,
  released: (date: string): string => `Not paid: the reservation was released on ${date}.`,
  refunded: (amount: string): string => `Paid. ${amount} has since been refunded.`,
  refundReversed: 'The shop has taken a refund back.',

  counterparty: 'Counterparty',
  place: 'Place',
  foreignAmount: 'Original amount',
  card: 'Card',
  madeAt: 'Date and time',
  bookedAt: 'Booked',
  timeZone: 'Times are those of Amsterdam.',
};

const nl: typeof en = {
  title: 'Betaalbewijs',
  file: 'Pots-betaalbewijs',
  asOf: (date) => `Stand op ${date}`,
  to: (name) => `Aan ${name}`,
  from: (name) => `Van ${name}`,

  paid: 'Betaald',
  received: 'Ontvangen',
  pending: 'Verstuurd, maar nog niet bevestigd. De betaling kan nog mislukken.',
  reserved: 'Gereserveerd, maar nog niet geboekt. Het bedrag kan nog veranderen.',
  failed: (date) => `Niet betaald: mislukt op ${date}.`,
  returned: (date) => `Betaald, en op ${date} volledig teruggeboekt.`,
  released: (date) => `Niet betaald: de reservering is op ${date} vrijgegeven.`,
  refunded: (amount) => `Betaald. Daarna is ${amount} terugbetaald.`,
  refundReversed: 'De winkel heeft een terugbetaling teruggedraaid.',

  counterparty: 'Tegenpartij',
  place: 'Plaats',
  foreignAmount: 'Oorspronkelijk bedrag',
  card: 'Pas',
  madeAt: 'Datum en tijd',
  bookedAt: 'Geboekt',
  timeZone: 'De tijden zijn die van Amsterdam.',
};

export const receiptTexts = { en, nl };
