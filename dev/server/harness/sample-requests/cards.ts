import { amountCents, later, once, type SampleRequests } from './sample.ts';

export const cardSamples = {
  orderCard: () => once({}),
  activateCard: async (her) => once({ ...(await her.customer.orderCard()), pin: '7391' }),
  freezeCard: async (her) => ({ cardId: await her.card(), isFrozen: true }),
  unfreezeCard: async (her) => once({ cardId: await her.card() }),
  linkCard: async (her) => ({
    cardId: await her.card(),
    potId: await her.emptyPot(),
    until: later,
  }),
  blockCard: async (her) => ({ cardId: await her.card() }),
  repay: async (her) => once({ potId: await her.fullPotBesideDebt(), amountCents }),
} satisfies Partial<SampleRequests>;
