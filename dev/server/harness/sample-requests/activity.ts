import { landlord } from '../samples.ts';
import { nothing, period, type SampleRequests } from './sample.ts';

const filter = {
  category: 'home',
  partyKey: landlord.iban,
  search: 'rent',
  ...period,
  view: 'folded',
} as const;

export const activitySamples = {
  async listTransactions(her) {
    const { id, potId, type } = await her.transaction();
    return { ...filter, cursor: id, potId, type, limit: 10 };
  },
  async sumTransactions(her) {
    const { potId, type } = await her.transaction();
    return { ...filter, potId, type };
  },
  getTransaction: async (her) => ({ transactionId: (await her.transaction()).id }),
  getStory: async (her) => ({ transactionId: await her.bookedPayment() }),
  getReceipt: async (her) => ({ transactionId: await her.bookedPayment(), language: 'nl' }),
  listRefunds: async (her) => ({ transactionId: await her.bookedPayment() }),
  resolveKey: async (her) => ({ idempotencyKey: (await her.transaction()).idempotencyKey }),

  setNote: async (her) => ({ transactionId: await her.bookedPayment(), note: 'The deposit' }),
  setCategory: async (her) => ({
    transactionId: await her.bookedPayment(),
    category: 'travel',
    isForAlways: true,
  }),

  monthInsights: (her) => ({ month: her.inDays(0) }),
  async listMonthLines(her) {
    const cursor = await her.bookedPayment();
    const { id: potId } = await her.customer.mainPot();
    const { category, partyKey } = filter;

    return { month: her.inDays(0), side: 'out', potId, category, partyKey, cursor, limit: 10 };
  },
  listRecurring: nothing,
} satisfies Partial<SampleRequests>;
