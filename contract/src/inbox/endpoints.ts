import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { id, instant, nothing, pageSize } from '../fields.ts';
import { destinationSchema } from './destination.ts';

export const messageKinds = [
  'money_in',
  'topup_arrived',
  'request_paid',
  'request_expired',
  'card_refund',
  'reservation_released',
  'interest_paid',
  'goal_reached',

  'payment_failed',
  'payment_returned',
  'card_declined',
  'purchase_waiting',
  'refund_reversed',
  'debt',
  'price_rise',

  'shortfall',
  'bill_waiting',
  'bill_paid_late',
  'bill_paid_by_hand',
  'bill_unpaid',
  'collection_announced',
  'collection_held',
  'collection_cancelled',
  'collection_reversed',

  'transfer_paused',
  'paused_transfer_left',
  'everything_locked',
  'unlock_asked',
  'everything_unlocked',
  'question_answered',
  'dispute_opened',
  'dispute_in_review',
  'dispute_refunded',
  'dispute_won',
  'dispute_lost',
  'dispute_closed',
  'dispute_withdrawn',
  'dispute_charged_again',
  'refund_taken_back',
  'recall_asked',
  'recall_ended',
  'corrected',
  'card_blocked_by_bank',
  'name_corrected',
  'relationship_ending',
  'notice_withdrawn',
  'relationship_ended',
  'account_secured',
  'phone_removed_by_bank',
  'account_restored',

  'account_blocked',
  'account_unblocked',
  'account_reopened',
  'limit_raised',
  'card_use_allowed',
  'pin_changed',
  'contact_changed',
  'tax_details_changed',

  'new_phone',
  'known_phone',
  'phone_signed_out',
  'phone_removed',
  'passcode_changed',
  'biometrics_changed',
  'password_changed',
  'email_changed',
  'recovery_asked',

  'rate_changed',
  'launched',
] as const;
export type MessageKind = (typeof messageKinds)[number];

const localised = z.object({ en: z.string(), nl: z.string() });

const messageSchema = z.object({
  id,
  kind: z.enum(messageKinds),
  createdAt: instant,
  title: localised,
  text: localised,
  transactionId: id.nullable(),
  opens: destinationSchema.nullable(),
  /** Set for as long as it needs the customer. */
  action: z.object({ label: localised, opens: destinationSchema }).nullable(),
  isUnread: z.boolean(),
});
export type Message = z.output<typeof messageSchema>;

export const inboxSummarySchema = z.object({
  /** The messages that are unread or need the customer, counted up to 100. */
  count: z.int(),
  newestId: id.nullable(),
});
export type InboxSummary = z.output<typeof inboxSummarySchema>;

export const inboxEndpoints = {
  listMessages: {
    summary:
      'A page of messages, newest first. `needsYou` has those with an action, from any page, and comes with the first.',
    method: 'GET',
    path: '/messages',
    access: 'accountHolder',
    input: z.strictObject({ cursor: id.optional(), limit: pageSize.default(30) }),
    output: z.object({
      needsYou: z.array(messageSchema),
      messages: z.array(messageSchema),
      nextCursor: id.nullable(),
    }),
    refusals: ['not_found'],
  },
  markMessagesRead: {
    summary: 'Mark this message and all earlier ones as read.',
    method: 'PUT',
    path: '/messages/:messageId/read',
    access: 'accountHolder',
    input: z.strictObject({ messageId: id }),
    output: nothing,
    refusals: ['not_found'],
  },
  dismissMessage: {
    summary: 'Take a message out of `needsYou`. It stays in the inbox.',
    method: 'PUT',
    path: '/messages/:messageId/dismissal',
    access: 'accountHolder',
    input: z.strictObject({ messageId: id }),
    output: nothing,
    refusals: ['not_found'],
  },
} as const satisfies EndpointTable;
