import type { CallOptions } from './call-provider.ts';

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

/** Our side of iDEAL as the payer's bank: merchants ask, and our customers pay. */
export interface IdealScheme {
  /** Undefined for a request that the scheme does not know. */
  getRequest(id: string, options: CallOptions): Promise<SchemeRequest | undefined>;

  /** We call it until it answers. A repeat must get the same answer as the first call. */
  confirmPayment(payment: SchemePayment, options: CallOptions): Promise<{ accepted: boolean }>;

  /** Tells the merchant that the customer will not pay. It leaves a paid request as it is. */
  cancelRequest(id: string, options: CallOptions): Promise<void>;
}
