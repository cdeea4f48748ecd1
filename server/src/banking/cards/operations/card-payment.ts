import type { CardState, CardUse, RuleScope } from '@pots/contract';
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
import type { CardLink } from '../../card-rules/operations/card-link.ts';
import {
  choosePot,
  readMatchedPurchase,
  type MatchedPurchase,
  type PotChoice,
} from '../../card-rules/operations/choose-pot.ts';
import { covers, readApproval, type ApprovalInUse, type Charge } from './approval.ts';
import { factsAfter, type PurchaseDetails, type PurchaseFacts } from './purchase-facts.ts';
import { SUM_COLUMNS, type Sums } from './sums.ts';

export interface LinkedCard extends CardLink {
  state: CardState;
  switchedOff: CardUse[];
}

/** Its spending is what it has reserved on the last day that it reserved anything. */
export interface CardPayment extends Sums, Spending {
  accountId: string;
  /** The processor's id, which a `Payment` has as its `cardPaymentId`. */
  paymentId: string;
  /** Null while only reversals or an expiry have arrived. */
  potId: string | null;
  /** The rule that chose that pot. */
  rule: RuleScope | null;
  /** The payment record that last reserved money for it. */
  holdId: string | null;
  /** What messages said that made no record, such as an advice on an empty pot. */
  keptFacts: PurchaseFacts | null;
}

/** Money that is still reserved for a card payment. */
export interface Reservation {
  hold: Payment;
  expiresAt: string;
}

/** What each of the processor's messages says, with the key under which we book it. */
export interface KeyedCardMessage extends PurchaseDetails {
  key: IdempotencyKey;
  cardId: string;
  paymentId: string;
  amountCents: number;
  authenticationId?: string | null | undefined;
}

export interface StoredCardPayment extends CardPayment {
  reservation: Reservation | null;
  /** As its newest record has them, or else as they were kept. */
  facts: PurchaseFacts | null;
}

const CARD_COLUMNS: Columns<LinkedCard> = {
  state: 'text',
  switchedOff: 'text[]',
  linkedPotId: 'uuid',
  temporaryPotId: 'uuid',
  temporaryUntil: 'date',
};

const CARD_PAYMENT_COLUMNS: Columns<CardPayment> = {
  accountId: 'uuid',
  paymentId: 'text',
  potId: 'uuid',
  rule: 'jsonb',
  holdId: 'uuid',
  keptFacts: 'jsonb',
  ...SUM_COLUMNS,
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

const FACTS = oneRow(`
  select "counterpartyName", "partyKey", category, purchase
  from (${paymentsWhere('card_payment_id = wanted."paymentId"')} offset 0) as records
  where kind = 'card_payment' order by id desc limit 1`);

export const readCardPayment = defineRead<{ paymentId: string | null }, StoredCardPayment | null>(
  { paymentId: 'text' },
  oneRow(`
    select ${selectList(CARD_PAYMENT_COLUMNS, 'card_payments')},
      (${RESERVATION}) as reservation, coalesce((${FACTS}), kept_facts::json) as facts
    from card_payments
    where (account_id, payment_id) = (wanted."accountId", wanted."paymentId")`),
);

export const saveCardPayment = asEffect(
  defineInsert<CardPayment>('card_payments', CARD_PAYMENT_COLUMNS, ['accountId', 'paymentId']),
);

export interface CardPaymentReads {
  card: LinkedCard | null;
  stored: StoredCardPayment | null;
  matched: MatchedPurchase;
  /** Read only for a message that names one. */
  approval?: ApprovalInUse | null;
  counters: AccountCounters;
}

export function cardPaymentReads(
  message: PurchaseDetails &
    Pick<KeyedCardMessage, 'cardId' | 'authenticationId'> & { paymentId: string | null },
): PaymentOperation<CardPaymentReads>['reads'] {
  const { cardId, paymentId, authenticationId } = message;

  return {
    card: readLinkedCard({ cardId }),
    stored: readCardPayment({ paymentId }),
    matched: readMatchedPurchase(message),
    ...(authenticationId && { approval: readApproval({ authenticationId, cardId }) }),
    counters: readCounters,
  };
}

export function cardPaymentOf(
  account: Account,
  { stored }: Pick<CardPaymentReads, 'stored'>,
  paymentId: string,
): StoredCardPayment {
  return (
    stored ?? {
      accountId: account.id,
      paymentId,
      potId: null,
      rule: null,
      holdId: null,
      authorisedCents: 0,
      reversedCents: 0,
      settledCents: 0,
      spentDay: null,
      spentCents: 0,
      isClosed: false,
      keptFacts: null,
      reservation: null,
      facts: null,
    }
  );
}

/** The first charge or refund that we book ties the payment to its pot, and all later ones follow. */
export function tiedPaymentOf(
  account: Account,
  found: CardPaymentReads & { card: LinkedCard },
  message: Charge,
  { today }: DecisionContext,
): StoredCardPayment & PotChoice {
  const { card, matched, approval } = found;
  const payment = cardPaymentOf(account, found, message.paymentId);
  if (payment.potId) return { ...payment, potId: payment.potId };

  const isApproved = approval && covers(approval, message);
  const { potId, rule } = isApproved ? approval : choosePot(matched.rules, card, today);

  return { ...payment, potId, rule };
}

/** For a message that makes no record, so that the payment's first one still gets its details. */
export function keepingDetails(
  payment: StoredCardPayment,
  message: PurchaseDetails,
  matched: MatchedPurchase,
): CardPayment {
  return { ...payment, keptFacts: factsAfter(payment.facts, message, matched) };
}

export function factsOf(
  kind: 'card_payment' | 'card_refund' | 'card_refund_reversal',
  {
    key,
    cardId,
    paymentId,
  }: Pick<KeyedCardMessage, 'key' | 'cardId'> & { paymentId: string | null },
  facts: PurchaseFacts,
): PaymentFacts {
  return { ...facts, kind, idempotencyKey: key.key, cardId, cardPaymentId: paymentId };
}
