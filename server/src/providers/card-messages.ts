import { channels, limits, type OnlinePurchase, type RefusalCode } from '@pots/contract';
import countries from 'i18n-iso-countries/index.js';
import { z } from 'zod';
import { providerId } from './provider-id.ts';

export const CARD_CALLBACK_PATH = '/callbacks/cards';
export const AUTHENTICATION_CALLBACK_PATH = '/callbacks/cards/authentications';

/** One that is faulty counts as absent, so that it cannot keep money from being booked. */
function detail<Schema extends z.ZodType>(
  schema: Schema,
): z.ZodCatch<z.ZodOptional<z.ZodNullable<Schema>>> {
  return schema.nullish().catch(undefined);
}

const detailsSchema = z.object({
  merchantName: detail(z.string()),
  /** The merchant category code. As a number, it has lost any leading zero. */
  mcc: detail(
    z.union([
      z.string().regex(/^\d{4}$/u),
      z
        .int()
        .min(1)
        .max(9999)
        .transform((code) => String(code).padStart(4, '0')),
    ]),
  ),
  town: detail(z.string()),
  /** Any of ISO 3166-1's three codes, which becomes that of two letters. */
  country: detail(
    z
      .union([z.string().regex(/^(?:[a-z]{2,3}|\d{1,3})$/iu), z.int().min(1).max(999)])
      .transform((code) => countries.toAlpha2(code)),
  ),
  channel: detail(z.enum(channels)),
  /** This message's own amount in the shop's currency, in the smallest unit that ISO 4217 gives it. */
  foreign: detail(
    z.object({
      currency: z
        .string()
        .regex(/^[a-z]{3}$/iu)
        .toUpperCase(),
      minorUnits: z.int().min(0),
    }),
  ),
});
/** What any message can say about the shop. */
export type CardDetails = z.output<typeof detailsSchema>;

const ourId = z.uuid().toLowerCase();
const centsOrZero = z.int().min(0).max(limits.amountCents);
const instant = z.iso.datetime({ offset: true });

const aboutCard = detailsSchema.extend({ accountId: ourId, cardId: ourId });

/** `paymentId` is the processor's, and is the same in all messages about one payment. */
const aboutPayment = aboutCard.extend({ paymentId: providerId });

const charge = aboutPayment.extend({
  id: providerId,
  amountCents: centsOrZero.min(1),
  /** The `id` of the authentication by which the customer approved this purchase. */
  authenticationId: detail(providerId),
});

const aboutRefund = aboutCard.extend({
  id: providerId,
  paymentId: providerId.nullish(),
  amountCents: centsOrZero.min(1),
});

/** The JSON that the processor posts, signed. Messages may come twice and in any order. */
export const cardMessageSchema = z.discriminatedUnion('type', [
  charge.extend({
    type: z.literal('authorisation'),
    /** Tells an increment from a repeat. A payment's first authorisation needs none. */
    id: providerId.nullish(),
    /** What it adds to the payment. Zero only checks the card. */
    amountCents: centsOrZero,
    expiresAt: instant.nullish(),
    /** The terminal accepts a part of the amount. */
    allowsPartial: detail(z.boolean()),
    /** Only in a listed movement: the part that we approved. */
    approvedCents: detail(centsOrZero.min(1)),
  }),
  /** An authorisation that the network has approved in our place. */
  charge.extend({ type: z.literal('advice'), expiresAt: detail(instant) }),
  charge.extend({
    type: z.literal('settlement'),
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
  aboutRefund.extend({ type: z.literal('refund') }),
  aboutRefund.extend({ type: z.literal('refund_reversal') }),
]);
export type CardMessage = z.output<typeof cardMessageSchema>;
export type CardMessageOf<Type extends CardMessage['type']> = Extract<CardMessage, { type: Type }>;

/** Empty for all but an authorisation. */
export interface CardAnswer {
  approved?: boolean;
  reason?: RefusalCode;
  /** Set where only this part is approved. */
  approvedCents?: number;
}

/** A web shop asks whether the cardholder is the buyer (3-D Secure). */
export const authenticationSchema = aboutCard.extend({
  id: providerId,
  /** Absent or zero where the shop only checks the card, or where only `foreign` is known. */
  amountCents: centsOrZero.nullish(),
  /** Where the processor waits less than our five minutes. */
  expiresAt: detail(instant),
});
export type Authentication = z.output<typeof authenticationSchema>;

export interface AuthenticationAnswer {
  state: OnlinePurchase['state'];
  /** Set where it is declined without asking the customer. */
  reason?: RefusalCode;
}
