import { landlord } from '../samples.ts';
import { amountCents, type SampleRequests } from './sample.ts';

export const scamPauseSamples = {
  checkTransfer: (her) => ({ payee: landlord, amountCents, day: her.inDays(1) }),
  async cancelTransfer(her) {
    const transfer = { payeeName: 'Pots Kluisrekening', iban: 'LT121000011101001000' };
    const potId = await her.fullPot();
    const { id } = await her.customer.transfer({ ...transfer, potId, amountCents: 2600_00 });

    return { transactionId: id };
  },
} satisfies Partial<SampleRequests>;
