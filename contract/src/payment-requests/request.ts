import { z } from 'zod';
import { cents, id, instant } from '../fields.ts';
import { destinationSchema } from '../inbox/destination.ts';

const shareSchema = z.object({
  id,
  amountCents: cents,
  /** `settled` is the customer's word that it was paid another way. */
  state: z.enum(['open', 'paid', 'settled']),
});

const repaymentSchema = z.object({
  transactionId: id,
  /** Null where the provider did not say. */
  payerName: z.string().nullable(),
  payerIban: z.string().nullable(),
  amountCents: cents,
  /** It came when no share was left for it, so the customer is offered to pay it back. */
  isSurplus: z.boolean(),
  isPaidBack: z.boolean(),
  /** The transfer that pays a surplus back, for as long as it has not been made. */
  payBack: destinationSchema.nullable(),
  createdAt: instant,
});

/** As its owner sees it. */
export const paymentRequestSchema = z.object({
  id,
  url: z.string(),
  potId: id,
  description: z.string(),
  /** The payment that it splits. */
  transactionId: id.nullable(),
  /** What each of the others owes. With none, anyone pays what they like until it ends. */
  shares: z.array(shareSchema),
  /** Oldest first. */
  payments: z.array(repaymentSchema),
  state: z.enum(['open', 'paid', 'closed', 'expired']),
  createdAt: instant,
  expiresAt: instant,
});
export type PaymentRequest = z.output<typeof paymentRequestSchema>;

/** All that someone with the link may know. */
export const receivedRequestSchema = z.object({
  /** An initial and a surname. */
  askerName: z.string(),
  description: z.string(),
  /** The different shares that are still open. Empty where the payer chooses the amount. */
  amountsCents: z.array(cents),
  state: z.enum(['open', 'ended']),
  /** Set where it is the caller's own. */
  ownRequestId: id.nullable(),
  /** The caller's own last payment of it. */
  paidTransactionId: id.nullable(),
});
export type ReceivedRequest = z.output<typeof receivedRequestSchema>;

/** What each of the others owes. The odd cents stay with whoever paid. */
export function equalShares(amountCents: number, people: number): number[] {
  return Array.from({ length: people - 1 }, () => Math.floor(amountCents / people));
}
