import { z } from 'zod';
import { receiptSchema } from '../activity/transaction.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, id, ruled } from '../fields.ts';
import { parseIban } from '../rules/iban.ts';
import { parsePaymentReference } from '../rules/payment-reference.ts';
import { parseDescription, parseName } from '../rules/text.ts';

export const transferInputSchema = z
  .strictObject({
    potId: id,
    payeeName: ruled(parseName),
    iban: ruled(parseIban),
    amountCents,
    description: ruled(parseDescription).default(''),
    // No default, which would change the hash that is stored for a request without one.
    reference: ruled(parsePaymentReference).nullish(),
    idempotencyKey: id,
  })
  .refine(({ description, reference }) => !description || !reference, {
    path: ['reference'],
    message: 'takes the place of the description: send one of the two',
  });

export const transferEndpoints = {
  transfer: {
    summary: 'Pay from a pot by SEPA transfer. The money leaves the pot at once, as pending.',
    method: 'POST',
    path: '/transfers',
    access: 'accountHolder',
    signed: true,
    input: transferInputSchema,
    output: receiptSchema,
    refusals: [
      'not_found',
      'pot_locked',
      'insufficient_funds',
      'amount_owed',
      'transfer_limit_exceeded',
      'daily_limit_exceeded',
      'new_phone_limit_exceeded',
      'own_iban',
      'account_blocked',
      'account_locked',
      'payments_stopped',
      'account_closed',
      'idempotency_key_reused',
      'idempotency_key_voided',
      'transfers_unavailable',
    ],
  },
} as const satisfies EndpointTable;
