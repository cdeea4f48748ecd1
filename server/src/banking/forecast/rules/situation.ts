import type { Category, Creditor, Day, IncomeSplit, Purchase, Timing } from '@pots/contract';
import type { Account } from '../../../ledger/account.ts';
import type { CardLink } from '../../card-rules/operations/card-link.ts';
import type { StoredRule } from '../../card-rules/operations/rule.ts';

/** A payment or income of the recent past, or a collection in any state. */
export interface Occurrence {
  kind: 'income' | 'transfer' | 'direct_debit' | 'card' | 'ideal';
  /** An IBAN, a creditor's id or a shop's key. */
  party: string;
  name: string | null;
  day: Day;
  /** Positive, whichever way it went. */
  amountCents: number;
  potId: string | null;
  wasScheduled: boolean;
  description?: string;
  purchase?: Purchase | null;
}

export interface KnownSchedule extends Timing {
  id: string;
  potId: string;
  toPotId: string | null;
  payeeName: string | null;
  iban: string | null;
  description: string;
  amountCents: number;
  /** Null while it is paused. */
  nextDay: Day | null;
  skippedDay: Day | null;
  isWaiting: boolean;
}

/** Announced, and not refused. */
export interface KnownCollection {
  id: string;
  creditorId: string;
  name: string;
  description: string;
  amountCents: number;
  dueDay: Day;
  isWaiting: boolean;
}

/** All that the forecast knows of an account. */
export interface Situation extends Account {
  incomeSplit: IncomeSplit | null;
  card: CardLink | null;
  cardRules: StoredRule[];
  chosenCategories: { partyKey: string; category: Category }[];
  schedules: KnownSchedule[];
  collections: KnownCollection[];
  creditors: (Pick<Creditor, 'creditorId' | 'status' | 'maxCents'> & { potId: string | null })[];
  history: Occurrence[];
}
