import { z } from 'zod';
import type { Purchase } from '../activity/purchase.ts';
import { categorySchema } from '../categories/category.ts';
import { id } from '../fields.ts';

/** Which card payments a rule is for. */
export const ruleScopeSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('shop'), partyKey: z.string(), name: z.string() }),
  z.object({ kind: z.literal('abroad') }),
  z.object({ kind: z.literal('category'), category: categorySchema }),
]);
export type RuleScope = z.output<typeof ruleScopeSchema>;

/** An exception to the linked pot. It belongs to the account, so a new card keeps it. */
export const cardRuleSchema = z.object({ id, scope: ruleScopeSchema, potId: id });
export type CardRule = z.output<typeof cardRuleSchema>;

/** A rule that would have spared the customer three corrections. */
export const ruleOfferSchema = z.object({ id, scope: ruleScopeSchema, potId: id });
export type RuleOffer = z.output<typeof ruleOfferSchema>;

/** In person in another country. A foreign web shop or subscription is not abroad. */
export function isAbroad(purchase: Purchase | null | undefined): boolean {
  const { country = 'NL', channel } = purchase ?? {};

  return country !== 'NL' && channel !== 'online' && channel !== 'recurring';
}
