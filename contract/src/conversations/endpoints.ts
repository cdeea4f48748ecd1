import { z } from 'zod';
import { transactionSchema } from '../activity/transaction.ts';
import { daySchema } from '../day.ts';
import { answersWithFile, type EndpointTable } from '../endpoint.ts';
import { id, instant, nothing, ruled } from '../fields.ts';
import { limits } from '../limits.ts';
import { parseRemark } from '../rules/text.ts';

/** One turn in a conversation. The app calls it a message, which here is what an inbox holds. */
const remarkSchema = z.object({
  /** Counts from 1 in each conversation. */
  position: z.int(),
  /** The first name of the operator who wrote it. Null where the customer did. */
  operatorName: z.string().nullable(),
  text: z.string(),
  photoIds: z.array(id),
  /** The key under which the customer sent it. */
  idempotencyKey: id.nullable(),
  createdAt: instant,
});
export type Remark = z.output<typeof remarkSchema>;

const summarySchema = z.object({
  id,
  /** It is `waiting` for the bank. A customer's remark brings it there from any state. */
  state: z.enum(['waiting', 'answered', 'closed']),
  /** The start of its first remark that has words. */
  subject: z.string(),
  hasUnread: z.boolean(),
  /** The key under which the customer started it. */
  idempotencyKey: id.nullable(),
  lastRemarkAt: instant,
});
export type ConversationSummary = z.output<typeof summarySchema>;
export type ConversationState = ConversationSummary['state'];

const conversationSchema = summarySchema.extend({
  /** The payment that it is about. */
  transaction: transactionSchema.nullable(),
  /** Oldest first. */
  remarks: z.array(remarkSchema),
  /** An applicant has no overview to tell the bank's day. */
  today: daySchema,
});
export type Conversation = z.output<typeof conversationSchema>;

const remarkFields = z.strictObject({
  text: ruled(parseRemark),
  photoIds: z.array(id).max(limits.photosPerRemark).optional(),
  idempotencyKey: id,
});

function saysSomething({ text, photoIds = [] }: z.output<typeof remarkFields>): boolean {
  return text !== '' || photoIds.length > 0;
}

const IF_EMPTY = { path: ['text'], error: 'must not be empty without a photo' };

export const conversationEndpoints = {
  listConversations: {
    summary: 'The 100 conversations with the bank that were last written in, newest first.',
    method: 'GET',
    path: '/conversations',
    access: 'signedIn',
    input: nothing,
    output: z.object({ conversations: z.array(summarySchema), today: daySchema }),
    refusals: [],
  },
  getConversation: {
    summary: 'A conversation with all its remarks.',
    method: 'GET',
    path: '/conversations/:conversationId',
    access: 'signedIn',
    input: z.strictObject({ conversationId: id }),
    output: conversationSchema,
    refusals: ['not_found'],
  },
  startConversation: {
    summary: 'Write to the bank, about a payment or about anything else.',
    method: 'POST',
    path: '/conversations',
    access: 'signedIn',
    input: remarkFields.extend({ transactionId: id.optional() }).refine(saysSomething, IF_EMPTY),
    output: conversationSchema,
    refusals: ['not_found', 'too_many_conversations', 'idempotency_key_reused'],
  },
  writeInConversation: {
    summary: 'Add a remark. A conversation that was closed opens again.',
    method: 'POST',
    path: '/conversations/:conversationId/remarks',
    access: 'signedIn',
    input: remarkFields.extend({ conversationId: id }).refine(saysSomething, IF_EMPTY),
    output: conversationSchema,
    refusals: ['not_found', 'conversation_full', 'idempotency_key_reused'],
  },
  markConversationRead: {
    summary: 'Mark a remark, and all before it, as read.',
    method: 'PUT',
    path: '/conversations/:conversationId/read',
    access: 'signedIn',
    input: z.strictObject({
      conversationId: id,
      position: z.int().min(1).max(1_000_000),
    }),
    output: nothing,
    refusals: ['not_found'],
  },
  uploadConversationPhoto: {
    summary: 'Keep a photo for a remark, for 30 days unless one uses it. At most 40 a day.',
    method: 'POST',
    path: '/conversation-photos',
    access: 'signedIn',
    input: z.strictObject({ photo: z.instanceof(Uint8Array) }),
    uploadField: 'photo',
    output: z.object({ photoId: id }),
    refusals: ['photo_unreadable', 'photo_too_large', 'too_many_attempts', 'rate_exceeded'],
  },
  conversationPhoto: {
    summary: 'A photo that the caller has uploaded.',
    method: 'GET',
    path: '/conversation-photos/:photoId',
    access: 'signedIn',
    input: z.strictObject({ photoId: id }),
    ...answersWithFile('image/jpeg'),
    refusals: ['not_found'],
  },
} as const satisfies EndpointTable;
