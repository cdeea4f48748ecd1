import { z } from 'zod';
import { transactionSchema } from '../activity/transaction.ts';
import { categorySchema } from '../categories/category.ts';
import { daySchema } from '../day.ts';
import type { EndpointTable } from '../endpoint.ts';
import { cents, id, nothing, pageSize, partyKey } from '../fields.ts';
import { potColours } from '../pots/endpoints.ts';
import { rhythms } from '../schedules/rhythm.ts';

/** `beforeCents` is the same figure for the month before: while a month runs, up to the same day. */
const spent = z.object({ outCents: cents, beforeCents: cents });

const monthSchema = z.object({
  /** Its first day. */
  month: daySchema,
  isRunning: z.boolean(),
  inCents: cents,
  /** Less refunds, returns and friends' repayments. So this, or any part of it, can be negative. */
  ...spent.shape,
  /** Each list adds up to `outCents`, largest first. */
  pots: z.array(
    z.object({ potId: id, potName: z.string(), colour: z.enum(potColours), outCents: cents }),
  ),
  categories: z.array(spent.extend({ category: categorySchema })),
  /** The largest 50. */
  shops: z.array(
    spent.extend({
      partyKey: z.string(),
      name: z.string(),
      category: categorySchema,
      /** The payments that were made there in this month. */
      count: z.int(),
    }),
  ),
  /** Up to seven months around this one, oldest first, from the account's opening up to today. */
  months: z.array(z.object({ month: daySchema, outCents: cents })),
});
export type MonthInsights = z.output<typeof monthSchema>;

const monthLineSchema = z.object({
  transaction: transactionSchema,
  /** What it adds to the account in this month, and the last day on which it did. */
  cents,
  day: daySchema,
});
export type MonthLine = z.output<typeof monthLineSchema>;

const recurringSchema = z.object({
  name: z.string(),
  partyKey: z.string().nullable(),
  category: categorySchema,
  potId: id,
  /** Null for a direct debit that has shown no rhythm. */
  every: z.enum(rhythms).nullable(),
  amountCents: cents,
  /** Without a rhythm, what it took in the last twelve months and has announced. */
  yearCents: cents,
  /** What it cost before, where its last payment was dearer. */
  wasCents: cents.nullable(),
  nextDay: daySchema.nullable(),
  scheduleId: id.nullable(),
  lastTransactionId: id.nullable(),
});
export type Recurring = z.output<typeof recurringSchema>;

export const insightEndpoints = {
  monthInsights: {
    summary: "What came in and where it went, in the month of this day. Moves don't count.",
    method: 'GET',
    path: '/insights/months/:month',
    access: 'accountHolder',
    input: z.strictObject({ month: daySchema }),
    output: monthSchema,
    refusals: [],
  },
  listMonthLines: {
    summary: "A page of the payments behind one of a month's figures, newest first.",
    method: 'GET',
    path: '/insights/months/:month/lines',
    access: 'accountHolder',
    input: z.strictObject({
      month: daySchema,
      /** Both, if left out. */
      side: z.enum(['in', 'out']).optional(),
      potId: id.optional(),
      category: categorySchema.optional(),
      partyKey: partyKey.optional(),
      cursor: id.optional(),
      limit: pageSize.default(30),
    }),
    output: z.object({
      /** The sum of `cents` over all pages, and how many lines they hold. */
      totalCents: cents,
      count: z.int(),
      lines: z.array(monthLineSchema),
      nextCursor: id.nullable(),
    }),
    refusals: ['not_found'],
  },
  listRecurring: {
    summary: 'Subscriptions and bills, with what they cost a year, dearest first.',
    method: 'GET',
    path: '/insights/recurring',
    access: 'accountHolder',
    input: nothing,
    output: z.object({ recurring: z.array(recurringSchema) }),
    refusals: [],
  },
} as const satisfies EndpointTable;
