import { z } from 'zod';
import { receiptSchema } from '../activity/transaction.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, id, nothing, ruled } from '../fields.ts';
import { collectionSchema, creditorSchema } from './collection.ts';
import { parseCreditorId } from './creditor-id.ts';

const directDebitsSchema = z.object({
  /** Whether a new creditor must be approved before it is paid. */
  requiresApproval: z.boolean(),
  creditors: z.array(creditorSchema),
  /** Those that are announced, the first due first. */
  collections: z.array(collectionSchema),
});
export type DirectDebits = z.output<typeof directDebitsSchema>;

const whichCreditor = z.strictObject({ creditorId: ruled(parseCreditorId) });
const whichCollection = z.strictObject({ collectionId: id });

const KEY_REFUSALS = ['idempotency_key_reused', 'idempotency_key_voided'] as const;

export const directDebitEndpoints = {
  directDebits: {
    summary: 'The creditors, and the collections that they have announced.',
    method: 'GET',
    path: '/direct-debits',
    access: 'accountHolder',
    input: nothing,
    output: directDebitsSchema,
    refusals: [],
  },
  requireCreditorApproval: {
    summary: 'From now on, pay no new creditor until it is allowed.',
    method: 'PUT',
    path: '/direct-debits/approval',
    access: 'accountHolder',
    input: nothing,
    output: directDebitsSchema,
    refusals: ['not_launched'],
  },
  waiveCreditorApproval: {
    summary: 'Pay new creditors without approval again, and those that await it.',
    method: 'POST',
    path: '/direct-debits/approval/waiver',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    refusesWhileLocked: true,
    input: z.strictObject({ idempotencyKey: id }),
    output: directDebitsSchema,
    refusals: ['not_launched', ...KEY_REFUSALS],
  },
  setCreditorPot: {
    summary: 'Choose the pot that pays a creditor, also ahead of its first collection.',
    method: 'PUT',
    path: '/creditors/pot',
    access: 'accountHolder',
    input: whichCreditor.extend({ potId: id }),
    output: directDebitsSchema,
    refusals: ['not_launched', 'not_found', 'pot_locked', 'too_many_creditors'],
  },
  blockCreditor: {
    summary: "Send all of a creditor's collections back on their day.",
    method: 'PUT',
    path: '/creditors/block',
    access: 'accountHolder',
    input: whichCreditor,
    output: directDebitsSchema,
    refusals: ['not_launched', 'too_many_creditors'],
  },
  lowerCreditorMaximum: {
    summary: 'Set or lower the most that one collection of a creditor may be.',
    method: 'PUT',
    path: '/creditors/maximum',
    access: 'accountHolder',
    input: whichCreditor.extend({ maxCents: amountCents }),
    output: directDebitsSchema,
    refusals: ['not_launched', 'too_many_creditors', 'limit_not_lower'],
  },
  allowCreditor: {
    summary: 'Approve or unblock a creditor, with this maximum or with none.',
    method: 'POST',
    path: '/creditors/allowance',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    refusesWhileLocked: true,
    input: whichCreditor.extend({ maxCents: amountCents.nullable(), idempotencyKey: id }),
    output: directDebitsSchema,
    refusals: ['not_launched', 'too_many_creditors', 'pot_locked', ...KEY_REFUSALS],
  },
  getCollection: {
    summary: 'One collection, in any state.',
    method: 'GET',
    path: '/collections/:collectionId',
    access: 'accountHolder',
    input: whichCollection,
    output: collectionSchema,
    refusals: ['not_found'],
  },
  refuseCollection: {
    summary: 'Send an announced collection back unpaid. That cannot be undone.',
    method: 'PUT',
    path: '/collections/:collectionId/refusal',
    access: 'accountHolder',
    input: whichCollection,
    output: collectionSchema,
    refusals: ['not_found', 'collection_paid'],
  },
  refundDirectDebit: {
    summary: 'Get a direct debit back, within eight weeks of the day on which it was paid.',
    method: 'POST',
    path: '/transactions/:transactionId/direct-debit-refund',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id, idempotencyKey: id }),
    output: receiptSchema,
    refusals: ['not_found', 'not_refundable', 'refund_too_late', ...KEY_REFUSALS],
  },
} as const satisfies EndpointTable;
