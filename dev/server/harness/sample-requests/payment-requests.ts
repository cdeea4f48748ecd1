import { tokenOfRequestLink, type PaymentRequest } from '@pots/contract';
import type { Scene } from '../scene.ts';
import { amountCents, once, type SampleRequests } from './sample.ts';

const description = 'Dinner';

async function ownRequest({ customer }: Scene): Promise<PaymentRequest> {
  return customer.requestMoney({ potId: (await customer.mainPot()).id, amountCents, description });
}

function tokenOf({ url }: PaymentRequest): string {
  return tokenOfRequestLink(url) ?? '';
}

export const paymentRequestSamples = {
  requestMoney: async (her) => once({ potId: await her.emptyPot(), amountCents, description }),
  splitPayment: async (her) =>
    once({ transactionId: await her.bookedPayment(), sharesCents: [50], description }),

  async listPaymentRequests(her) {
    const split = once({ transactionId: await her.bookedPayment(), sharesCents: [50] });
    await her.api.splitPayment(split);

    return {
      transactionId: split.transactionId,
      state: 'open',
      cursor: (await ownRequest(her)).id,
      limit: 10,
    };
  },
  getPaymentRequest: async (her) => ({ requestId: (await ownRequest(her)).id }),
  closePaymentRequest: async (her) => ({ requestId: (await ownRequest(her)).id }),
  async settleShare(her) {
    const { id: requestId, shares } = await ownRequest(her);
    return { requestId, shareId: shares[0]?.id ?? '', isSettled: true };
  },

  getReceivedRequest: async (her) => ({ token: tokenOf(await ownRequest(her)) }),
  payReceivedRequest: async (her) =>
    once({
      token: tokenOf(await ownRequest(await her.friend())),
      potId: await her.fullPot(),
      amountCents,
    }),
} satisfies Partial<SampleRequests>;
