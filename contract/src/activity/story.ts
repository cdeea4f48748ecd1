import { z } from 'zod';
import { cents, id, instant } from '../fields.ts';
import { rhythms } from '../schedules/rhythm.ts';
import { transactionSchema } from './transaction.ts';

/** What a row of Activity says beside its payment. */
export const sidelineSchema = z.object({
  transactionId: id,
  /** What its round-up saved. */
  roundUpCents: cents.optional(),
  /** Where an income split sent it. */
  shares: z.array(z.object({ potId: id, potName: z.string(), amountCents: cents })).optional(),
  /** Among how many people it was split, and what is still to come back. */
  split: z.object({ people: z.int(), toComeCents: cents }).optional(),
  /** For a friend's repayment: where the money was spent. */
  repays: z.string().optional(),
  /** How often it comes back, and by how much this one was dearer than the last. */
  recurring: z.object({ every: z.enum(rhythms), riseCents: cents }).optional(),
});
export type Sideline = z.output<typeof sidelineSchema>;

const stepSchema = z.object({
  step: z.enum([
    'reserved',
    'paused',
    'sent',
    'booked',
    'lowered',
    'released',
    'failed',
    'cancelled',
    'returned',
  ]),
  amountCents: cents,
  at: instant,
});
export type StoryStep = z.output<typeof stepSchema>;

export const storySchema = z.object({
  /** Oldest first. */
  steps: z.array(stepSchema),
  /** Its round-up, income shares and changes of pot, each as it arrived in its pot. */
  moves: z.array(transactionSchema),
  /** What the bank gave back or took because of it, oldest first. */
  adjustments: z.array(transactionSchema).optional(),
  cardLast4: z.string().nullable(),
  /** Its calendar year's payments to this counterparty, less refunds. For money in, those from it. */
  year: z.object({ year: z.int(), count: z.int(), cents }).nullable(),
});
export type Story = z.output<typeof storySchema>;
