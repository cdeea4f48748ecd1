import type { AccountState, Day, Purchase, TransactionKind } from '@pots/contract';
import { totalOf, type Account } from '../ledger/account.ts';
import { postingsBetween, type LedgerAccount, type Posting } from '../ledger/entry.ts';
import type { Commit, Effect, LedgerEvent } from '../ledger/operation.ts';
import type { Payment } from './payment.ts';

/** The bank's side of the books. */
export type Book =
  /** Money that left a pot, and has not reached its payee yet. */
  | 'in_flight'
  | 'clearing'
  /** Transfers between two of our customers. It is zero once both halves are booked. */
  | 'between_customers'
  | 'ideal'
  | 'card'
  | 'interest'
  /** What a customer's card payments took beyond what their pots held. */
  | 'owed'
  /** Refunds that we advanced, while their disputes last. */
  | 'disputes'
  /** What the bank paid itself: refunds for good, and debts that it wrote off. */
  | 'losses'
  /** The bank's own account elsewhere, over which it settles with its providers. */
  | 'own_account'
  /** Money that arrived, and belongs to no customer. */
  | 'suspense';

/** The steps in a payment's life that move money. An entry is stored under its step. */
type Step =
  | 'move'
  | 'credit'
  | 'collect'
  | 'hold'
  | 'settle'
  | 'capture'
  | 'release'
  | 'reverse'
  | 'repay'
  | 'write_off';

export interface PaymentEvent extends LedgerEvent {
  type: 'payment';
  step: Step;
  paymentId: string;
  kind: TransactionKind;
  accountState: AccountState;
  /** What all pots hold after this step. */
  balanceCents: number;
}

export function isPaymentEvent(event: LedgerEvent): event is PaymentEvent {
  return event.type === 'payment';
}

/** The commit's own payment as it now stands, if it is of such a kind and took this step. */
export function paymentsThat(
  { events, payment }: Commit,
  step: Step,
  kinds: readonly TransactionKind[],
): Payment[] {
  const tookStep = events.some(
    (event) =>
      isPaymentEvent(event) &&
      event.step === step &&
      event.paymentId === payment?.id &&
      kinds.includes(event.kind),
  );

  return tookStep ? [payment as Payment] : [];
}

/** A card payment that is foreign, cash or without a name, as it stood at one step, so that no later step changes a statement. */
export interface EntryMemo extends Pick<Purchase, 'channel' | 'country' | 'foreign'> {
  /** What `foreign` is in euros. */
  cents: number;
  /** A later message may still name its shop. */
  isUnnamed?: boolean;
}

function memoOf(payment: Payment): EntryMemo | undefined {
  const { kind, counterpartyName, purchase, amountCents, owedCents } = payment;
  const isUnnamed = kind === 'card_payment' && !counterpartyName;
  if (!isUnnamed && !purchase?.foreign && purchase?.channel !== 'cash_machine') return undefined;

  const { channel, country, foreign } = purchase ?? {};
  const cents = Math.abs(amountCents) + owedCents;
  return { channel, country, foreign, cents, ...(isUnnamed && { isUnnamed }) };
}

/** A step's entry and its event, which always go together. */
export function bookStep(
  account: Account,
  step: Step,
  payment: Payment,
  postings: Posting[],
  valueDay?: Day,
): Effect[] {
  const { id: paymentId, kind } = payment;
  const event: PaymentEvent = {
    type: 'payment',
    step,
    paymentId,
    kind,
    accountState: account.state,
    balanceCents: postings.reduce(
      (total, { potId, amountCents }) => (potId ? total + amountCents : total),
      totalOf(account),
    ),
  };

  return [
    { type: 'entry', entry: { kind: step, paymentId, postings, valueDay, memo: memoOf(payment) } },
    { type: 'event', event },
  ];
}

/** `postingsBetween`, typed so that only this bank's books compile. */
export const doubleEntry: (
  amountCents: number,
  route: { from: LedgerAccount<Book>; to: LedgerAccount<Book> },
) => Posting[] = postingsBetween;
