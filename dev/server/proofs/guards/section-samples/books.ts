import { randomUUID } from 'node:crypto';
import { landlord } from '../../../harness/samples.ts';
import type { TestBank } from '../../../harness/test-bank.ts';
import type { TestCustomer } from '../../../harness/test-customer.ts';
import type { Fields } from '../sample.ts';
import type { Office, Prepare, SectionSamples, VisitSample } from './office.ts';

const reason = 'Checked with the provider';
const small = { amount: '1,50', reason };

export const booksSamples: SectionSamples = {
  pages: {
    '/admin/books': () => ({ query: { day: '2027-01-04' } }),
    '/admin/books/trial-balance.csv': () => ({ query: { day: '2027-01-04' } }),
    '/admin/corrections': async ({ customer }) => ({
      query: { customer: await idOf(customer), before: 10 },
    }),
    '/admin/refunds/:id': bookedPayment,
    '/admin/credits/:id': newCustomer,
    '/admin/write-offs/:id': debtor,
    '/admin/corrections/:id/undo': bookedCredit,
  },

  buttons: {
    '/admin/refunds/:id': { Refund: typing(small, bookedPayment) },
    '/admin/credits/:id': { Credit: typing(small, newCustomer) },
    '/admin/write-offs/:id': { 'Write off': typing(small, debtor) },
    '/admin/corrections/:id/undo': { 'Take it back': typing({ reason }, bookedCredit) },
    '/admin/exceptions/:id/put-right': { 'Take the money again': typing({ reason }, lateTransfer) },
    '/admin/settlements': {
      'Book the settlement': () => ({
        form: { provider: 'clearing', direction: 'received', reference: randomUUID(), ...small },
      }),
    },
  },
};

function typing(form: Fields, subject: (office: Office) => Promise<VisitSample>): Prepare {
  return async (office) => ({ ...(await subject(office)), form });
}

async function newCustomer({ bank }: Office): Promise<VisitSample> {
  return { parameter: await idOf(await bank.approvedCustomer()) };
}

async function bookedPayment({ bank }: Office): Promise<VisitSample> {
  const txId = await pendingTransfer(bank);
  await bank.otherBank.tellPots({ txId, state: 'booked' });

  return { parameter: txId };
}

async function bookedCredit({ bank }: Office): Promise<VisitSample> {
  const customerId = await idOf(await bank.approvedCustomer());
  await (await bank.signedInOperator()).submit(`/admin/credits/${customerId}`, small);

  const credit = bank.db
    .selectFrom('corrections')
    .innerJoin('accounts', 'accounts.id', 'accountId')
    .select('corrections.id')
    .where((where) => where.and({ customerId }));
  return { parameter: (await credit.executeTakeFirstOrThrow()).id };
}

async function lateTransfer({ bank }: Office): Promise<VisitSample> {
  const txId = await pendingTransfer(bank);
  await bank.otherBank.tellPots({ txId, state: 'failed' });
  await bank.otherBank.tellPots({ txId, state: 'booked' });

  const opened = bank.db.selectFrom('cases').select('id').where('reference', '=', txId);
  return { parameter: (await opened.executeTakeFirstOrThrow()).id };
}

async function debtor({ bank }: Office): Promise<VisitSample> {
  const customer = await bank.approvedCustomer();
  await bank.payIn(customer, { amountCents: 1_00 });
  await customer.activeCard();
  const { authorisationId } = await bank.authoriseCard(customer, { amountCents: 1_00 });
  await bank.settleCard(authorisationId, { amountCents: 10_00 });

  return { parameter: await idOf(customer) };
}

async function pendingTransfer(bank: TestBank): Promise<string> {
  const customer = await bank.approvedCustomer();
  const { Main: potId } = await bank.fillPots(customer, { Main: 10_00 });

  return (await customer.transfer({ ...landlord, potId, amountCents: 10_00 })).id;
}

async function idOf({ api }: TestCustomer): Promise<string | undefined> {
  return (await api.profile()).customer?.id;
}
