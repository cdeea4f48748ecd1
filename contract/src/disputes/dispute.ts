import { z } from 'zod';
import { transactionSchema } from '../activity/transaction.ts';
import { daySchema } from '../day.ts';
import { cents, id, instant } from '../fields.ts';
import { disputeReasons } from './reasons.ts';

/** How long before we take back a provisional refund, we say so. */
export const TAKE_BACK_NOTICE_DAYS = 14;

/** How the money is asked back. `review` is for what only an operator can decide. */
const route = z.enum(['chargeback', 'recall', 'claim', 'review']);
export type DisputeRoute = z.output<typeof route>;

const openStates = [
  /** A card reservation can be charged back only once the shop has collected it. */
  'awaits_booking',
  /** The other side has been asked, or is about to be. */
  'asked',
  /** An operator must decide. */
  'in_review',
] as const;

const state = z.enum([
  ...openStates,
  /** The other side gave back all of it, or a part. */
  'won',
  /** We refunded it for good. */
  'refunded',
  /** It came back another way, such as by a refund from the shop. */
  'came_back',
  'lost',
  /** An operator turned it down. */
  'rejected',
  'withdrawn',
]);
export type DisputeState = z.output<typeof state>;

export function isOpenDispute(disputeState: DisputeState): boolean {
  return openStates.some((open) => open === disputeState);
}

const stepSchema = z.object({
  step: z.enum([
    'opened',
    'asked',
    /** The other side cannot be asked. */
    'not_asked',
    'overdue',
    'refunded_for_now',
    'refunded_for_good',
    'won',
    'lost',
    'rejected',
    'withdrawn',
    /** Some or all of it came back another way. */
    'came_back',
    /** The shop took that refund back. */
    'charged_again',
    'taken_back',
  ]),
  /** Null for a step that is not about an amount. */
  amountCents: cents.nullable(),
  at: instant,
});
export type DisputeStep = z.output<typeof stepSchema>;

export const disputeSchema = z.object({
  id,
  /** The payment that is disputed. */
  transaction: transactionSchema,
  /** Null where we only learnt of the dispute by winning it, as after a restore. */
  reason: z.enum(disputeReasons).nullable(),
  explanation: z.string(),
  route,
  state,
  claimedCents: cents,
  /** While it is open: the day by which the customer hears more. */
  deadline: daySchema.nullable(),
  /** What the customer has back: for now, for good, and by another way than this dispute. */
  provisionalCents: cents,
  finalCents: cents,
  cameBackCents: cents,
  /** The day on which `provisionalCents` is taken back. */
  takeBackOn: daySchema.nullable(),
  /** The pot that gets a refund, and gives it back. */
  potId: id,
  /** Why an operator turned it down, in their words. */
  rejection: z.string().nullable(),
  /** Oldest first. */
  steps: z.array(stepSchema),
  openedAt: instant,
});
export type Dispute = z.output<typeof disputeSchema>;
