import { z } from 'zod';
import { receiptSchema, transactionSchema } from '../activity/transaction.ts';
import { daySchema } from '../day.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, id } from '../fields.ts';

const reason = z.enum(['duplicate', 'wrong_amount', 'wrong_account', 'fraud', 'unspecified']);
/** As the sender's bank gives it. Nobody has checked it. */
export type RecallReason = z.output<typeof reason>;

const state = z.enum([
  'asked',
  /** The money has left its pot. */
  'agreed',
  'refused',
  /** The customer did not answer in time, which counts as a no. */
  'lapsed',
  /** The sender no longer asks for it, or their bank would not take it. The money stays. */
  'cancelled',
]);
export type RecallState = z.output<typeof state>;

/** The sender of a transfer asks for all of it back. */
const recallSchema = z.object({
  id,
  /** The money that came in, with its amount and its sender. */
  transaction: transactionSchema,
  reason,
  state,
  /** The last day on which the customer can answer. */
  answerBy: daySchema,
  /**
   * Transfers since then to its sender, or of the same amount to anyone. A scammer first has the
   * "mistake" paid back by hand, and then recalls it too.
   */
  paidSince: z.array(transactionSchema),
  /** The transaction by which it went back. */
  returnId: id.nullable(),
});
export type Recall = z.output<typeof recallSchema>;

const whichRecall = z.strictObject({ recallId: id });

export const recallEndpoints = {
  getRecall: {
    summary: 'A request to give back money that came in.',
    method: 'GET',
    path: '/recalls/:recallId',
    access: 'accountHolder',
    input: whichRecall,
    output: recallSchema,
    refusals: ['not_found'],
  },
  agreeToRecall: {
    summary: "Send it back from a pot. The amount and the IBAN must be the transaction's own.",
    method: 'POST',
    path: '/recalls/:recallId/agreement',
    access: 'accountHolder',
    signed: true,
    input: whichRecall.extend({
      potId: id,
      amountCents,
      /** Null where the sender's bank gave none. */
      iban: z.string().max(100).nullable(),
      idempotencyKey: id,
    }),
    output: receiptSchema,
    refusals: [
      'not_found',
      'recall_ended',
      'pot_locked',
      'insufficient_funds',
      'amount_owed',
      'daily_limit_exceeded',
      'new_phone_limit_exceeded',
      'account_blocked',
      'account_closed',
      'account_locked',
      'payments_stopped',
      'idempotency_key_reused',
      'idempotency_key_voided',
      'transfers_unavailable',
    ],
  },
  refuseRecall: {
    summary: 'Keep the money. That cannot be undone.',
    method: 'PUT',
    path: '/recalls/:recallId/refusal',
    access: 'accountHolder',
    input: whichRecall,
    output: recallSchema,
    refusals: ['not_found', 'recall_ended'],
  },
} as const satisfies EndpointTable;
