import { randomUUID } from 'node:crypto';
import { basename } from 'node:path/posix';
import { addDays, daySchema } from '@pots/contract';
import { listForOperators } from '@pots/server/exceptions/exceptions.ts';
import { inviteOperator } from '@pots/server/operators/invitations.ts';
import type { TestBank } from '../test-bank.ts';
import { sampleRequests } from '../testing/sample-requests.ts';
import { landlord } from '../testing/samples.ts';
import { Scene } from '../testing/scene.ts';
import type { TestCustomer } from '../testing/test-customer.ts';
import { TestOperator } from '../testing/test-operator.ts';
import type { Fields } from './sample.ts';

export interface Office {
  bank: TestBank;
  operator: TestOperator;
  customer: TestCustomer;
}

/** What makes a visit succeed: the parameter in its path, and its form or its query string. */
export interface VisitSample {
  parameter?: string;
  form?: Fields;
  query?: Fields;
}

const note = 'Checked by phone';
const promotion = {
  title: 'Spring',
  body: 'Save more',
  startsAt: '2027-03-01T09:00',
  endsAt: '2027-04-01T09:00',
};

const samples: Record<string, (office: Office) => VisitSample | Promise<VisitSample>> = {
  async '/admin/sign-in'({ bank }) {
    const { email, password } = await bank.signedInOperator();
    return { form: { email, password } };
  },

  async '/admin/invitations/:token'({ bank }) {
    const { name, email, password } = new TestOperator(bank);
    const link = await inviteOperator(bank.server.bank);

    return { parameter: basename(link), form: { name, email, password } };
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
    const decided = await newestId(bank, 'identitySubmissions');
    await (await bank.registeredCustomer()).submitIdentity();

    return {
      parameter: await newestId(bank, 'identitySubmissions'),
      form: { verdict: 'other', ownWords: 'The photo is blurred' },
      query: { decided },
    };
  },

  async '/admin/recoveries/:id'({ bank }) {
    const her = new Scene(bank, await bank.approvedCustomer());
    await her.api.sendRecoverySelfie(await sampleRequests.sendRecoverySelfie(her));

    return { parameter: await newestId(bank, 'recoveries'), form: { decision: 'approved' } };
  },

  '/admin/customers': () => ({ query: { q: 'de Vries' } }),

  async '/admin/customers/:id'({ bank, customer }) {
    const { accountId } = await customer.overview();
    const { customerId } = await bank.db
      .selectFrom('accounts')
      .select('customerId')
      .where('id', '=', accountId)
      .executeTakeFirstOrThrow();
    const [latest] = await customer.transactions();

    return {
      parameter: customerId,
      form: { state: 'open', reason: note },
      query: { cursor: latest?.id },
    };
  },

  async '/admin/exceptions/:id'({ bank, customer }) {
    const unknownCard = { accountId: randomUUID(), cardId: randomUUID() };
    const refund = { type: 'refund', id: randomUUID(), amountCents: 1_00 } as const;
    await bank.cardNetwork.tellPots({ ...refund, ...unknownCard });

    const { iban } = await customer.overview();
    return { parameter: await newestId(bank, 'exceptions'), form: { note, iban } };
  },
  '/admin/exceptions/:id/verdict': async (office) => ({
    parameter: await stuckPayment(office),
    form: { verdict: 'failed', note },
  }),
  '/admin/exceptions/:id/retry': async (office) => ({
    parameter: await stuckPayment(office, await office.bank.approvedCustomer()),
  }),

  '/admin/rates': () => ({ form: nextRate() }),
  '/admin/rates/schedule': () => ({ form: nextRate() }),

  async '/admin/rates/:id'({ bank, operator }) {
    const { annualPercent, validFrom } = nextRate();
    await operator.scheduleRate(annualPercent, validFrom);

    return { parameter: await newestId(bank, 'interestRates') };
  },

  '/admin/promotions/new': () => ({ form: promotion }),
  '/admin/promotions/:id': async ({ operator }) => ({
    parameter: basename((await operator.submit('/admin/promotions/new', promotion)).path),
    form: promotion,
  }),

  async '/admin/operators/:id'({ bank }) {
    await bank.signedInOperator();
    return { parameter: await newestId(bank, 'operators') };
  },

  '/admin/audit-log': () => ({ query: { before: 10 } }),
};

/** A photo or a button below a page shares that page's parameter. A plain page needs no sample. */
export async function sampleVisit(office: Office, path: string): Promise<VisitSample> {
  if (samples[path]) return samples[path](office);

  const page = /^.*:\w+/u.exec(path)?.[0];
  if (!page) return {};
  if (!samples[page]) throw new Error(`Add a sample for ${path}`);

  return { parameter: (await samples[page](office)).parameter };
}

async function stuckPayment({ bank, customer }: Office, ourPayee?: TestCustomer): Promise<string> {
  const { accountId } = await customer.overview();
  const { iban } = ourPayee ? await ourPayee.overview() : landlord;
  const potId = (await customer.mainPot()).id;
  const { id } = await customer.transfer({ ...landlord, iban, potId, amountCents: 1_00 });

  const kind = ourPayee ? 'stuck_between_customers' : 'stuck_payment';
  await listForOperators(bank.server.bank, { kind, reference: id, accountId, detail: 'Stuck' });

  return newestId(bank, 'exceptions');
}

let lastRateDay = daySchema.parse('2028-01-01');

/** A day takes one rate. */
function nextRate(): { annualPercent: string; validFrom: string } {
  lastRateDay = addDays(lastRateDay, 1);

  return { annualPercent: '1.5', validFrom: lastRateDay };
}

async function newestId(
  { db }: TestBank,
  table: 'identitySubmissions' | 'recoveries' | 'exceptions' | 'interestRates' | 'operators',
): Promise<string> {
  const rows = await db.selectFrom(table).select('id').orderBy('id').execute();

  // Ids of version 7 sort by time. A migration's own rows have random ones.
  const newest = rows.findLast(({ id }) => id[14] === '7');
  if (!newest) throw new Error(`There is nothing in ${table}`);

  return newest.id;
}
