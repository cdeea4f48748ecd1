import { z } from 'zod';
import { transactionSchema } from '../activity/transaction.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, cents, id, nothing, ruled } from '../fields.ts';
import { parseRemark } from '../rules/text.ts';
import { disputeSchema } from './dispute.ts';
import { disputeReasons } from './reasons.ts';

const whichDispute = z.strictObject({ disputeId: id });

const paymentHelpSchema = z.object({
  /** Those for which a dispute can be opened now. */
  reasons: z.array(z.enum(disputeReasons)),
  /** What has not come back by any route, which is the most that can be claimed. */
  disputableCents: cents,
  /** How it would be asked back. Null where there are no reasons. */
  route: disputeSchema.shape.route.nullable(),
  /** Another payment of the same amount to the same party, at most three days apart. */
  twin: transactionSchema.nullable(),
  /** Also for a refund that a dispute made, or took back. */
  dispute: disputeSchema.nullable(),
  /** For money that its sender has asked back, and for its return. */
  recallId: id.nullable(),
});
export type PaymentHelp = z.output<typeof paymentHelpSchema>;

export const disputeEndpoints = {
  paymentHelp: {
    summary: 'What can be reported about a payment, and what has been.',
    method: 'GET',
    path: '/transactions/:transactionId/help',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id }),
    output: paymentHelpSchema,
    refusals: ['not_found'],
  },
  openDispute: {
    summary: 'Ask for a payment, or a part of it, back. A payment can be disputed once.',
    method: 'POST',
    path: '/disputes',
    access: 'accountHolder',
    input: z.strictObject({
      transactionId: id,
      reason: z.enum(disputeReasons),
      amountCents,
      explanation: ruled(parseRemark).default(''),
      idempotencyKey: id,
    }),
    output: disputeSchema,
    refusals: [
      'not_found',
      'not_disputable',
      'dispute_too_late',
      'already_disputed',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
  listDisputes: {
    summary: 'Up to 100 disputes: those that still run first, and the newest first.',
    method: 'GET',
    path: '/disputes',
    access: 'accountHolder',
    input: nothing,
    output: z.object({ disputes: z.array(disputeSchema) }),
    refusals: [],
  },
  getDispute: {
    summary: 'One dispute, with its steps.',
    method: 'GET',
    path: '/disputes/:disputeId',
    access: 'accountHolder',
    input: whichDispute,
    output: disputeSchema,
    refusals: ['not_found'],
  },
  withdrawDispute: {
    summary: 'Give up an open dispute for good. A provisional refund is taken back after notice.',
    method: 'PUT',
    path: '/disputes/:disputeId/withdrawal',
    access: 'accountHolder',
    input: whichDispute,
    output: disputeSchema,
    refusals: ['not_found', 'dispute_ended'],
  },
} as const satisfies EndpointTable;
