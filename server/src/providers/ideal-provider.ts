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
  status: 'open' | 'paid' | 'canceled' | 'expired' | 'failed';
  amount: IdealAmount;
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
  metadata: z.unknown().optional(),
});
export type PaidPayment = z.output<typeof paidPaymentSchema>;

/** Collects top-ups from other Dutch banks. On any change it posts `id` to the webhook. */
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
