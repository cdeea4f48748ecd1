import { basename, dirname } from 'node:path/posix';
import { launches, type AccountState, type Launch } from '@pots/contract';
import { openCase } from '@pots/server/payments/cases.ts';
import { landlord } from '../../harness/samples.ts';
import type { TestCustomer } from '../../harness/test-customer.ts';
import { TestOperator } from '../../harness/test-operator.ts';
import {
  askedBy,
  newestId,
  nextInvitation,
  nextRate,
  resumePayments,
  samplePromotion,
  sampleVisit,
} from './back-office-samples.ts';
import { backOfficeRoutesOf, type Route } from './routes.ts';
import type { Fields } from './sample.ts';
import { SECTION_SAMPLES } from './section-samples/all.ts';
import type { ButtonSample, Office, Prepare } from './section-samples/office.ts';

/** A button that sends a form. */
export interface Button {
  label: string;
  route: Route;
  /** The page to start from. */
  page: Route;
  /** Makes something new for it to act on. */
  prepare(): Promise<ButtonSample>;
}

const note = 'Checked by phone';
const editedPromotion = { ...samplePromotion, body: 'Save even more' };

const PAGE_OF_LAUNCH: Record<Launch, string> = {
  direct_debits: 'direct-debits',
  periodic_payments: 'periodic-payments',
  notifications: 'notifications',
};

/** For each form's path, its buttons by label. The first has the most fields. */
const samples: Record<string, Record<string, Prepare>> = {
  '/admin/sign-in': {
    async Continue({ bank }) {
      const { email, password } = await bank.signedInOperator();
      return { form: { email, password } };
    },
  },
  '/admin/invitations/:token': {
    Continue(office, path) {
      const { name, email, password } = new TestOperator(office.bank);
      return typing({ name, email, password })(office, path);
    },
  },
  '/admin/password-resets/:token': {
    Continue: typing({ password: 'a tulip on the Keizersgracht' }),
  },
  '/admin/codes/:challengeId': { 'Sign in': sampleVisit },
  '/admin/sign-out': { 'Sign out': sampleVisit },

  '/admin/identity/:id': {
    Reject: typing({ verdict: 'other', ownWords: 'The photo is blurred' }),
    Approve: typing({ verdict: 'approve' }),
  },
  '/admin/recoveries/:id': {
    Approve: typing({ decision: 'approved' }),
    Reject: typing({ decision: 'rejected' }),
  },
  '/admin/customers/:id': {
    Block: turningAccount('open', 'blocked'),
    Unblock: turningAccount('blocked', 'open'),
    Reopen: turningAccount('closed', 'reopened'),
    async 'Take the block over'({ bank, ...office }, path) {
      const blocking = await turningAccount('open', 'kept_blocked')({ bank, ...office }, path);
      const support = await bank.signedInOperator('support');
      await support.submit(`/admin/customers/${blocking.parameter}`, {
        state: 'blocked',
        reason: note,
      });

      return blocking;
    },
  },

  '/admin/exceptions/:id': {
    async Resolve(office, path) {
      const { iban } = await office.customer.overview();
      return typing({ note, iban })(office, path);
    },
  },
  '/admin/exceptions/:id/verdict': {
    'End the payment': async (office) => ({
      parameter: await stuckPayment(office),
      form: { verdict: 'failed', note },
    }),
  },
  '/admin/exceptions/:id/retry': {
    'Try again now': async (office) => ({
      parameter: await stuckPayment(office, await office.bank.approvedCustomer()),
    }),
  },

  '/admin/rates': { 'Preview the change': () => ({ form: nextRate() }) },
  '/admin/rates/schedule': {
    'Schedule this rate': () => ({ form: nextRate(), after: 'Preview the change' }),
  },
  '/admin/rates/:id/withdraw': { 'Withdraw this rate': sampleVisit },

  '/admin/promotions/new': { 'Save and preview': typing(samplePromotion) },
  '/admin/promotions/:id': {
    'Save and preview': typing(editedPromotion),
    'Save for customers': onPublishedPromotion(editedPromotion),
  },
  '/admin/promotions/:id/published': { Publish: typing(editedPromotion) },
  '/admin/promotions/:id/ended': { 'End now': onPublishedPromotion({}) },

  ...Object.fromEntries(
    launches.map((feature) => [
      `/admin/launches/${PAGE_OF_LAUNCH[feature]}`,
      { Launch: beforeLaunchOf(feature) },
    ]),
  ),

  '/admin/approvals/:id/approve': { Approve: sampleVisit },
  '/admin/approvals/:id/decline': { Decline: typing({ reason: 'I do not know them' }) },
  '/admin/approvals/:id/withdraw': {
    'Withdraw the request': async ({ operator }) => ({ parameter: await askedBy(operator) }),
  },

  '/admin/operators': { 'Invite an operator': () => ({ form: nextInvitation() }) },
  '/admin/operators/:id/role': { 'Change the role': typing({ role: 'compliance' }) },
  '/admin/operators/:id/password-reset': { 'Make a link': sampleVisit },
  '/admin/operators/:id/disable': { Disable: sampleVisit },
  '/admin/operators/:id/enable': {
    async Enable(office, path) {
      const { parameter } = await sampleVisit(office, path);
      const { operator } = office;
      await operator.seconded(operator.submit(`/admin/operators/${parameter}/disable`, {}));

      return { parameter };
    },
  },
};

