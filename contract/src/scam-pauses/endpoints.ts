import { z } from 'zod';
import { receiptSchema } from '../activity/transaction.ts';
import { daySchema } from '../day.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, cents, id, instant, ruled } from '../fields.ts';
import { requestToken } from '../payment-requests/link.ts';
import { parseIban } from '../rules/iban.ts';
import { parseName } from '../rules/text.ts';

const pauseSchema = z.object({
  leavesAt: instant,
  /** What would have gone to new accounts in 24 hours, with this transfer. */
  totalCents: cents,
  /** How the name check fell short of a full match. Null if it did not. */
  nameDoubt: z.enum(['close_match', 'no_match', 'unchecked']).nullable(),
  /** That total as a part of the customer's money. Null unless it is over half. */
  percentOfMoney: z.int().nullable(),
});
/** Why a transfer waits, and until when. */
export type Pause = z.output<typeof pauseSchema>;

const transferCheckSchema = z.object({
  /** The payee's name poses as this bank, or as a safe account. */
  posesAsBank: z.boolean(),
  /** An account is new until a payment to it is a day old. */
  payeeAccount: z.enum(['never_paid', 'new', 'known']),
  pause: pauseSchema.nullable(),
});
export type TransferCheck = z.output<typeof transferCheckSchema>;

export const pausedTransferSchema = z.object({
  transactionId: id,
  payeeName: z.string(),
  amountCents: cents,
  leavesAt: instant,
});
export type PausedTransfer = z.output<typeof pausedTransferSchema>;

export const scamPauseEndpoints = {
  checkTransfer: {
    summary:
      'Whether a transfer would be paused, and why. Check the name first. It changes nothing, and the transfer itself is judged anew.',
    method: 'POST',
    path: '/transfers/checks',
    access: 'accountHolder',
    input: z.strictObject({
      payee: z.union([
        z.strictObject({ payeeName: ruled(parseName), iban: ruled(parseIban) }),
        z.strictObject({ requestToken }),
      ]),
      amountCents,
      /** The first day of a schedule. */
      day: daySchema.optional(),
    }),
    output: transferCheckSchema,
    refusals: ['not_found'],
  },
  cancelTransfer: {
    summary: 'Cancel a paused transfer. Its money is back in the pot at once.',
    method: 'POST',
    path: '/transfers/:transactionId/cancellation',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id }),
    output: receiptSchema,
    refusals: ['not_found', 'transfer_not_paused'],
  },
} as const satisfies EndpointTable;
