import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { cents, id, nothing } from '../fields.ts';

const looseEndsSchema = z.object({
  unpaidInterestCents: cents,
  owedCents: cents,
  /** Refunds for now, which their disputes may still take back. */
  provisionalCents: cents,
  balanceCents: cents,
  pendingPayments: z.int(),
  schedules: z.int(),
  announcedCollections: z.int(),
});
export type LooseEnds = z.output<typeof looseEndsSchema>;

export const closingEndpoints = {
  looseEnds: {
    summary: 'What must all be zero before the account can close.',
    method: 'GET',
    path: '/closing',
    access: 'accountHolder',
    input: nothing,
    output: looseEndsSchema,
    refusals: [],
  },
  payInterestNow: {
    summary: "Pay this month's whole cents of interest into Main, ahead of the first.",
    method: 'POST',
    path: '/closing/interest',
    access: 'accountHolder',
    input: z.strictObject({ idempotencyKey: id }),
    output: looseEndsSchema,
    refusals: [
      'interest_under_way',
      'account_closed',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
  closeAccount: {
    summary: 'Close the account and block its card. Activity and statements stay available.',
    method: 'POST',
    path: '/closing',
    access: 'accountHolder',
    signed: 'byPasscode',
    refusesNewPhones: true,
    refusesWhileLocked: true,
    input: z.strictObject({ idempotencyKey: id }),
    output: nothing,
    refusals: [
      'account_blocked',
      'interest_under_way',
      'interest_unpaid',
      'debt_unpaid',
      'refund_provisional',
      'account_not_empty',
      'payment_pending',
      'bills_scheduled',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
} as const satisfies EndpointTable;
