import type { Scene } from '../scene.ts';
import { amountCents, nothing, once, type SampleRequests, type Whole } from './sample.ts';

async function openDispute(her: Scene): Promise<Whole<'openDispute'>> {
  const transactionId = await her.bookedPayment();

  return once({
    transactionId,
    reason: 'wrong_account',
    amountCents,
    explanation: 'A typing error',
  });
}

async function herDispute(her: Scene): Promise<{ disputeId: string }> {
  return { disputeId: (await her.api.openDispute(await openDispute(her))).id };
}

export const disputeSamples = {
  paymentHelp: async (her) => ({ transactionId: await her.bookedPayment() }),
  openDispute,
  listDisputes: nothing,
  getDispute: herDispute,
  withdrawDispute: herDispute,
} satisfies Partial<SampleRequests>;
