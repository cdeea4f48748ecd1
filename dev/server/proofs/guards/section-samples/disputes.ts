import { once } from '../../../harness/sample-requests/sample.ts';
import { landlord } from '../../../harness/samples.ts';
import type { Office, SectionSamples, VisitSample } from './office.ts';

/** For more than one operator may refund alone. */
async function reportedScam({ bank }: Office): Promise<VisitSample> {
  const amountCents = 300_00;
  const customer = await bank.approvedCustomer();
  const { Main: potId } = await bank.fillPots(customer, { Main: amountCents });

  const { id: transactionId } = await customer.transfer({ ...landlord, potId, amountCents });
  await bank.otherBank.tellPots({ txId: transactionId, state: 'booked' });
  const { id } = await customer.api.openDispute(
    once({ transactionId, reason: 'scammed', amountCents }),
  );

  return { parameter: id };
}

export const disputesSamples: SectionSamples = {
  pages: {
    '/admin/disputes': async (office) => ({
      query: { before: (await reportedScam(office)).parameter ?? '' },
    }),
    '/admin/disputes/:id': reportedScam,
  },
  buttons: {
    '/admin/disputes/:id': {
      Decide: async (office) => ({
        ...(await reportedScam(office)),
        form: { ruling: 'for_now', note: 'The caller posed as the bank' },
      }),
    },
  },
};
