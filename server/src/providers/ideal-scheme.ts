import { limits } from '@pots/contract';
import { z } from 'zod';
import type { CallOptions } from './call-provider.ts';
import type { MovementLister } from './movements.ts';
import { providerId } from './provider-id.ts';

export interface SchemeRequest {
  status: 'open' | 'paid' | 'expired' | 'cancelled';
  merchantName: string;
  amountCents: number;
  description: string;
  returnUrl: string;
}

export interface SchemePayment {
  requestId: string;
  /** Our payment's id, and the scheme's idempotency key. */
  txId: string;
  amountCents: number;
  payerName: string;
  payerIban: string;
}

/** A payment that the scheme accepted. */
export const schemeMovementSchema = z.object({
  txId: z.uuid().toLowerCase(),
  requestId: providerId,
  amountCents: z.int().min(1).max(limits.amountCents),
  payerIban: z.string(),
  merchantName: z.string().nullish(),
  description: z.string().nullish(),
});
export type SchemeMovement = z.output<typeof schemeMovementSchema>;

/** Our side of iDEAL as the payer's bank: merchants ask, and our customers pay. */
export interface IdealScheme extends MovementLister<SchemeMovement> {
  /** Undefined for a request that the scheme does not know. */
  getRequest(id: string, options: CallOptions): Promise<SchemeRequest | undefined>;

  /** We call it until it answers. A repeat must get the same answer as the first call. */
  confirmPayment(payment: SchemePayment, options: CallOptions): Promise<{ accepted: boolean }>;

  /** Tells the merchant that the customer will not pay. It leaves a paid request as it is. */
  cancelRequest(id: string, options: CallOptions): Promise<void>;
}
