import { partyNameOf, type Day, type DisputeStep } from '@pots/contract';
import type { Account } from '../../../ledger/account.ts';
import { posting } from '../../../ledger/entry.ts';
import {
  asEffect,
  type DecisionContext,
  type Effect,
  type LedgerEvent,
} from '../../../ledger/operation.ts';
import { adjustmentOf, chargeAccount, payingPotIdOf } from '../../../payments/adjustments.ts';
import type { AccountCounters } from '../../../payments/counters.ts';
import { creditAccount } from '../../../payments/credit.ts';
import type { Payment, PaymentDecision, PaymentWithEffects } from '../../../payments/payment.ts';
import { defineDelete, defineInsert } from '../../../platform/database/bulk-write.ts';
import { broughtUpToDate, nextLookAt } from './course.ts';
import { ERRAND_TASKS, saveDispute, type DisputeFacts, type StoredDispute } from './dispute.ts';
import { paidCents, type Position } from './position.ts';

/** One step, with the dispute as its commit leaves it. */
export interface Turn
  extends
    Pick<DisputeStep, 'step'>,
    Pick<StoredDispute, 'state' | 'route' | 'rejection' | 'missingCents'>,
    Pick<Position, 'advancedCents' | 'finalCents'> {
  disputeId: string;
  /** The refund that was paid or taken back, or else the disputed payment. */
  transactionId: string;
  name: string | null;
  /** The step's own. */
  amountCents: number;
  /** What the commit paid the customer. Negative where it took money back. */
  movedCents: number;
  /** What of that the pot could not cover. */
  owedCents: number;
  potId: string;
  deadline: Day | null;
  takeBackOn: Day | null;
}

export interface DisputeEvent extends LedgerEvent {
  type: 'dispute';
  /** One for each step that the commit adds. */
  turns: Turn[];
}

const saveErrand = asEffect(
  defineInsert<{ id: string; book: string; dueAt: string; attempts: number }>(
    'dispute_errands',
    { id: 'uuid', book: 'text', dueAt: 'timestamptz', attempts: 'integer' },
    ['id'],
  ),
);
const endErrand = asEffect(defineDelete('dispute_errands'));

/** Every change to a dispute ends here: this works out what follows, and books the difference. */
export function bookDispute(
  account: Account,
  { related, counters }: Omit<DisputeFacts, 'dispute'>,
  { before, changed }: { before: StoredDispute; changed: StoredDispute },
  context: DecisionContext,
): PaymentDecision {
  const payment = related.find(({ id }) => id === changed.paymentId);
  if (!payment) throw new Error(`Dispute ${changed.id} has no payment`);

  const dispute = broughtUpToDate(changed, related, context);
  const movedCents = paidCents(dispute) - paidCents(before);
  const booking = payOrTakeBack({ account, counters }, payment, movedCents, context);

  const { state, route, rejection, deadline, takeBackOn } = dispute;
  const { missingCents, advancedCents, finalCents } = dispute;
  const turns = dispute.steps.slice(before.steps.length).map(({ step, amountCents }) => ({
    step,
    amountCents: amountCents ?? missingCents,
    disputeId: dispute.id,
    transactionId: (booking?.payment ?? payment).id,
    name: partyNameOf(payment),
    movedCents,
    owedCents: booking?.payment.owedCents ?? 0,
    potId: payingPotIdOf(payment),
    state,
    route,
    rejection,
    deadline,
    takeBackOn,
    missingCents,
    advancedCents,
    finalCents,
  }));
  const event: DisputeEvent = { type: 'dispute', turns };

  return {
    payment: booking?.payment ?? payment,
    effects: [
      saveDispute(dispute, nextLookAt(dispute, related, context)),
      ...(booking?.effects ?? []),
      ...shiftBetweenBooks(before, dispute),
      ...errandAfter(before, dispute, context),
      { type: 'event', event },
    ],
  };
}

/** The customer's side is always booked against `disputes`, so that it is one line on a statement. */
function payOrTakeBack(
  books: { account: Account; counters: AccountCounters },
  payment: Payment,
  cents: number,
  context: DecisionContext,
): PaymentWithEffects | undefined {
  if (cents === 0) return undefined;

  const money = { amountCents: Math.abs(cents), potId: payingPotIdOf(payment) };
  const kind = cents > 0 ? 'dispute_refund' : 'dispute_take_back';
  const facts = adjustmentOf(payment, kind, context.newId());

  return cents > 0
    ? creditAccount(books.account, { from: 'disputes', ...money }, facts, context)
    : chargeAccount(books, { to: 'disputes', ...money }, facts, context);
}

/** What is the customer's for good leaves `disputes` for whoever bears it. */
function shiftBetweenBooks(before: StoredDispute, dispute: StoredDispute): Effect[] {
  const rise = (field: keyof Position): number => dispute[field] - before[field];

  const postings = [
    posting('disputes', rise('finalCents')),
    posting('losses', -rise('lossCents')),
    posting('suspense', rise('surplusCents')),
    ...(dispute.book ? [posting(dispute.book, -rise('wonCents'))] : []),
  ].filter(({ amountCents }) => amountCents !== 0);
  if (postings.length === 0) return [];

  return [{ type: 'entry', entry: { kind: 'dispute', paymentId: dispute.paymentId, postings } }];
}

function errandAfter(
  before: StoredDispute,
  { id, book, filing }: StoredDispute,
  { now }: DecisionContext,
): Effect[] {
  if (!book || filing === before.filing) return [];
  if (filing !== 'due' && filing !== 'withdrawing') return [endErrand({ id })];

  return [
    saveErrand({ id, book, dueAt: now, attempts: 0 }),
    { type: 'wake', task: ERRAND_TASKS[book] },
  ];
}
