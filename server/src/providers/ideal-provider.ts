import { z } from 'zod';
import type { CallOptions } from './call-provider.ts';
import type { MovementLister } from './movements.ts';
import { providerId } from './provider-id.ts';

export interface IdealAmount {
  currency: string;
  /** A decimal with two places, such as "100.00". */
  value: string;
}

export interface IdealPayment {
  id: string;
  /** `pending` and `authorized` have no outcome yet, like `open`. Only `paid` is credited. */
  status: 'open' | 'pending' | 'authorized' | 'paid' | 'canceled' | 'expired' | 'failed';
  amount: IdealAmount;
  /** Of the account that paid, once it is `paid`. A customer sees them if it pays their request. */
  payerName?: string | null;
  payerIban?: string | null;
  /** As `createPayment` got it. Without it, a top-up that a restore lost has no account. */
  metadata?: unknown;
}

export interface CreatePaymentOptions extends CallOptions {
  /** For the provider to keep with the payment. */
  metadata: Record<string, string>;
}

/** A payment that was paid. */
export const paidPaymentSchema = z.object({
  id: providerId,
  amount: z.object({
    currency: z.string().regex(/^[A-Z]{3}$/u),
    value: z.string().regex(/^\d+(?:\.\d+)?$/u),
  }),
  payerName: z.string().nullish(),
  payerIban: z.string().nullish(),
  metadata: z.unknown().optional(),
});
export type PaidPayment = z.output<typeof paidPaymentSchema>;

/**
 * Collects top-ups, and payments of customers' requests, from other Dutch banks. On any change it
 * posts `id` to the webhook.
 */
export interface IdealProvider extends MovementLister<PaidPayment> {
  /** A call that rejects is made again. A payment that it left behind is never shown to anyone. */
  createPayment(
    amount: IdealAmount,
    redirectUrl: string,
    webhookUrl: string,
    options: CreatePaymentOptions,
  ): Promise<IdealPayment & { checkoutUrl: string }>;

  getPayment(id: string, options: CallOptions): Promise<IdealPayment>;
}
