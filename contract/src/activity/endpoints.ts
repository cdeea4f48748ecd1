import { z } from 'zod';
import { declineSchema } from '../cards/card.ts';
import { daySchema } from '../day.ts';
import type { EndpointTable } from '../endpoint.ts';
import { cents, id, pageSize, ruled } from '../fields.ts';
import { refusalCodeSchema } from '../refusals.ts';
import { parseSearch } from './search.ts';
import { returnSchema, transactionSchema, transactionTypes } from './transaction.ts';

export const activityEndpoints = {
  listTransactions: {
    summary: 'A page of transactions, card declines and returns, newest first.',
    method: 'GET',
    path: '/transactions',
    access: 'accountHolder',
    input: z.strictObject({
      potId: id.optional(),
      type: z.enum(transactionTypes).optional(),
      search: ruled(parseSearch).optional(),
      from: daySchema.optional(),
      to: daySchema.optional(),
      cursor: id.optional(),
      limit: pageSize.default(30),
    }),
    output: z.object({
      transactions: z.array(transactionSchema),
      declines: z.array(declineSchema),
      returns: z.array(returnSchema),
      nextCursor: id.nullable(),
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
  listRefunds: {
    summary: "A card payment's refunds, oldest first, and how much of this transaction they undo.",
    method: 'GET',
    path: '/transactions/:transactionId/refunds',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id }),
    output: z.object({ refunds: z.array(transactionSchema), refundedCents: cents }),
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
