import type { Transaction } from '@pots/contract';

/** A transaction that must exist. */
export interface Booking extends Pick<Transaction, 'type' | 'potId' | 'amountCents'> {
  /** A move's key or a top-up's id. Others carry theirs in the description or the merchant's name. */
  mark: string;
}

/** What a provider must have on record, under the id by which it knows the payment. */
export interface ProviderRecord {
  provider: 'clearing' | 'iDEAL';
  id: string;
  amountCents: number;
}

/** What the bank promised by acknowledging one payment. */
export interface Acknowledged {
  bookings: Booking[];
  /** The id in the customer's receipt. */
  transactionId?: string;
  atProvider?: ProviderRecord;
}

/** What customers and providers heard. Nothing in it was read from the bank's database. */
export interface Journal {
  acknowledged: (Acknowledged & { kind: string })[];
  /** Payments that a pot could not cover. */
  refused: number;
  /** Requests that were sent again for want of an answer. */
  repeats: number;
}
