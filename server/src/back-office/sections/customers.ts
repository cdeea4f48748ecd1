import { formatIban, fullName, limits, salvageText } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { setAccountState } from '../../banking/customers/customers.ts';
import { searchCustomers } from '../../banking/customers/search.ts';
import { checked } from '../../platform/http/problems.ts';
import { field, table } from '../pages/parts.ts';
import { requiredLine, type Draw, type Section } from '../pages/section.ts';
import { customerPage, customerBadge } from './customer-page.ts';

const searchSchema = z.object({ q: z.string().default('') });
const stateSchema = z.object({
  state: z.enum(['open', 'blocked', 'reopened']),
  reason: requiredLine,
});

export const customersSection: Section = {
  menu: { group: 'Records', label: 'Customers', path: '/customers', right: 'serve_customers' },

  routes(needing) {
    const routes = needing('serve_customers');

    routes.page('/customers', searchPage);
    routes.formPage('/customers/:id', customerPage);

    routes.form(
      '/customers/:id',
      { schema: stateSchema, page: customerPage },
      async ({ context, id }, change) => {
        await setAccountState(context, id, change);
        return `/admin/customers/${id}`;
      },
    );
  },
};

const searchPage: Draw = async ({ context, query }) => {
  const text = salvageText(checked(searchSchema, query).q, limits.emailLength);
  const found = await searchCustomers(context, text);

  return {
    title: 'Customers',
    body: html`<h1>Customers</h1>
      <form class="card form-row" role="search">
        ${field({ label: 'Name, e-mail address or IBAN', name: 'q', type: 'search', value: text, isOptional: true })}
        <button>Search</button>
      </form>
      ${table(found, 'Nobody matches.', {
        Name: (row) => html`<a href="/admin/customers/${row.id}">${fullName(row)}</a>`,
        'E-mail': ({ email }) => email,
        IBAN: ({ iban }) => iban && formatIban(iban),
        State: customerBadge,
      })}
      ${found.length === limits.pageRows && html`<p class="muted">Only ${found.length} are shown. Search more precisely to find others.</p>`}`,
  };
};
