import type { CardState, Day } from '@pots/contract';
import type { Account } from '../../../ledger/account.ts';
import type { IdempotencyKey } from '../../../ledger/idempotency.ts';
import { asEffect, defineRead, type DecisionContext } from '../../../ledger/operation.ts';
import {
  readCounters,
  SPENDING_COLUMNS,
  type AccountCounters,
  type Spending,
} from '../../../payments/counters.ts';
import type { Payment, PaymentFacts, PaymentOperation } from '../../../payments/payment.ts';
import { paymentsWhere } from '../../../payments/store.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import { isoInstant, selectList, type Columns } from '../../../platform/database/columns.ts';

export interface CardLink {
  linkedPotId: string;
  /** Pays instead of that one, up to and including `temporaryUntil`. */
  temporaryPotId: string | null;
  temporaryUntil: Day | null;
}

export interface LinkedCard extends CardLink {
  state: CardState;
}

/**
 * What the processor's messages about one payment add up to so far. Its spending is what it has
 * reserved on the last day that it reserved anything.
 */
export interface CardPayment extends Spending {
  accountId: string;
  paymentId: string;
  potId: string;
  /** The payment record that last reserved money for it. */
  holdId: string | null;
  authorisedCents: number;
  reversedCents: number;
  settledCents: number;
  /** Finally settled, wholly reversed or expired by the processor: it reserves nothing any more. */
  isClosed: boolean;
}

/** Money that is still reserved for a card payment. */
export interface Reservation {
  hold: Payment;
  expiresAt: string;
}

/** What any of the processor's messages says. */
export interface KeyedCardMessage {
  key: IdempotencyKey;
  cardId: string;
  paymentId: string;
  amountCents: number;
  merchantName: string | null;
}

export type StoredCardPayment = CardPayment & { reservation: Reservation | null };

const CARD_COLUMNS: Columns<LinkedCard> = {
  state: 'text',
  linkedPotId: 'uuid',
  temporaryPotId: 'uuid',
  temporaryUntil: 'date',
};

const CARD_PAYMENT_COLUMNS: Columns<CardPayment> = {
  accountId: 'uuid',
  paymentId: 'text',
  potId: 'uuid',
  holdId: 'uuid',
  authorisedCents: 'bigint',
  reversedCents: 'bigint',
  settledCents: 'bigint',
  isClosed: 'boolean',
  ...SPENDING_COLUMNS,
};

export const readLinkedCard = defineRead<{ cardId: string }, LinkedCard | null>(
  { cardId: 'uuid' },
  oneRow(`
    select ${selectList(CARD_COLUMNS, 'cards')} from cards
    where id = wanted."cardId" and account_id = wanted."accountId"`),
);

const RESERVATION = oneRow(`
  select (${oneRow(paymentsWhere('payments.id = hold_id'))}) as hold,
    ${isoInstant('first_due_at')} as "expiresAt"
  from pending_payments where id = hold_id`);

export const readCardPayment = defineRead<{ paymentId: string | null }, StoredCardPayment | null>(
  { paymentId: 'text' },
  oneRow(`
    select ${selectList(CARD_PAYMENT_COLUMNS, 'card_payments')}, (${RESERVATION}) as reservation
    from card_payments
    where (account_id, payment_id) = (wanted."accountId", wanted."paymentId")`),
);

export const saveCardPayment = asEffect(
  defineInsert<CardPayment>('card_payments', CARD_PAYMENT_COLUMNS, ['accountId', 'paymentId']),
);

export interface CardPaymentReads {
  card: LinkedCard | null;
  stored: StoredCardPayment | null;
  counters: AccountCounters;
}

export function cardPaymentReads({
  cardId,
  paymentId,
}: Pick<KeyedCardMessage, 'cardId' | 'paymentId'>): PaymentOperation<CardPaymentReads>['reads'] {
  return {
    card: readLinkedCard({ cardId }),
    stored: readCardPayment({ paymentId }),
    counters: readCounters,
  };
}

/** Whichever message comes first ties the payment to the pot that is linked at that moment. */
export function newCardPayment(
  account: Account,
  card: LinkedCard,
  paymentId: string,
  { today }: DecisionContext,
): StoredCardPayment {
  return {
    accountId: account.id,
    paymentId,
    potId: payingPotId(card, today),
    holdId: null,
    authorisedCents: 0,
    reversedCents: 0,
    settledCents: 0,
    spentDay: null,
    spentCents: 0,
    isClosed: false,
    reservation: null,
  };
}

export function payingPotId(link: CardLink, today: Day): string {
  const { linkedPotId, temporaryPotId, temporaryUntil } = link;

  return temporaryPotId && temporaryUntil && today <= temporaryUntil ? temporaryPotId : linkedPotId;
}

/** What the merchant may still collect. */
export function outstandingCents(payment: CardPayment): number {
  const { authorisedCents, reversedCents, settledCents, isClosed } = payment;

  return isClosed ? 0 : Math.max(0, authorisedCents - reversedCents - settledCents);
}

export function factsOf(
  kind: 'card_payment' | 'card_refund',
  {
    key,
    cardId,
    paymentId,
    merchantName,
  }: Omit<KeyedCardMessage, 'paymentId'> & { paymentId: string | null },
): PaymentFacts {
  return {
    kind,
    idempotencyKey: key.key,
    cardId,
    cardPaymentId: paymentId,
    counterpartyName: merchantName,
  };
}
