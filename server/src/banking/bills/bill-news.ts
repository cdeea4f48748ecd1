import type { CollectionObstacle, Localised } from '@pots/contract';
import { named, type NamedPot, type Phrases } from '../../bank/messages/phrases.ts';
import { potOrMain } from '../../ledger/account.ts';
import type { Commit } from '../../ledger/operation.ts';
import type { Bill, BillEvent } from '../../payments/bills.ts';

export interface BillNews extends Bill {
  pot: NamedPot;
  toPot: NamedPot | null;
  /** After the payment, or the try. */
  balanceCents: number;
}

export type Hindered = BillNews & { obstacle: CollectionObstacle };

export function billEvents({ events }: Commit): BillEvent[] {
  return events.filter((event): event is BillEvent => 'bill' in event);
}

export function newsOfBill({ after }: Commit, bill: Bill): BillNews {
  const pot = potOrMain(after, bill.potId);
  const toPot = bill.toPotId ? named(potOrMain(after, bill.toPotId)) : null;

  return { ...bill, pot: named(pot), toPot, balanceCents: pot.balanceCents };
}

/** "€850.00 to J. Bakker", or to a pot. */
export const what: Localised<(bill: BillNews, say: Phrases) => string> = {
  en: ({ amountCents, name, toPot }, say) =>
    `${say.money(amountCents)} to ${toPot ? say.pot(toPot) : name}`,
  nl: ({ amountCents, name, toPot }, say) =>
    `${say.money(amountCents)} ${toPot ? `naar ${say.pot(toPot)}` : `aan ${name}`}`,
};

export const done: Localised<(bill: BillNews) => string> = {
  en: ({ toPot }) => (toPot ? 'moved' : 'paid'),
  nl: ({ toPot }) => (toPot ? 'verplaatst' : 'betaald'),
};

const WHY: Record<Exclude<CollectionObstacle, 'insufficient_funds'>, Localised> = {
  account_blocked: { en: 'Your account was blocked.', nl: 'Je rekening was geblokkeerd.' },
  account_closed: { en: 'Your account is closed.', nl: 'Je rekening is opgeheven.' },
  payments_stopped: {
    en: 'We have paused these payments for all customers.',
    nl: 'We hebben deze betalingen voor alle klanten stilgelegd.',
  },
  pot_locked: { en: 'Its pot was locked.', nl: 'Het potje zat op slot.' },
  amount_owed: {
    en: 'You first had to repay what you owe.',
    nl: 'Je moest eerst aflossen wat er openstaat.',
  },
  daily_limit_exceeded: { en: 'It was over the daily limit.', nl: 'Het was boven de daglimiet.' },
  creditor_blocked: {
    en: 'You have blocked this creditor.',
    nl: 'Je hebt deze incassant geblokkeerd.',
  },
  awaits_approval: {
    en: 'You had not allowed this creditor.',
    nl: 'Je had deze incassant niet toegestaan.',
  },
  over_maximum: { en: 'It was over your maximum.', nl: 'Het was boven je maximum.' },
  refused: { en: 'You refused it.', nl: 'Je hebt de incasso geweigerd.' },
};

export const why: Localised<(bill: Hindered, say: Phrases) => string> = {
  en: ({ obstacle, pot, amountCents, balanceCents }, say) =>
    obstacle === 'insufficient_funds'
      ? `${say.pot(pot)} was ${say.money(amountCents - balanceCents)} short.`
      : WHY[obstacle].en,
  nl: ({ obstacle, pot, amountCents, balanceCents }, say) =>
    obstacle === 'insufficient_funds'
      ? `${say.pot(pot)} kwam ${say.money(amountCents - balanceCents)} tekort.`
      : WHY[obstacle].nl,
};
