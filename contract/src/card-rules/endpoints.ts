import { z } from 'zod';
import { categorySchema } from '../categories/category.ts';
import type { EndpointTable } from '../endpoint.ts';
import { id, nothing, ruled } from '../fields.ts';
import { parseName } from '../rules/text.ts';
import { cardRuleSchema, ruleOfferSchema } from './rule.ts';

export const cardRuleEndpoints = {
  listCardRules: {
    summary: "The card's rules, oldest first, and one that we suggest.",
    method: 'GET',
    path: '/card-rules',
    access: 'accountHolder',
    input: nothing,
    output: z.object({ rules: z.array(cardRuleSchema), offer: ruleOfferSchema.nullable() }),
    refusals: [],
  },
  setCardRule: {
    summary:
      'Always pay a shop, a category or anything abroad from a pot. It replaces a rule for the same.',
    method: 'PUT',
    path: '/card-rules',
    access: 'accountHolder',
    input: z
      .strictObject({
        potId: id,
        merchantName: ruled(parseName).optional(),
        category: categorySchema.optional(),
        isAbroad: z.literal(true).optional(),
      })
      .refine(
        ({ merchantName, category, isAbroad }) =>
          [merchantName, category, isAbroad].filter(Boolean).length === 1,
        'must have one of merchantName, category and isAbroad',
      ),
    output: cardRuleSchema,
    refusals: ['not_found', 'pot_locked', 'too_many_card_rules'],
  },
  deleteCardRule: {
    summary: 'End a rule. Payments that it sent to a pot stay there.',
    method: 'DELETE',
    path: '/card-rules/:ruleId',
    access: 'accountHolder',
    input: z.strictObject({ ruleId: id }),
    output: nothing,
    refusals: ['not_found'],
  },
  declineRuleOffer: {
    summary: 'Stop suggesting this rule.',
    method: 'DELETE',
    path: '/card-rule-offers/:offerId',
    access: 'accountHolder',
    input: z.strictObject({ offerId: id }),
    output: nothing,
    refusals: ['not_found'],
  },
  listShops: {
    summary: 'Up to 100 shops where the card has paid lately, the most visited first.',
    method: 'GET',
    path: '/shops',
    access: 'accountHolder',
    input: nothing,
    output: z.object({
      shops: z.array(
        z.object({ partyKey: z.string(), name: z.string(), category: categorySchema }),
      ),
    }),
    refusals: [],
  },
} as const satisfies EndpointTable;
