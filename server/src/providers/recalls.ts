import { daySchema, limits } from '@pots/contract';
import { z } from 'zod';
import type { CallOptions } from './call-provider.ts';
import { providerId } from './provider-id.ts';

export const RECALLS_CALLBACK_PATH = '/callbacks/clearing/recalls';

/** We ask a transfer of ours back, as a whole (camt.056). */
export interface RecallRequest {
  /** The transfer's, and the provider's idempotency key. A transfer is recalled at most once. */
  txId: string;
  /** ISO 20022: a duplicate, the wrong amount, the wrong account, or fraud. */
  reasonCode: 'DUPL' | 'AM09' | 'AC03' | 'FRAD';
  /** In the customer's words. It may be empty. */
  explanation: string;
}

/** The customer never authorised a direct debit that we paid (MD01). */
export interface CollectionClaim {
  /** The provider's id of the collection, and its idempotency key. */
  id: string;
  explanation: string;
}

/** ISO 20022's codes for answering a recall with no (camt.029). */
export type RecallRefusalCode =
  /** We never received the transfer. */
  | 'NOOR'
  /** It has gone back already. */
  | 'ARDT'
  /** The account is closed. */
  | 'AC04'
  /** The customer says no. */
  | 'CUST'
  /** The customer did not answer. */
  | 'NOAS';

/** Our answer to another bank's recall. `returned` sends all of the transfer back (pacs.004). */
export type RecallAnswer = { id: string; transferId: string } & (
  { answer: 'returned' } | { answer: 'refused'; reasonCode: RecallRefusalCode }
);

/** A call that rejects is made again. Without a method, operators decide what it is for. */
export interface Recalls {
  /** Its outcome comes by callback. It does not accept what it cannot ask, such as an old transfer. */
  recallTransfer?(request: RecallRequest, options: CallOptions): Promise<{ accepted: boolean }>;

  /** As `recallTransfer`, for up to 13 months after the collection was paid. */
  claimCollection?(claim: CollectionClaim, options: CallOptions): Promise<{ accepted: boolean }>;

  /** It accepts a repeat. If it does not accept a return, no money has moved. */
  answerRecall?(answer: RecallAnswer, options: CallOptions): Promise<{ accepted: boolean }>;
}

const amountCents = z.int().min(1).max(limits.amountCents);

/** A win has moved its amount to us, which is less than we asked if the other bank kept a fee. */
const won = { outcome: z.literal('won'), amountCents };
const lost = { outcome: z.literal('lost') };

const aboutOurRecall = z.object({ state: z.literal('recall'), txId: z.uuid().toLowerCase() });
const aboutClaim = z.object({ state: z.literal('claim'), id: providerId });

/** A win must be listed among the movements, and never as a return or a refund too. */
export const recallOutcomeSchema = z.discriminatedUnion('state', [
  z.discriminatedUnion('outcome', [aboutOurRecall.extend(won), aboutOurRecall.extend(lost)]),
  z.discriminatedUnion('outcome', [aboutClaim.extend(won), aboutClaim.extend(lost)]),
]);
export type RecallOutcome = z.output<typeof recallOutcomeSchema>;

/** Another bank asks for a transfer back that we received. */
const incomingRecallSchema = z.object({
  state: z.literal('recall_asked'),
  /** The provider's id of the recall. A repeat carries the same one. */
  id: providerId,
  /** The `id` of the incoming transfer. */
  transferId: providerId,
  /** ISO 20022, such as DUPL. */
  reasonCode: z.string().nullish().catch(null),
  /** Where the answer is needed sooner than in 14 days. */
  answerBy: daySchema.nullish().catch(null),
});
export type IncomingRecall = z.output<typeof incomingRecallSchema>;

/** The JSON that clearing posts, signed, until we answer 200. */
export const recallCallbackSchema = z.discriminatedUnion('state', [
  recallOutcomeSchema,
  incomingRecallSchema,
]);
export type RecallCallback = z.output<typeof recallCallbackSchema>;

/** For the list of movements: a recall that we answered with `returned`. */
export const returnedRecallSchema = incomingRecallSchema
  .pick({ id: true, transferId: true })
  .extend({ state: z.literal('recall_returned'), amountCents });
export type ReturnedRecall = z.output<typeof returnedRecallSchema>;
