import { landlord } from '../../../harness/samples.ts';
import type { TestCustomer } from '../../../harness/test-customer.ts';
import type { Fields } from '../sample.ts';
import type { Office, Prepare, SectionSamples } from './office.ts';

const reason = 'Checked by phone';
const death = { diedOn: '2027-01-02', reason };

export const customersSamples: SectionSamples = {
  pages: {
    '/admin/search': () => ({ query: { q: landlord.iban, after: crypto.randomUUID() } }),
    '/admin/search/export': () => ({ query: { iban: landlord.iban } }),

    async '/admin/payments/:id'({ customer }) {
      return { parameter: (await customer.transactions())[0]?.id };
    },

    async '/admin/customers/:id/payments'({ customer }) {
      const days = { from: '2027-01-01', to: '2027-12-31' };
      const potId = (await customer.mainPot()).id;

      return {
        parameter: await idOf(customer),
        query: { text: '1000', type: 'transfer_in', potId, ...days },
      };
    },
  },

  buttons: {
    '/admin/customers/:id/notes': { 'Add the note': onNewCustomer({ text: 'Prefers Dutch' }) },
    '/admin/customers/:id/secure': { 'Secure now': onNewCustomer({ reason }) },
    '/admin/customers/:id/unlock': {
      'Unlock now': onNewCustomer({ reason }, after('secure', { reason })),
    },
    '/admin/customers/:id/block-card': {
      'Block the card': onNewCustomer({ reason }, ({ customer }) => customer.activeCard()),
    },
    '/admin/customers/:id/sign-out': {
      async 'Sign it out'({ bank }) {
        const customer = await bank.approvedCustomer();
        const [phone] = (await customer.api.listPhones()).phones;

        return { parameter: await idOf(customer), form: { phoneId: phone?.id, reason } };
      },
    },
    '/admin/customers/:id/name': {
      'Save the name': onNewCustomer({ firstName: 'Hanna', lastName: 'de Vries', reason }),
    },
    '/admin/customers/:id/notice': { 'Give notice': onNewCustomer({ reason }) },
    '/admin/customers/:id/withdraw-notice': {
      'Withdraw the notice': onNewCustomer({ reason }, after('notice', { reason })),
    },
    '/admin/customers/:id/death': { 'Record the death': onNewCustomer(death) },
    '/admin/customers/:id/undo-death': {
      'Undo the record': onNewCustomer({ reason }, after('death', death)),
    },
    '/admin/customers/:id/estate': {
      'Pay the heirs': onNewCustomer(
        { name: 'Erven de Vries', iban: landlord.iban, reason },
        after('death', death),
      ),
    },
  },
};

type Setup = (office: Office) => Promise<unknown>;

function onNewCustomer(form: Fields, setUp?: Setup): Prepare {
  return async (office) => {
    const customer = await office.bank.approvedCustomer();
    // First, because a setup may sign their phone out.
    const parameter = await idOf(customer);
    await setUp?.({ ...office, customer });

    return { parameter, form };
  };
}

function after(action: string, form: Record<string, string>): Setup {
  return async ({ operator, customer }) =>
    operator.send(await operator.open(`/admin/customers/${await idOf(customer)}/${action}`), form);
}

async function idOf({ api }: TestCustomer): Promise<string | undefined> {
  return (await api.profile()).customer?.id;
}
