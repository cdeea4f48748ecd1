import { limits } from '@pots/contract';
import { z } from 'zod';
import type { CallOptions } from './call-provider.ts';
import type { MovementLister } from './movements.ts';
import { providerId } from './provider-id.ts';

export interface CardOrder {
  /** Our id of the card, and the processor's idempotency key. */
  cardId: string;
  accountId: string;
  delivery: { name: string; street: string; postcode: string; city: string; country: string };
}

/**
 * Makes our cards and stands between them and the card networks. Only it knows card numbers. Its
 * movements are its messages, without the authorisations that were declined.
 */
export interface CardProcessor extends MovementLister<CardMessage> {
  /** Makes and posts a card. A call that rejects is made again later. */
  issueCard(order: CardOrder, options: CallOptions): Promise<{ last4: string }>;

  /** A call that rejects is made again, so a repeat must succeed. */
  activateCard(card: { cardId: string; pin: string }, options: CallOptions): Promise<void>;

  /** For good. It may be repeated, and may name a card that was never issued. */
  blockCard(cardId: string, options: CallOptions): Promise<void>;
}

export const CARD_CALLBACK_PATH = '/callbacks/cards';

const ourId = z.uuid().toLowerCase();

/** `paymentId` is the processor's, and is the same in all messages about one payment. */
const aboutPayment = z.object({ accountId: ourId, cardId: ourId, paymentId: providerId });

const centsOrZero = z.int().min(0).max(limits.amountCents);

const withMoney = aboutPayment.extend({
  amountCents: centsOrZero.min(1),
  merchantName: z.string().nullish(),
});

/** The JSON that the processor posts, signed. Messages may come twice and in any order. */
export const cardMessageSchema = z.discriminatedUnion('type', [
  withMoney.extend({
    type: z.literal('authorisation'),
    /** Tells an increment from a repeat. A payment's first authorisation needs none. */
    id: providerId.nullish(),
    /** What it adds to the payment. Zero only checks the card. */
    amountCents: centsOrZero,
    expiresAt: z.iso.datetime({ offset: true }).nullish(),
  }),
  withMoney.extend({
    type: z.literal('settlement'),
    id: providerId,
    /** False where more parts follow, which keeps the rest of the amount reserved. */
    isFinal: z.boolean(),
  }),
  aboutPayment
    .extend({
      type: z.literal('reversal'),
      id: providerId.nullish(),
      /** What it frees. Without it, the whole payment is off. */
      amountCents: centsOrZero.nullish(),
      /** The increment that the processor stopped waiting for. It may never have been reserved. */
      timedOutId: providerId.nullish(),
    })
    .refine(({ timedOutId, amountCents }) => !timedOutId || amountCents, {
      path: ['amountCents'],
      error: 'must be that of the authorisation that timed out',
    }),
  aboutPayment.extend({ type: z.literal('expiry') }),
  withMoney.extend({ type: z.literal('refund'), id: providerId, paymentId: providerId.nullish() }),
]);
export type CardMessage = z.output<typeof cardMessageSchema>;
