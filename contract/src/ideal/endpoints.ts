import { z } from 'zod';
import { receiptSchema } from '../activity/transaction.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, cents, id, nothing } from '../fields.ts';

const request = z.strictObject({ requestId: z.string().regex(/^[\w-]{1,100}$/u) });

const idealRequestSchema = z.object({
  merchantName: z.string(),
  amountCents: cents,
  description: z.string(),
  /** Where the customer goes afterwards. Null unless it is a web address. */
  returnUrl: z.string().nullable(),
});
export type IdealRequest = z.output<typeof idealRequestSchema>;

const notOpen = [
  'ideal_unknown',
  'ideal_expired',
  'ideal_cancelled',
  'ideal_already_paid',
  'ideal_unavailable',
] as const;

export const idealEndpoints = {
  getIdealRequest: {
    summary: 'What a merchant asks for, according to the scheme.',
    method: 'GET',
    path: '/ideal/:requestId',
    access: 'accountHolder',
    input: request,
    output: idealRequestSchema,
    refusals: notOpen,
  },
  payIdealRequest: {
    summary: 'Pay a request from a pot. The merchant and amount are those that the customer saw.',
    method: 'POST',
    path: '/ideal/:requestId/payment',
    access: 'accountHolder',
    signed: true,
    input: request.extend({ potId: id, merchantName: z.string(), amountCents, idempotencyKey: id }),
    output: receiptSchema,
    refusals: [
      ...notOpen,
      'ideal_changed',
      'not_found',
      'pot_locked',
      'insufficient_funds',
      'amount_owed',
      'daily_limit_exceeded',
      'new_phone_limit_exceeded',
      'account_blocked',
      'account_locked',
      'payments_stopped',
      'account_closed',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
  cancelIdealRequest: {
    summary: 'Decline to pay, and tell the merchant.',
    method: 'POST',
    path: '/ideal/:requestId/cancellation',
    access: 'accountHolder',
    input: request,
    output: nothing,
    refusals: notOpen.filter((code) => code !== 'ideal_cancelled'),
  },
} as const satisfies EndpointTable;
