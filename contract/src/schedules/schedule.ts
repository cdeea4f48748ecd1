import { z } from 'zod';
import { daySchema } from '../day.ts';
import { cents, id } from '../fields.ts';
import { rhythms } from './rhythm.ts';

/** What keeps a bill from being paid today. */
export const paymentObstacles = [
  'account_blocked',
  'account_closed',
  'payments_stopped',
  'pot_locked',
  'insufficient_funds',
  'amount_owed',
  'daily_limit_exceeded',
] as const;
export type PaymentObstacle = (typeof paymentObstacles)[number];

/** A transfer, or a move between pots, that the bank makes by itself. */
export const scheduleSchema = z.object({
  id,
  state: z.enum(['active', 'paused', 'ended']),
  potId: id,
  amountCents: cents,
  /** Set for a move, which has no payee. */
  toPotId: id.nullable(),
  payeeName: z.string().nullable(),
  iban: z.string().nullable(),
  description: z.string(),
  reference: z.string().nullable(),
  firstDay: daySchema,
  every: z.enum(rhythms).nullable(),
  lastDay: daySchema.nullable(),
  /** Null unless it is active. It is in the past while a payment waits. */
  nextDay: daySchema.nullable(),
  /** The last day that the customer skipped. */
  skippedDay: daySchema.nullable(),
  /** Why the payment of `nextDay` has not gone. It is tried through the second day after, or until a stoppage ends. */
  obstacle: z.enum(paymentObstacles).nullable(),
});
export type Schedule = z.output<typeof scheduleSchema>;
