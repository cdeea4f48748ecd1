import { z } from 'zod';
import { daySchema } from '../day.ts';
import { cents, id } from '../fields.ts';
import { paymentObstacles } from '../schedules/schedule.ts';

/** What still cannot be paid by then on its day, in Amsterdam, goes back. */
export const RETURN_TIME = '21:00';

/** A business that collects from the account, and what the customer has decided about it. */
export const creditorSchema = z.object({
  creditorId: z.string(),
  /** Null until it has announced a collection. */
  name: z.string().nullable(),
  potId: id,
  status: z.enum(['allowed', 'awaits_approval', 'blocked']),
  maxCents: cents.nullable(),
  lastPaidCents: cents.nullable(),
  lastPaidDay: daySchema.nullable(),
});
export type Creditor = z.output<typeof creditorSchema>;

const creditorObstacles = ['creditor_blocked', 'awaits_approval', 'over_maximum'] as const;
export type CreditorObstacle = (typeof creditorObstacles)[number];

const collectionObstacle = z.enum([...paymentObstacles, ...creditorObstacles, 'refused']);
export type CollectionObstacle = z.output<typeof collectionObstacle>;

/** One direct debit, from its announcement on. Once paid, it is the transaction with the same id. */
export const collectionSchema = z.object({
  id,
  /** `returned` went back unpaid and `refunded` after it was paid. A creditor cancels or reverses. */
  state: z.enum(['announced', 'paid', 'returned', 'refunded', 'cancelled', 'reversed']),
  creditorId: z.string(),
  creditorName: z.string(),
  mandateId: z.string(),
  amountCents: cents,
  dueDay: daySchema,
  description: z.string(),
  /** The pot that will pay it, or that did. */
  potId: id,
  /** Why it was returned, or will be as things stand. A pot counts only from the day itself. */
  obstacle: collectionObstacle.nullable(),
  /** While it is paid: the last day on which the customer can have it back. */
  refundableUntil: daySchema.nullable(),
});
export type Collection = z.output<typeof collectionSchema>;
export type CollectionState = Collection['state'];

/** What the customer's own choices hold against a collection. */
export function creditorObstacleTo(
  { status, maxCents }: Pick<Creditor, 'status' | 'maxCents'>,
  amountCents: number,
): CreditorObstacle | null {
  if (status === 'blocked') return 'creditor_blocked';
  if (status === 'awaits_approval') return status;

  return maxCents !== null && amountCents > maxCents ? 'over_maximum' : null;
}
