import { limits, type NameCheck } from '@pots/contract';
import { z } from 'zod';
import { SECOND_MS } from '../platform/clock.ts';
import type { CallOptions } from './call-provider.ts';
import {
  listedCollectionSchema,
  type CollectionCallback,
  type CollectionReport,
} from './collections.ts';
import type { MovementLister } from './movements.ts';
import { providerId } from './provider-id.ts';
import {
  recallOutcomeSchema,
  returnedRecallSchema,
  type RecallCallback,
  type Recalls,
} from './recalls.ts';
import type { WebhookHost } from './webhooks.ts';

export interface OutgoingTransfer {
  /** Our payment's id, and the provider's idempotency key. */
  txId: string;
  amountCents: number;
  payerName: string;
  payerIban: string;
  payeeName: string;
  payeeIban: string;
  description: string;
  /** A betalingskenmerk (all digits) or an ISO 11649 reference. The description is then empty. */
  reference?: string;
}

/** Its names, description and address are in SEPA's character set. */
export interface SepaTransfer extends OutgoingTransfer {
  /** 32 characters, which the payee sees. */
  endToEndId: string;
  /** Only where the payee's IBAN is outside the EEA. The street has its house number. */
  payerAddress?: { street: string; postcode: string; city: string; country: string };
}

export type NameQuestion = Pick<OutgoingTransfer, 'payeeName' | 'payeeIban'>;

export const NAME_CHECK_TIMEOUT_MS = 5 * SECOND_MS;

export interface TransferReturn {
  /** The provider's id of the incoming transfer, and its idempotency key. */
  id: string;
  /** ISO 20022: no such account, or a closed one. */
  reasonCode: 'AC01' | 'AC04';
}

/** Takes what would otherwise be posted to us. Where a call rejects, the message must come again. */
export interface ClearingInbox {
  receive(message: ClearingCallback): Promise<void>;
  receiveCollection(message: CollectionCallback): Promise<void>;
  /** Another bank asks whether a name belongs to one of our accounts. */
  checkName(question: NameQuestion): Promise<NameCheck>;
  receiveRecall(message: RecallCallback): Promise<void>;
}

/** Carries SEPA transfers between us and other banks. A call that rejects is made again later. */
export interface Clearing
  extends MovementLister<ClearingMovement>, Recalls, WebhookHost<ClearingInbox> {
  /** Whether `sendTransfer` reads `reference`. If not, it gets a reference as the description. */
  readonly carriesReferences?: boolean;

  /**
   * Takes a transfer over, and reports its outcome by callback. We repeat the call while no outcome
   * has reached us: a repeat pays nothing more, and should send the latest callback again.
   */
  sendTransfer(transfer: SepaTransfer, options: CallOptions): Promise<void>;

  /** Sends an incoming transfer back, or says for good that it cannot. */
  returnTransfer(request: TransferReturn, options: CallOptions): Promise<{ returned: boolean }>;

  /**
   * Says what became of a direct debit. Without it, direct debits cannot be launched. It accepts a
   * repeat, and any report on a collection that its creditor has withdrawn. It does not accept what
   * it can no longer do, such as a return after the scheme's five business days.
   */
  reportCollection?(report: CollectionReport, options: CallOptions): Promise<{ accepted: boolean }>;

  /** Verification of Payee, while a customer waits. Without it every check is "not possible". */
  checkName?(question: NameQuestion, options: CallOptions): Promise<NameCheck>;
}

export const CLEARING_CALLBACK_PATH = '/callbacks/clearing';

const transferOutcomeSchema = z.object({
  txId: z.uuid().toLowerCase(),
  state: z.enum(['booked', 'failed', 'returned']),
  /** ISO 20022, such as AC01. */
  reasonCode: z.string().nullish(),
});
export type TransferOutcome = z.output<typeof transferOutcomeSchema>;

const incomingTransferSchema = z.object({
  /** The provider's id. A repeat of the callback carries the same one. */
  id: providerId,
  state: z.literal('incoming'),
  amountCents: z.int().min(1).max(limits.amountCents),
  payeeIban: z.string(),
  payerName: z.string().nullish(),
  payerIban: z.string().nullish(),
  description: z.string().nullish(),
  /** The structured payment reference, of any kind. */
  reference: z.string().nullish().catch(null),
});
export type IncomingTransfer = z.output<typeof incomingTransferSchema>;

/** The JSON that clearing posts, signed, until we answer 200. */
export const clearingCallbackSchema = z.discriminatedUnion('state', [
  transferOutcomeSchema,
  incomingTransferSchema,
]);
export type ClearingCallback = z.output<typeof clearingCallbackSchema>;

/** One step of a transfer of ours. Only `booked` and `returned` move money, and must be listed. */
const listedTransferSchema = transferOutcomeSchema.extend({
  ...incomingTransferSchema.pick({
    amountCents: true,
    payeeIban: true,
    description: true,
    reference: true,
  }).shape,
  state: z.enum(['pending', ...transferOutcomeSchema.shape.state.options]),
  payerIban: z.string(),
  payeeName: z.string().nullish(),
});
export type ListedTransfer = z.output<typeof listedTransferSchema>;

/** An incoming transfer that we had sent back. */
const sentBackSchema = incomingTransferSchema
  .pick({ id: true, amountCents: true, payeeIban: true })
  .extend({ state: z.literal('sent_back'), reasonCode: z.enum(['AC01', 'AC04']).catch('AC01') });
export type SentBack = z.output<typeof sentBackSchema>;

export const clearingMovementSchema = z.discriminatedUnion('state', [
  listedTransferSchema,
  incomingTransferSchema,
  sentBackSchema,
  listedCollectionSchema,
  recallOutcomeSchema,
  returnedRecallSchema,
]);
export type ClearingMovement = z.output<typeof clearingMovementSchema>;
