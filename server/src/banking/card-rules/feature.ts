import type { Feature } from '../../bank/feature.ts';
import { declineRuleOffer, deleteCardRule, listCardRules, setCardRule } from './card-rules.ts';
import { listShops } from './shops.ts';

export const cardRulesFeature = {
  handlers: { listCardRules, setCardRule, deleteCardRule, declineRuleOffer, listShops },
} satisfies Feature;
