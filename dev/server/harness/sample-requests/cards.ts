import { amountCents, later, once, type SampleRequests } from './sample.ts';

export const cardSamples = {
  orderCard: () => once({}),
  activateCard: async (her) => once({ ...(await her.customer.orderCard()), pin: '7391' }),
  freezeCard: async (her) => ({ cardId: await her.card(), isFrozen: true }),
  unfreezeCard: async (her) => once({ cardId: await her.card() }),
  switchOffCardUse: async (her) => ({ cardId: await her.card(), use: 'cash' }),
  async switchOnCardUse(her) {
    const control = { cardId: await her.card(), use: 'cash' } as const;
    await her.api.switchOffCardUse(control);

    return once(control);
  },
  changePin: async (her) => once({ cardId: await her.card(), pin: '5082' }),
  linkCard: async (her) => ({
    cardId: await her.card(),
    potId: await her.emptyPot(),
    until: later,
  }),
  blockCard: async (her) => ({ cardId: await her.card() }),
  repay: async (her) => once({ potId: await her.fullPotBesideDebt(), amountCents }),

  getOnlinePurchase: async (her) => ({ purchaseId: (await her.waitingPurchase()).purchaseId }),
  approveOnlinePurchase: async (her) =>
    once({ ...(await her.waitingPurchase()), potId: await her.fullPot() }),
  declineOnlinePurchase: async (her) => ({ purchaseId: (await her.waitingPurchase()).purchaseId }),
} satisfies Partial<SampleRequests>;
