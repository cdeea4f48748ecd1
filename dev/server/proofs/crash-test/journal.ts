import type { MessageKind, Transaction } from '@pots/contract';

/** A transaction that must exist. */
export interface Booking extends Pick<Transaction, 'type' | 'potId' | 'amountCents'> {
  /** A move's key or a top-up's id. Others carry theirs in the description or the merchant's name. */
  mark: string;
  /** Booked, unless it says otherwise. */
  state?: Transaction['state'];
  /** Where it is not the one that goes with its type. */
  message?: MessageKind;
}

/** A message that must exist. */
export interface News {
  kind: MessageKind;
  iban: string;
  mark: string;
}

/** What a provider must have on record, under its own id for the payment or under its mark. */
export interface ProviderRecord {
  provider: 'clearing' | 'iDEAL' | 'creditor, paid' | 'creditor, returned';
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
  /** Declines, unpaid bills and requests for approval, which leave no transaction. */
  setbacks: News[];
  /** Payments that a pot could not cover, or that met a limit. */
  refused: number;
  /** Requests that were sent again for want of an answer. */
  repeats: number;
}
