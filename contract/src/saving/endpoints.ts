import { z } from 'zod';
import { receiptSchema } from '../activity/transaction.ts';
import type { EndpointTable } from '../endpoint.ts';
import { cents, id, nothing } from '../fields.ts';
import { newIncomeSplitSchema } from './income-split.ts';

export const savingEndpoints = {
  setRoundUps: {
    summary: 'Choose the pot that gets the change of card payments, or null for none.',
    method: 'PUT',
    path: '/round-ups',
    access: 'accountHolder',
    input: z.strictObject({ potId: id.nullable() }),
    output: nothing,
    refusals: ['not_found'],
  },
  setIncomeSplit: {
    summary: 'Say which incoming transfers are shared out over pots and how, or null for none.',
    method: 'PUT',
    path: '/income-split',
    access: 'accountHolder',
    input: z.strictObject({ split: newIncomeSplitSchema.nullable() }),
    output: nothing,
    refusals: ['not_found', 'same_pot'],
  },
  potReservations: {
    summary:
      'What card payments have reserved in a pot. They can settle for more, lock or no lock.',
    method: 'GET',
    path: '/pots/:potId/reservations',
    access: 'accountHolder',
    input: z.strictObject({ potId: id }),
    output: z.object({ reservedCents: cents }),
    refusals: ['not_found'],
  },
  changePayingPot: {
    summary: 'Have another pot pay a booked payment after all. The receipt holds the move.',
    method: 'POST',
    path: '/transactions/:transactionId/pot-changes',
    access: 'accountHolder',
    input: z.strictObject({ transactionId: id, potId: id, idempotencyKey: id }),
    output: receiptSchema,
    refusals: [
      'not_found',
      'not_a_booked_payment',
      'same_pot',
      'pot_locked',
      'insufficient_funds',
      'account_closed',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
} as const satisfies EndpointTable;
