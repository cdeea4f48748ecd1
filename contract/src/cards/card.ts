import { z } from 'zod';
import { ruleScopeSchema } from '../card-rules/rule.ts';
import { daySchema } from '../day.ts';
import { cents, id, instant } from '../fields.ts';

/** What the customer can switch off. */
export const cardUses = ['online', 'cash', 'outside_europe'] as const;
export type CardUse = (typeof cardUses)[number];

export const cardSchema = z.object({
  id,
  state: z.enum(['ordered', 'active', 'frozen', 'blocked']),
  /** Null until the card is activated, or typing these digits would prove nothing. */
  last4: z.string().nullable(),
  /** The pot that pays today. */
  linkedPotId: id,
  /** Set where the link ends by itself: its last day, and the pot that pays afterwards. */
  linkEnd: z.object({ until: daySchema, nextPotId: id }).nullable(),
  switchedOff: z.array(z.enum(cardUses)),
  orderedAt: instant,
});
export type Card = z.output<typeof cardSchema>;
export type CardState = Card['state'];

export function isLinkedTo(card: Card | null, potId: string): boolean {
  return card?.linkedPotId === potId && card.state !== 'blocked';
}

/** A card payment that was turned down. It is no transaction: no money moved. */
export const declineSchema = z.object({
  id,
  potId: id,
  potName: z.string(),
  merchantName: z.string().nullable(),
  /** The rule that chose the pot. */
  rule: ruleScopeSchema.nullable(),
  amountCents: cents,
  reason: z.enum([
    'card_not_activated',
    'card_frozen',
    'card_blocked',
    'account_blocked',
    'account_closed',
    'account_locked',
    'payments_stopped',
    'pot_locked',
    'insufficient_funds',
    'amount_owed',
    'daily_limit_exceeded',
    'cash_limit_exceeded',
    'online_switched_off',
    'cash_switched_off',
    'outside_europe_switched_off',
    'purchase_changed',
  ]),
  /** How much more the pot should have held. */
  shortCents: cents,
  createdAt: instant,
});
export type Decline = z.output<typeof declineSchema>;
export type DeclineReason = Decline['reason'];
