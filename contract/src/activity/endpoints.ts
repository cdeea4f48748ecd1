import { z } from 'zod';
import { declineSchema } from '../cards/card.ts';
import { categorySchema } from '../categories/category.ts';
import { daySchema } from '../day.ts';
import { answersWithFile, type EndpointTable } from '../endpoint.ts';
import { cents, id, language, pageSize, partyKey, ruled } from '../fields.ts';
import { refusalCodeSchema } from '../refusals.ts';
import { parseDescription } from '../rules/text.ts';
import { parseSearch } from './search.ts';
import { sidelineSchema, storySchema } from './story.ts';
import { returnSchema, transactionSchema, transactionTypes } from './transaction.ts';

const filter = z.strictObject({
  potId: id.optional(),
  type: z.enum(transactionTypes).optional(),
  category: categorySchema.optional(),
  partyKey: partyKey.optional(),
  search: ruled(parseSearch).optional(),
  from: daySchema.optional(),
  to: daySchema.optional(),
  /** `folded` gives a move one row, and none to a round-up or income share that its payment's row shows. */
  view: z.enum(['plain', 'folded']).optional(),
});

export const activityEndpoints = {
  listTransactions: {
    summary: 'A page of transactions, card declines and returns, newest first.',
    method: 'GET',
    path: '/transactions',
    access: 'accountHolder',
    input: filter.extend({ cursor: id.optional(), limit: pageSize.default(30) }),
    output: z.object({
      transactions: z.array(transactionSchema),
      declines: z.array(declineSchema),
      returns: z.array(returnSchema),
      /** For those transactions that have any. Only the folded view has them. */
      sidelines: z.array(sidelineSchema),
      /** In minus out of all that the filter finds on each day of this page. Only when folded. */
      days: z.array(z.object({ day: daySchema, cents })),
      nextCursor: id.nullable(),
    }),
    refusals: ['not_found'],
  },
  sumTransactions: {
    summary: 'How many transactions a filter finds, and what came in and went out with them.',
    method: 'GET',
    path: '/transaction-totals',
    access: 'accountHolder',
    input: filter,
    output: z.object({
      /** Of all rows in the same list. What was declined, failed or came back adds to no sum. */
      count: z.int(),
      inCents: cents,
      outCents: cents,
      /** Between pots. For one pot, a move is money in or out instead. */
      movedCents: cents,
    }),
    refusals: ['not_found'],
  },
  getTransaction: {
    summary: 'One transaction.',
    method: 'GET',
    path: '/transactions/:transactionId',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id }),
    output: transactionSchema,
    refusals: ['not_found'],
  },
  getStory: {
    summary:
      "A transaction's steps, the moves that came with it, and the year at its counterparty.",
    method: 'GET',
    path: '/transactions/:transactionId/story',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id }),
    output: storySchema,
    refusals: ['not_found'],
  },
  setNote: {
    summary: 'Keep a note with a payment, by which a search finds it. An empty one removes it.',
    method: 'PUT',
    path: '/transactions/:transactionId/note',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id, note: ruled(parseDescription) }),
    output: transactionSchema,
    refusals: ['not_found'],
  },
  setCategory: {
    summary: "Correct a payment's category, for once or also for its counterparty from now on.",
    method: 'PUT',
    path: '/transactions/:transactionId/category',
    access: 'accountHolder',
    input: z.strictObject({
      transactionId: id,
      category: categorySchema,
      isForAlways: z.boolean().default(false),
    }),
    output: transactionSchema,
    refusals: ['not_found', 'not_spending', 'too_many_categorised'],
  },
  getReceipt: {
    summary: 'Proof of a payment, to share. It shows no balance, pot or note. A move has none.',
    method: 'GET',
    path: '/transactions/:transactionId/receipt',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id, language: language.optional() }),
    ...answersWithFile('application/pdf'),
    refusals: ['not_found'],
  },
  listRefunds: {
    summary:
      "A payment's refunds and their reversals, oldest first, and what they and friends gave back.",
    method: 'GET',
    path: '/transactions/:transactionId/refunds',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id }),
    output: z.object({
      refunds: z.array(transactionSchema),
      /** These three add up to what it took from its pot. Another pot would pay `ownCents`. */
      refundedCents: cents,
      paidBackCents: cents,
      ownCents: cents,
      /** What can be split: all its parts, with what they left owed, less refunds. */
      costCents: cents,
    }),
    refusals: ['not_found'],
  },
  resolveKey: {
    summary: 'Learn what came of a request. An unused key is voided, so it can never pay.',
    method: 'POST',
    path: '/idempotency-keys/:idempotencyKey/resolution',
    access: 'accountHolder',
    input: z.strictObject({ idempotencyKey: id }),
    output: z.discriminatedUnion('outcome', [
      z.object({ outcome: z.literal('done'), transaction: transactionSchema.optional() }),
      z.object({ outcome: z.literal('refused'), code: refusalCodeSchema }),
      z.object({ outcome: z.literal('void') }),
    ]),
    refusals: [],
  },
} as const satisfies EndpointTable;
