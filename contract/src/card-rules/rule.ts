import { z } from 'zod';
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
