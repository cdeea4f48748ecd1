import { html } from 'hono/html';
import { z } from 'zod';
import { setAccountState, stateChanges } from '../../../banking/customers/account-state.ts';
import { addNote } from '../../../banking/customers/notes.ts';
import { searchCustomers } from '../../../banking/customers/search.ts';
import type { Draw, Section } from '../../pages/section.ts';
import { addActionRoutes, withReason } from './action.ts';
import { careActions } from './care-actions.ts';
import { customersTable } from './customers-table.ts';
import { endingActions, estateApproval, estateCasePart } from './ending-actions.ts';
import { overviewTab } from './overview.ts';
import { paymentsTab } from './payments-tab.ts';
import { historyTab, messagesTab, noteSchema, notesTab } from './record-tabs.ts';

const stateSchema = withReason.extend({ state: z.enum(stateChanges) });

export const customersSection: Section = {
  menu: { group: 'Records', label: 'Customers', path: '/customers', right: 'serve_customers' },
  approvals: [estateApproval],
  caseParts: { death: estateCasePart },

  routes(needing) {
    const routes = needing('serve_customers');

    routes.page('/customers', newestCustomers);
    routes.formPage('/customers/:id', overviewTab);
    routes.page('/customers/:id/payments', paymentsTab);
    routes.page('/customers/:id/messages', messagesTab);
    routes.formPage('/customers/:id/notes', notesTab);
    routes.page('/customers/:id/history', historyTab);

    routes.form(
      '/customers/:id',
      { schema: stateSchema, page: overviewTab },
      async ({ context, id, home }, change) => {
        await setAccountState(context, id, change);
        return `${home}?done=true`;
      },
    );

    routes.form(
      '/customers/:id/notes',
      { schema: noteSchema, page: notesTab },
      async ({ context, id, home }, { text }) => {
        await addNote(context, id, text);
        return `${home}/notes`;
      },
    );

    for (const action of [...careActions, ...endingActions]) addActionRoutes(needing, action);
  },
};

const newestCustomers: Draw = async ({ context }) => ({
  title: 'Customers',
  body: html`<h1>Customers</h1>
    <p class="muted">The newest come first. The search box above finds anyone.</p>
    ${customersTable(await searchCustomers(context, ''))}`,
});
