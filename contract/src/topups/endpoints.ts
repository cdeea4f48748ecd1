import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, cents, id } from '../fields.ts';

const topupSchema = z.object({
  id,
  potId: id,
  amountCents: cents,
  /** `paid` once the money is in the pot; `under_review` if the provider reports another amount. */
  status: z.enum(['open', 'paid', 'canceled', 'expired', 'failed', 'under_review']),
  checkoutUrl: z.string(),
  /** Where the checkout sends the customer afterwards. */
  returnUrl: z.string(),
  transactionId: id.nullable(),
});
export type Topup = z.output<typeof topupSchema>;
export type TopupStatus = Topup['status'];

export const awaitedTopupSchema = topupSchema.pick({ id: true, potId: true, amountCents: true });
export type AwaitedTopup = z.output<typeof awaitedTopupSchema>;

export const topupEndpoints = {
  createTopup: {
    summary: 'Start an iDEAL top-up into a pot, Main by default.',
    method: 'POST',
    path: '/topups',
    access: 'accountHolder',
    input: z.strictObject({ amountCents, potId: id.optional(), idempotencyKey: id }),
    output: topupSchema,
    refusals: [
      'not_found',
      'topup_limit_exceeded',
      'account_closed',
      'idempotency_key_reused',
      'idempotency_key_voided',
      'topup_unavailable',
    ],
  },
  getTopup: {
    summary: 'The state of a top-up. An open one is checked with the provider first.',
    method: 'GET',
    path: '/topups/:topupId',
    access: 'accountHolder',
    input: z.strictObject({ topupId: id }),
    output: topupSchema,
    refusals: ['not_found'],
  },
} as const satisfies EndpointTable;
