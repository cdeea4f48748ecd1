import { z } from 'zod';
import { receiptSchema } from '../activity/transaction.ts';
import { daySchema } from '../day.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, id } from '../fields.ts';
import { cardSchema } from './card.ts';

const fourDigits = z.string().regex(/^\d{4}$/u, 'must be four digits');

export const cardEndpoints = {
  orderCard: {
    summary: 'Have a card posted to the address on file. A replacement inherits the linked pot.',
    method: 'POST',
    path: '/cards',
    access: 'accountHolder',
    signed: true,
    input: z.strictObject({ idempotencyKey: id }),
    output: cardSchema,
    refusals: [
      'card_exists',
      'account_blocked',
      'account_closed',
      'idempotency_key_reused',
      'idempotency_key_voided',
      'cards_unavailable',
    ],
  },
  activateCard: {
    summary: 'Prove that the card has arrived, and choose its PIN. Five wrong tries block it.',
    method: 'POST',
    path: '/cards/:cardId/activation',
    access: 'accountHolder',
    signed: true,
    input: z.strictObject({
      cardId: id,
      last4: fourDigits,
      pin: fourDigits,
      idempotencyKey: id.optional(),
    }),
    output: cardSchema,
    refusals: [
      'not_found',
      'wrong_last4',
      'card_blocked',
      'card_already_active',
      'idempotency_key_reused',
      'idempotency_key_voided',
      'cards_unavailable',
    ],
  },
  freezeCard: {
    summary: 'Freeze the card. It holds from the very next payment.',
    method: 'PUT',
    path: '/cards/:cardId/freeze',
    access: 'accountHolder',
    input: z.strictObject({
      cardId: id,
      isFrozen: z.literal(true, 'must be true: unfreezeCard unfreezes, with a signature'),
    }),
    output: cardSchema,
    refusals: ['not_found', 'card_not_activated', 'card_blocked'],
  },
  unfreezeCard: {
    summary: 'Let a frozen card pay again.',
    method: 'POST',
    path: '/cards/:cardId/unfreeze',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    input: z.strictObject({ cardId: id, idempotencyKey: id }),
    output: cardSchema,
    refusals: [
      'not_found',
      'card_not_activated',
      'card_blocked',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
  linkCard: {
    summary:
      'Choose the pot that the card pays from, Main by default, for good or through a last day.',
    method: 'PUT',
    path: '/cards/:cardId/link',
    access: 'accountHolder',
    input: z.strictObject({ cardId: id, potId: id.optional(), until: daySchema.optional() }),
    output: cardSchema,
    refusals: ['not_found', 'card_blocked', 'pot_locked', 'date_too_early'],
  },
  blockCard: {
    summary: 'Block a lost card for good.',
    method: 'POST',
    path: '/cards/:cardId/block',
    access: 'accountHolder',
    input: z.strictObject({ cardId: id }),
    output: cardSchema,
    refusals: ['not_found'],
  },
  repay: {
    summary: 'Pay off what a settlement left owed, from a pot.',
    method: 'POST',
    path: '/repayments',
    access: 'accountHolder',
    input: z.strictObject({ potId: id, amountCents, idempotencyKey: id }),
    output: receiptSchema,
    refusals: [
      'not_found',
      'pot_locked',
      'insufficient_funds',
      'more_than_owed',
      'account_blocked',
      'idempotency_key_reused',
      'idempotency_key_voided',
    ],
  },
} as const satisfies EndpointTable;
