import { formatIban, limits, salvageText } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { readPasted } from '../../../banking/customers/pasted.ts';
import { searchCustomers } from '../../../banking/customers/search.ts';
import { checked } from '../../../platform/http/problems.ts';
import { searchPayments } from '../../../reporting/payment-files/search-payments.ts';
import type { Html } from '../../pages/html.ts';
import type { Draw, Section } from '../../pages/section.ts';
import { customersTable } from '../customer/customers-table.ts';
import { dealingsPart, exportDealings } from './dealings.ts';
import { paymentPage } from '../payment/payment-page.ts';
import { paymentsTable } from '../payment/payments-table.ts';

const searchSchema = z.object({ q: z.string().default(''), after: z.uuid().optional() });

export const searchSection: Section = {
  routes(needing) {
    needing('serve_customers').page('/search', searchPage);
    needing('serve_customers').page('/payments/:id', paymentPage);
    needing('read_records').download('/search/export', exportDealings);
  },
};

const searchPage: Draw = async ({ context, query }) => {
  const { q, after } = checked(searchSchema, query);
  const text = salvageText(q, limits.emailLength);
  if (text === '') return '/admin/customers';

  const { iban } = readPasted(text);
  const customers = await searchCustomers(context, text);
  const payments = await searchPayments(context, text);
  const dealings = iban && (await dealingsPart(context, iban, after));

  const [onlyPage, ...otherPages] = [
    ...customers.map(({ id }) => `/admin/customers/${id}`),
    ...payments.map(({ id }) => `/admin/payments/${id}`),
  ];
  if (onlyPage && otherPages.length === 0 && !dealings) return onlyPage;

  return {
    title: 'Search',
    body: html`<h1>${iban ? formatIban(iban) : html`Results for <q>${text}</q>`}</h1>
      ${
        customers.length > 0 &&
        html`<h2>${iban ? 'Its holder' : 'Customers'}</h2>
          ${customersTable(customers)}`
      }
      ${
        payments.length > 0 &&
        html`<h2>Payments</h2>
          ${paymentsTable(payments, '', {
            Customer: ({ customerId, customerName }) =>
              html`<a href="/admin/customers/${customerId}">${customerName}</a>`,
          })}
          ${payments.length === limits.pageRows && html`<p class="muted">Only ${payments.length} are shown.</p>`}`
      }
      ${dealings} ${!onlyPage && !dealings && nothingFound(iban)}`,
  };
};

function nothingFound(iban: string | undefined): Html {
  return html`<p class="card empty">
    ${
      iban
        ? 'No customer holds this IBAN, has paid it or was paid from it.'
        : 'Nothing matches. Try a part of the name, or check for a typing error. The IBAN of another bank and an id must be whole.'
    }
  </p>`;
}
