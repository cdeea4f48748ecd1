import { randomUUID } from 'node:crypto';
import { basename } from 'node:path/posix';
import { addDays, daySchema } from '@pots/contract';
import { inviteOperator } from '@pots/server/identity/operators/invitations.ts';
import { offerPasswordReset } from '@pots/server/identity/operators/password-resets.ts';
import { sampleRequests } from '../../harness/sample-requests.ts';
import { Scene } from '../../harness/scene.ts';
import type { TestBank } from '../../harness/test-bank.ts';
import { TestOperator } from '../../harness/test-operator.ts';
import { SECTION_SAMPLES } from './section-samples/all.ts';
import type { Office, SectionSamples, VisitSample } from './section-samples/office.ts';

export const samplePromotion = {
  title: 'Spring',
  body: 'Save more',
  dutchTitle: 'Lente',
  dutchBody: 'Spaar meer',
  startsAt: '2027-03-01T09:00',
  endsAt: '2027-04-01T09:00',
};

let lastBirthDate = daySchema.parse('1970-01-01');
let lastRateDay = daySchema.parse('2028-01-01');

const samples: NonNullable<SectionSamples['pages']> = {
  '/admin/invitations/:token': async ({ bank }) => ({
    parameter: basename(await inviteOperator(bank.server.bank)),
  }),

  async '/admin/password-resets/:token'({ bank }) {
    const forgetful = await bank.signedInOperator();

    return {
      parameter: basename(await offerPasswordReset(bank.server.bank, await forgetful.id())),
    };
  },

  async '/admin/codes/:challengeId'({ bank }) {
    const newcomer = new TestOperator(bank);
    const { name, email, password } = newcomer;
    const link = await inviteOperator(bank.server.bank);
    const { path } = await newcomer.submit(link, { name, email, password });

    return { parameter: basename(path), form: { code: bank.mailbox.codeFor(email) } };
  },

  '/admin/identity': async ({ bank }) => ({
    query: { decided: await newestId(bank, 'identitySubmissions') },
  }),

  async '/admin/identity/:id'({ bank }) {
    // Without namesakes, so that every case has its buttons in the same place.
    lastBirthDate = addDays(lastBirthDate, 1);
    await (await bank.registeredCustomer()).submitIdentity({ birthDate: lastBirthDate });

    return { parameter: await newestId(bank, 'identitySubmissions') };
  },

  async '/admin/recoveries/:id'({ bank }) {
    const her = new Scene(bank, await bank.approvedCustomer());
    await her.api.sendRecoverySelfie(await sampleRequests.sendRecoverySelfie(her));

    return { parameter: await newestId(bank, 'recoveries') };
  },

  async '/admin/customers/:id'({ bank, customer }) {
    const { accountId } = await customer.overview();
    const { customerId } = await bank.db
      .selectFrom('accounts')
      .select('customerId')
      .where('id', '=', accountId)
      .executeTakeFirstOrThrow();
    const [latest] = await customer.transactions();

    return { parameter: customerId, query: { cursor: latest?.id } };
  },

  async '/admin/exceptions/:id'({ bank }) {
    const unknownCard = { accountId: randomUUID(), cardId: randomUUID() };
    const refund = { type: 'refund', id: randomUUID(), amountCents: 1_00 } as const;
    await bank.cardNetwork.tellPots({ ...refund, ...unknownCard });

    return { parameter: await newestId(bank, 'cases') };
  },

  async '/admin/rates/:id'({ bank, operator }) {
    const { annualPercent, validFrom } = nextRate();
    await operator.scheduleRate(annualPercent, validFrom);

    return { parameter: await newestId(bank, 'interestRates') };
  },

  '/admin/promotions/:id': async ({ operator }) => ({
    parameter: basename((await operator.submit('/admin/promotions/new', samplePromotion)).path),
  }),

  '/admin/operators/:id': async ({ bank }) => ({
    parameter: await (await bank.signedInOperator()).id(),
  }),

  '/admin/approvals/:id': async ({ bank }) => ({
    parameter: await askedBy(await bank.signedInOperator()),
  }),

  '/admin/exceptions': () => ({ query: { kind: 'unknown_card', after: randomUUID() } }),

  '/admin/audit-log': async (office) => ({
    query: { ...(await auditFilters(office)), before: 10 },
  }),
  '/admin/audit-log/export': async (office) => ({ query: await auditFilters(office) }),
};

for (const { pages } of SECTION_SAMPLES) Object.assign(samples, pages);

export async function openOffice(bank: TestBank): Promise<Office> {
  const customer = await bank.approvedCustomer();
  await bank.payIn(customer, { amountCents: 1000_00 });

  // So that whatever takes a second operator is asked, from the first sample on.
  await bank.signedInOperator();

  return { bank, customer, operator: await bank.signedInOperator() };
}

/** A photo or a button below a page shares that page's parameter. A plain page needs no sample. */
export async function sampleVisit(office: Office, path: string): Promise<VisitSample> {
  await resumePayments(office);
  if (samples[path]) return samples[path](office);

  const page = /^.*:\w+/u.exec(path)?.[0];
  if (!page) return {};
  if (!samples[page]) throw new Error(`Add a sample for ${path}`);

  return { parameter: (await samples[page](office)).parameter };
}

/** An earlier button may have paused the payments that a sample makes. */
export async function resumePayments({ bank }: Office): Promise<void> {
  await bank.db.deleteFrom('stoppages').execute();
}

/** The id of a new request for approval. */
export async function askedBy(operator: TestOperator): Promise<string> {
  return basename((await operator.submit('/admin/operators', nextInvitation())).path);
}

export function nextInvitation(): { email: string; role: string } {
  return { email: `newcomer-${randomUUID()}@pots.example`, role: 'support' };
}

async function auditFilters({ operator, customer }: Office): Promise<VisitSample['query']> {
  return {
    operator: await operator.id(),
    customer: customer.email,
    action: 'joined',
    from: '2027-01-01',
    to: '2027-12-31',
    review: 'unreviewed',
  };
}

/** A day takes one rate. */
export function nextRate(): { annualPercent: string; validFrom: string } {
  lastRateDay = addDays(lastRateDay, 1);

  return { annualPercent: '0.75', validFrom: lastRateDay };
}

export async function newestId(
  { db }: TestBank,
  table: 'identitySubmissions' | 'recoveries' | 'cases' | 'interestRates',
): Promise<string> {
  const rows = await db.selectFrom(table).select('id').orderBy('id').execute();

  // Ids of version 7 sort by time. A migration's own rows have random ones.
  const newest = rows.findLast(({ id }) => id[14] === '7');
  if (!newest) throw new Error(`There is nothing in ${table}`);

  return newest.id;
}
