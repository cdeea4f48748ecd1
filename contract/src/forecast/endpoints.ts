import { z } from 'zod';
import { categorySchema } from '../categories/category.ts';
import { daySchema } from '../day.ts';
import type { EndpointTable } from '../endpoint.ts';
import { cents, id, nothing } from '../fields.ts';
import { dayBalanceSchema } from '../pots/endpoints.ts';
import { rhythms } from '../schedules/rhythm.ts';

/** Money that will, or probably will, leave or reach a pot. */
const upcomingSchema = z.object({
  /** Today for what is overdue and may still go. */
  day: daySchema,
  kind: z.enum(['transfer', 'direct_debit', 'card', 'ideal', 'income', 'move', 'income_split']),
  potId: id,
  /** Negative when it leaves that pot. */
  amountCents: cents,
  /** Where a move or a share of the income goes. */
  toPotId: id.nullable(),
  /** The counterparty's. */
  name: z.string().nullable(),
  /** The one that it will get. Null for income and moves. */
  category: categorySchema.nullable(),
  every: z.enum(rhythms).nullable(),
  /** Recognised from the past, so its day and amount are estimates. */
  isExpected: z.boolean(),
  /** Its day has come, and it could not be paid. */
  isWaiting: z.boolean(),
  scheduleId: id.nullable(),
  collectionId: id.nullable(),
});
export type Upcoming = z.output<typeof upcomingSchema>;

const potForecastSchema = z.object({
  potId: id,
  /** What it held when the forecast was made. */
  balanceCents: cents,
  /** Closing balances: today, each day that changes it, and the last day. They can be negative. */
  days: z.array(dayBalanceSchema),
  /** The first day that closes below zero, by how much, and its largest payment's name. */
  shortOn: daySchema.nullable(),
  shortCents: cents,
  shortFor: z.string().nullable(),
  /** What sees it through that day and the two after it. */
  mendCents: cents,
  /** What it still pays to others this month, and in how many payments. */
  toPayCents: cents,
  toPayCount: z.int(),
  /** When the account's main income is next expected. The same for each pot, and it can be today. */
  nextIncomeOn: daySchema.nullable(),
  /** What it can spend on each day before then, after its bills. Null unless it is spent from. */
  perDayCents: cents.nullable(),
});
export type PotForecast = z.output<typeof potForecastSchema>;

const forecastSchema = z.object({
  today: daySchema,
  /** By day. */
  upcoming: z.array(upcomingSchema),
  /** One for each pot. */
  pots: z.array(potForecastSchema),
});
export type Forecast = z.output<typeof forecastSchema>;

export const forecastEndpoints = {
  forecast: {
    summary: 'What is coming in the next 35 days, and what each pot will then hold.',
    method: 'GET',
    path: '/forecast',
    access: 'accountHolder',
    input: nothing,
    output: forecastSchema,
    refusals: [],
  },
} as const satisfies EndpointTable;
