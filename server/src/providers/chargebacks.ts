import { limits, type DisputeReason } from '@pots/contract';
import { z } from 'zod';
import type { CallOptions } from './call-provider.ts';
import { providerId } from './provider-id.ts';

export const CHARGEBACK_CALLBACK_PATH = '/callbacks/cards/chargebacks';

export interface Chargeback {
  /** Our id, and the processor's idempotency key. A payment has at most one. */
  disputeId: string;
  accountId: string;
  /** The processor's id of the payment, which has been settled. */
  paymentId: string;
  /** All of the payment, or a part. */
  amountCents: number;
  reason: DisputeReason;
  /** In the customer's words. It may be empty. */
  explanation: string;
  /** When the customer told us, in ISO 8601. */
  reportedAt: string;
}

const aboutChargeback = z.object({
  type: z.literal('chargeback'),
  accountId: z.uuid().toLowerCase(),
  paymentId: providerId,
});

/**
 * The JSON that the processor posts, signed, once the outcome is final. A win has moved its amount
 * to us, so it must be listed among the movements, and never as a refund too.
 */
export const chargebackOutcomeSchema = z.discriminatedUnion('outcome', [
  aboutChargeback.extend({
    outcome: z.literal('won'),
    amountCents: z.int().min(1).max(limits.amountCents),
  }),
  aboutChargeback.extend({ outcome: z.literal('lost') }),
]);
export type ChargebackOutcome = z.output<typeof chargebackOutcomeSchema>;

export interface Chargebacks {
  /**
   * A repeat files nothing more. It does not accept what it cannot file, such as a payment that is
   * too old for the network. Without it, operators decide every card dispute.
   */
  fileChargeback?(chargeback: Chargeback, options: CallOptions): Promise<{ accepted: boolean }>;

  /** It must succeed for a repeat, and for one that was never filed or has been decided. */
  withdrawChargeback?(
    chargeback: Pick<Chargeback, 'disputeId' | 'accountId' | 'paymentId'>,
    options: CallOptions,
  ): Promise<void>;
}
