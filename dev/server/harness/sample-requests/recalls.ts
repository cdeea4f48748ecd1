import { once, type SampleRequests } from './sample.ts';

export const recallSamples = {
  getRecall: async (her) => ({ recallId: (await her.askedRecall()).id }),
  async agreeToRecall(her) {
    const { id: recallId, transaction } = await her.askedRecall();
    const { potId, amountCents, counterpartyIban: iban } = transaction;

    return once({ recallId, potId, amountCents, iban });
  },
  refuseRecall: async (her) => ({ recallId: (await her.askedRecall()).id }),
} satisfies Partial<SampleRequests>;
