import { z } from 'zod';
import { foreignAmountSchema } from '../activity/purchase.ts';
import { ruleScopeSchema } from '../card-rules/rule.ts';
import type { EndpointTable } from '../endpoint.ts';
import { cents, id, instant } from '../fields.ts';

/** A web shop's purchase that waits for the cardholder's word (3-D Secure). It moves no money. */
export const onlinePurchaseSchema = z.object({
  id,
  /** As people know the shop, or empty where it gave no name. */
  shopName: z.string(),
  /** Zero where the shop only checks the card, or where only the foreign amount is known. */
  amountCents: cents,
  foreign: foreignAmountSchema.nullable(),
  /** The pot that would pay, and the rule that says so. Once approved, the pot that was chosen. */
  potId: id,
  rule: ruleScopeSchema.nullable(),
  state: z.enum(['waiting', 'approved', 'declined', 'expired']),
  expiresAt: instant,
});
export type OnlinePurchase = z.output<typeof onlinePurchaseSchema>;

export const onlinePurchaseEndpoints = {
  getOnlinePurchase: {
    summary: 'A purchase that a web shop asks the customer to approve.',
    method: 'GET',
    path: '/online-purchases/:purchaseId',
    access: 'accountHolder',
    input: z.strictObject({ purchaseId: id }),
    output: onlinePurchaseSchema,
    refusals: ['not_found'],
  },
  approveOnlinePurchase: {
    summary: 'Approve it within five minutes, as it was shown, and say which pot pays it.',
    method: 'POST',
    path: '/online-purchases/:purchaseId/approval',
    access: 'accountHolder',
    signed: true,
    input: z.strictObject({
      purchaseId: id,
      shopName: z.string(),
      amountCents: cents,
      potId: id,
      idempotencyKey: id,
    }),
    output: onlinePurchaseSchema,
    refusals: [
      'not_found',
      'purchase_expired',
      'purchase_decided',
      'purchase_changed',
      'card_frozen',
      'card_blocked',
      'online_switched_off',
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
  declineOnlinePurchase: {
    summary: 'Turn it down. One that has expired stays so.',
    method: 'PUT',
    path: '/online-purchases/:purchaseId/refusal',
    access: 'accountHolder',
    input: z.strictObject({ purchaseId: id }),
    output: onlinePurchaseSchema,
    refusals: ['not_found', 'purchase_decided'],
  },
} as const satisfies EndpointTable;
