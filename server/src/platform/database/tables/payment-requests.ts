import type { PaymentRequest } from '@pots/contract';
import type { DueWork } from './due-work.ts';

export interface PaymentRequestTables {
  /** It is due when it expires. */
  paymentRequests: DueWork & {
    id: string;
    accountId: string;
    idempotencyKey: string;
    token: string;
    /** For a split, only the pot that had paid when it was made. */
    potId: string;
    /** The payment that it splits. */
    paymentId: string | null;
    description: string;
    shares: PaymentRequest['shares'];
    /** What came through its link, without any surplus. */
    paidCents: number;
    paidCount: number;
    /** It asks for nothing more. */
    isPaid: boolean;
    createdAt: Date;
    expiresAt: Date;
    closedAt: Date | null;
  };
  /** Each `id` is that of a payment of kind `request_payment`. */
  requestPayments: { id: string; requestId: string; isSurplus: boolean };
  /** Each `id` is that of a transfer by which this account pays another customer's request. */
  requestTransfers: { id: string; accountId: string; requestId: string };
}
