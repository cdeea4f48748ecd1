import {
  guessCategory,
  partyKeyOf,
  type Category,
  type Day,
  type FailureReason,
  type Purchase,
  type TransactionKind,
  type TransactionState,
} from '@pots/contract';
import type { Account } from '../ledger/account.ts';
import type { DecisionContext, Decision, Effect, Operation } from '../ledger/operation.ts';

/** The record of one payment or move, as it stands. The wire's `Transaction` is derived from it. */
export interface Payment {
  id: string;
  accountId: string;
  kind: TransactionKind;
  state: TransactionState;
  idempotencyKey: string;

  potId: string;
  /** Negative when money leaves that pot, as it does in every move. */
  amountCents: number;

  counterpartyName: string | null;
  counterpartyIban: string | null;
  /** Only ever shown and searched. */
  description: string;
  reference: string | null;
  partyKey: string | null;
  category: Category | null;
  note: string | null;

  createdAt: string;
  bookedAt: string | null;
  /** When it failed, was returned or was released, and why, and where its money went. */
  undoneAt: string | null;
  failureReason: FailureReason | null;
  returnedToPotId: string | null;

  /** The pot that a move goes to, and the id of the transaction that shows it arriving there. */
  toPotId: string | null;
  arrivalId: string | null;
  /** The payment that a move, a friend's share, an adjustment or a recall's return belongs to. */
  parentId: string | null;
  /** The pot that the customer chose afterwards to pay it, and the move by which that pot did. */
  payingPotId: string | null;
  potChangeId: string | null;

  /** Null where 0.3.0 stored the payment, and the account has had several cards. */
  cardId: string | null;
  /** The processor's id, which the parts and refunds of one card payment share. */
  cardPaymentId: string | null;
  purchase: Purchase | null;
  /** What a settlement cost beyond what its pot held, and how much of that is repaid. */
  owedCents: number;
  repaidCents: number;

  /** The iDEAL request that it pays. 0.3.0 did not keep that of a failed payment. */
  requestId: string | null;
  interestMonth: Day | null;
  scheduleId: string | null;
  /** When a transfer that waits for the scam pause may leave. Null once it has. */
  pausedUntil: string | null;
}

export type PaymentFacts = Pick<Payment, 'kind' | 'idempotencyKey'> & Partial<Payment>;

/** Booked, unless the facts say otherwise. Without a category in them, it gets our guess. */
export function newPayment(
  account: Account,
  facts: PaymentFacts & Pick<Payment, 'potId' | 'amountCents'>,
  { now, newId }: DecisionContext,
): Payment {
  const payment: Payment = {
    id: newId(),
    accountId: account.id,
    state: 'booked',
    counterpartyName: null,
    counterpartyIban: null,
    description: '',
    reference: null,
    partyKey: null,
    category: null,
    note: null,
    createdAt: now,
    bookedAt: now,
    undoneAt: null,
    failureReason: null,
    returnedToPotId: null,
    toPotId: null,
    arrivalId: null,
    parentId: null,
    payingPotId: null,
    potChangeId: null,
    cardId: null,
    cardPaymentId: null,
    purchase: null,
    owedCents: 0,
    repaidCents: 0,
    requestId: null,
    interestMonth: null,
    scheduleId: null,
    pausedUntil: null,
    ...facts,
  };
  payment.partyKey ??= partyKeyOf(payment);
  payment.category ??= guessCategory(payment);

  return payment;
}

export type PaymentOperation<Found = object> = Operation<Payment, Found>;
export type PaymentDecision = Decision<Payment>;

/** A decision that was not a refusal. */
export interface PaymentWithEffects {
  payment: Payment;
  effects: Effect[];
}
