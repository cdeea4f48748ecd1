import { randomUUID } from 'node:crypto';
import { nothing, type SampleRequests, type Whole } from './sample.ts';

export const cardRuleSamples = {
  listCardRules: nothing,
  // A rule has only one of its three scopes.
  setCardRule: async (her) =>
    ({ potId: await her.emptyPot(), merchantName: 'Buurtsuper' }) as Whole<'setCardRule'>,
  async deleteCardRule(her) {
    const { id } = await her.api.setCardRule({ potId: await her.emptyPot(), isAbroad: true });
    return { ruleId: id };
  },
  async declineRuleOffer(her) {
    const potId = await her.fullPot();

    for (let visits = 0; visits < 3; visits += 1) {
      const transactionId = await her.settledCardPayment();
      await her.api.changePayingPot({ transactionId, potId, idempotencyKey: randomUUID() });
    }

    const { offer } = await her.api.listCardRules();
    if (!offer) throw new Error('Three corrections made no offer');

    return { offerId: offer.id };
  },
  listShops: nothing,
} satisfies Partial<SampleRequests>;
