import { period, type SampleRequests } from './sample.ts';

export const activitySamples = {
  async listTransactions(her) {
    const { id, potId, type } = await her.transaction();
    return { cursor: id, potId, type, search: 'rent', ...period, limit: 10 };
  },
  getTransaction: async (her) => ({ transactionId: (await her.transaction()).id }),
  listRefunds: async (her) => ({ transactionId: await her.bookedPayment() }),
  resolveKey: async (her) => ({ idempotencyKey: (await her.transaction()).idempotencyKey }),
} satisfies Partial<SampleRequests>;
