import { daySchema, limits } from '@pots/contract';
import { z } from 'zod';
import { providerId } from './provider-id.ts';

export const COLLECTIONS_CALLBACK_PATH = '/callbacks/clearing/collections';

/** The SEPA Core scheme's codes for sending a collection back. */
export type ReturnCode =
  /** No such account. */
  | 'AC01'
  /** The account is closed. */
  | 'AC04'
  /** The account is blocked. */
  | 'AC06'
  /** The account takes no direct debits. */
  | 'AG01'
  /** Not enough money. */
  | 'AM04'
  /** The payer refused it beforehand. */
  | 'MS02'
  /** The payer's own rule: a block, a maximum, or no approval. */
  | 'SL01'
  /** Any other reason. */
  | 'MS03';

/** What became of a collection. `refunded` can come without a `paid` before it. */
export type CollectionReport =
  | { id: string; outcome: 'paid' }
  | { id: string; outcome: 'returned'; reasonCode: ReturnCode }
  | { id: string; outcome: 'refunded'; reasonCode: 'MD06' };

const announcementSchema = z.object({
  /** The provider's id. All callbacks and reports about this collection carry it. */
  id: providerId,
  state: z.literal('announced'),
  amountCents: z.int().min(1).max(limits.amountCents),
  dueDay: daySchema,
  payerIban: z.string(),
  creditorId: z.string(),
  creditorName: z.string(),
  creditorIban: z.string().nullish(),
  mandateId: z.string(),
  description: z.string().nullish(),
  reference: z.string().nullish().catch(null),
});
export type Announcement = z.output<typeof announcementSchema>;

/** The creditor takes it back, before its day or after. Either gives back what was paid. */
const withdrawalSchema = z.object({ id: providerId, state: z.enum(['cancelled', 'reversed']) });

/** The JSON that clearing posts, signed, until we answer 200. */
export const collectionCallbackSchema = z.discriminatedUnion('state', [
  announcementSchema,
  withdrawalSchema,
]);
export type CollectionCallback = z.output<typeof collectionCallbackSchema>;

/** One step of a collection, with all that was announced. Only `announced` need not be listed. */
export const listedCollectionSchema = announcementSchema.extend({
  state: z.literal('collection'),
  step: z.enum([
    'announced',
    'paid',
    'returned',
    'refunded',
    ...withdrawalSchema.shape.state.options,
  ]),
  reasonCode: z
    .string()
    .regex(/^[A-Z\d]{4}$/u)
    .nullish()
    .catch(null),
});
export type ListedCollection = z.output<typeof listedCollectionSchema>;
