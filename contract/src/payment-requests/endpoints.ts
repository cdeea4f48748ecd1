import { z } from 'zod';
import { receiptSchema } from '../activity/transaction.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, id, pageSize, ruled } from '../fields.ts';
import { limits } from '../limits.ts';
import { parseDescription } from '../rules/text.ts';
import { requestToken } from './link.ts';
import { paymentRequestSchema, receivedRequestSchema } from './request.ts';

const refusalsOfNew = [
  'not_found',
  'request_too_high',
  'too_many_requests',
  'account_blocked',
  'account_closed',
  'topup_unavailable',
  'idempotency_key_reused',
  'idempotency_key_voided',
] as const;

export const paymentRequestEndpoints = {
  requestMoney: {
    summary: 'Make a link by which someone pays into a pot: this amount once, or any amount.',
    method: 'POST',
    path: '/payment-requests',
    access: 'accountHolder',
    input: z.strictObject({
      potId: id,
      amountCents: amountCents.optional(),
      description: ruled(parseDescription).default(''),
      idempotencyKey: id,
    }),
    output: paymentRequestSchema,
    refusals: refusalsOfNew,
  },
  splitPayment: {
    summary: "Make a link for the others' shares of a payment. They go to the pot that paid.",
    method: 'POST',
    path: '/transactions/:transactionId/split',
    access: 'accountHolder',
    input: z.strictObject({
      transactionId: id,
      sharesCents: z
        .array(amountCents)
        .min(1)
        .max(limits.splitPeople - 1),
      description: ruled(parseDescription).default(''),
      idempotencyKey: id,
    }),
    output: paymentRequestSchema,
    refusals: [...refusalsOfNew, 'not_spending', 'already_split', 'shares_too_high'],
  },
  listPaymentRequests: {
    summary: 'A page of requests, newest first: all, or those that split or got one transaction.',
    method: 'GET',
    path: '/payment-requests',
    access: 'accountHolder',
    input: z.strictObject({
      transactionId: id.optional(),
      /** Only those that can still be paid. */
      state: z.literal('open').optional(),
      cursor: id.optional(),
      limit: pageSize.default(30),
    }),
    output: z.object({ requests: z.array(paymentRequestSchema), nextCursor: id.nullable() }),
    refusals: ['not_found'],
  },
  getPaymentRequest: {
    summary: 'One request, with who has paid.',
    method: 'GET',
    path: '/payment-requests/:requestId',
    access: 'accountHolder',
    input: z.strictObject({ requestId: id }),
    output: paymentRequestSchema,
    refusals: ['not_found'],
  },
  closePaymentRequest: {
    summary: 'End a request. A payment that is under way still arrives.',
    method: 'PUT',
    path: '/payment-requests/:requestId/closure',
    access: 'accountHolder',
    input: z.strictObject({ requestId: id }),
    output: paymentRequestSchema,
    refusals: ['not_found'],
  },
  settleShare: {
    summary: 'Mark a share as paid another way, or as open again.',
    method: 'PUT',
    path: '/payment-requests/:requestId/shares/:shareId',
    access: 'accountHolder',
    input: z.strictObject({ requestId: id, shareId: id, isSettled: z.boolean() }),
    output: paymentRequestSchema,
    refusals: ['not_found', 'share_paid', 'already_split'],
  },
  getReceivedRequest: {
    summary: "What a request's link asks for.",
    method: 'GET',
    path: '/received-requests/:token',
    access: 'accountHolder',
    input: z.strictObject({ token: requestToken }),
    output: receivedRequestSchema,
    refusals: ['not_found'],
  },
  payReceivedRequest: {
    summary:
      "Pay another customer's request from a pot. It is a transfer, with a transfer's checks.",
    method: 'POST',
    path: '/received-requests/:token/payments',
    access: 'accountHolder',
    signed: true,
    input: z.strictObject({ token: requestToken, potId: id, amountCents, idempotencyKey: id }),
    output: receiptSchema,
    refusals: [
      'not_found',
      'request_ended',
      'no_such_share',
      'request_too_high',
      'own_iban',
      'account_blocked',
      'account_locked',
      'payments_stopped',
      'account_closed',
      'pot_locked',
      'insufficient_funds',
      'amount_owed',
      'daily_limit_exceeded',
      'new_phone_limit_exceeded',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
} as const satisfies EndpointTable;