for (const { buttons } of SECTION_SAMPLES) Object.assign(samples, buttons);

/** Every queue has these. */
const takingButtons: Record<string, Prepare> = {
  'Take it': typing({ assignment: 'take' }),
  'Give it back': afterTaking(({ operator }) => Promise.resolve(operator), 'give_back'),
  'Take it over': afterTaking(({ operator }) => operator.colleague(), 'take'),
};

/** The buttons of every form that the back office has a route for. */
export function buttonsOf(office: Office): Button[] {
  const routes = backOfficeRoutesOf(office.bank);
  const pages = routes.filter(({ method }) => method === 'GET').map(({ path }) => path);

  return routes
    .filter(({ method }) => method !== 'GET')
    .flatMap((route) => {
      const { path } = route;
      const buttons = path.endsWith('/assignment') ? takingButtons : samples[path];
      if (!buttons) throw new Error(`Add a sample for each button of ${path}`);

      return Object.entries(buttons).map(([label, prepare]) => ({
        label,
        route,
        page: { method: 'GET', path: pages.includes(path) ? path : dirname(path) },

        async prepare() {
          await resumePayments(office);
          return prepare(office, path);
        },
      }));
    });
}

function typing(form: Fields): Prepare {
  return async (office, path) => ({ ...(await sampleVisit(office, path)), form });
}

function afterTaking(
  taker: (office: Office) => Promise<TestOperator>,
  assignment: string,
): Prepare {
  return async (office, path) => {
    const { parameter = '' } = await sampleVisit(office, path);
    await (await taker(office)).submit(path.replace(':id', parameter), { assignment: 'take' });

    return { parameter, form: { assignment } };
  };
}

function turningAccount(from: AccountState, state: string): Prepare {
  return async (office, path) => {
    const customer = await office.bank.approvedCustomer();
    await office.bank.setAccountState(customer, from);

    return typing({ state, reason: note })({ ...office, customer }, path);
  };
}

function onPublishedPromotion(form: Fields): Prepare {
  return async ({ operator }) => ({
    parameter: basename(await operator.publishPromotion(samplePromotion)),
    form,
  });
}

/** No page undoes a launch, so this goes behind the bank's back. */
function beforeLaunchOf(feature: Launch): Prepare {
  return async ({ bank }) => {
    await bank.db.deleteFrom('launches').where('feature', '=', feature).execute();

    return {};
  };
}

async function stuckPayment({ bank, customer }: Office, ourPayee?: TestCustomer): Promise<string> {
  const { accountId } = await customer.overview();
  const { iban } = ourPayee ? await ourPayee.overview() : landlord;
  const potId = (await customer.mainPot()).id;
  const { id } = await customer.transfer({ ...landlord, iban, potId, amountCents: 1_00 });

  const kind = ourPayee ? 'stuck_between_customers' : 'stuck_payment';
  await openCase(bank.server.bank, { kind, reference: id, accountId, detail: 'Stuck' });

  return newestId(bank, 'cases');
}
