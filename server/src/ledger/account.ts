import type { AccountState, CardState, Day, IncomeSplit, Transaction } from '@pots/contract';
import type { KeyResult } from './idempotency.ts';

export interface LivePot {
  id: string;
  name: string;
  isMain: boolean;
  balanceCents: number;
  /** Nothing leaves it before then. */
  opensAt: Date | null;
}

/** What counts towards the daily limit, on the last day that anything did. */
export interface Spending {
  spentDay: Day | null;
  spentCents: number;
}

/** What new phones have sent. They share one limit, until the last that paid is no longer new. */
export interface NewPhoneSpending {
  newPhoneCents: number;
  newPhoneUntil: Date | null;
}

/** What the ledger keeps on the account's own row. */
export interface Standing extends Spending, NewPhoneSpending {
  owedCents: number;
  owedSince: Day | null;
  /** The last month of which any interest was paid, and how much of it. */
  interestMonth: Day | null;
  interestPaidCents: number;
}

export interface OwnLimit {
  dailyLimitCents: number;
  raisedLimitCents: number | null;
  raisedLimitAt: Date | null;
}

/** What the customer has chosen. The ledger only reads it. */
interface Choices extends OwnLimit {
  roundUpPotId: string | null;
  incomeSplit: IncomeSplit | null;
}

export interface CardLink {
  linkedPotId: string;
  /** Pays in its place, up to and including `temporaryUntil`. */
  temporaryPotId: string | null;
  temporaryUntil: Day | null;
}

export interface LinkedCard extends CardLink {
  id: string;
  state: CardState;
}

/**
 * What the processor's messages about one payment add up to so far. Its spending is what it has
 * reserved on the last day that it reserved anything.
 */
export interface CardPayment extends Spending {
  paymentId: string;
  potId: string;
  /** The pot that paid after all. */
  refundPotId: string | null;
  /** The transaction that last reserved money for it. */
  holdId: string | null;
  /** When that reservation lapses. */
  expiresAt: Date | null;
  authorisedCents: number;
  reversedCents: number;
  settledCents: number;
  /** Finally settled, wholly reversed or expired by the processor: it reserves nothing any more. */
  isClosed: boolean;
}

/** What the rules know of an account, read under its lock. */
export interface Account extends Standing, Choices {
  id: string;
  iban: string;
  state: AccountState;
  revision: number;
  pots: Map<string, LivePot>;

  // Of these, only the ones that the commands at hand refer to.
  transactions: Map<string, Transaction>;
  keyResults: KeyResult[];
  cards: Map<string, LinkedCard>;
  cardPayments: Map<string, CardPayment>;
}

/** The pot, or Main where it has been deleted or none is named. */
export function potOrMain(account: Account, potId: string | undefined): LivePot {
  const pot = (potId && account.pots.get(potId)) || account.pots.values().find((p) => p.isMain);
  if (!pot) throw new Error(`Account ${account.id} has no main pot`);

  return pot;
}

export function totalOf({ pots }: Account): number {
  return pots.values().reduce((total, { balanceCents }) => total + balanceCents, 0);
}

export function isLocked({ opensAt }: LivePot, now: string): boolean {
  return opensAt !== null && opensAt > new Date(now);
}

export function payingPotId(link: CardLink, today: Day): string {
  const { linkedPotId, temporaryPotId, temporaryUntil } = link;

  return temporaryPotId && temporaryUntil && today <= temporaryUntil ? temporaryPotId : linkedPotId;
}

/** The transaction that still reserves money for a card payment, if any. */
export function openHold(account: Account, { holdId }: CardPayment): Transaction | undefined {
  const hold = holdId ? account.transactions.get(holdId) : undefined;

  return hold?.state === 'pending' ? hold : undefined;
}

/** What the merchant may still collect. */
export function outstandingCents(payment: CardPayment): number {
  const { authorisedCents, reversedCents, settledCents, isClosed } = payment;

  return isClosed ? 0 : Math.max(0, authorisedCents - reversedCents - settledCents);
}

/** Every money row carries its account's id, so that the tables can be sharded by it. */
export type Owned<Row> = Row & { accountId: string };
