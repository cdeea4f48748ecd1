import { formatIban, formatPhone, fullName, limits } from '@pots/contract';
import { html } from 'hono/html';
import type { CustomerFile } from '../../../banking/customers/customers.ts';
import type { Html } from '../../pages/html.ts';
import { badge, date, inWords, table } from '../../pages/parts.ts';

/** With what tells namesakes apart. */
export function customersTable(customers: CustomerFile[]): Html {
  return html`${table(customers, 'Nobody matches.', {
    Name: (customer) =>
      html`<a href="/admin/customers/${customer.id}">${fullName(customer)}</a>
        <small>Born ${date(customer.birthDate)}</small>`,
    Contact: ({ email, phone }) => html`${email} <small>${formatPhone(phone)}</small>`,
    Address: ({ street, postcode, city }) => html`${street} <small>${postcode} ${city}</small>`,
    Account: (customer) =>
      html`${customerBadge(customer)} <small>${formatIban(customer.iban ?? '')}</small>`,
  })}
  ${
    customers.length === limits.pageRows &&
    html`<p class="muted">
      Only ${customers.length} are shown. Search more precisely to find others.
    </p>`
  }`;
}

export function customerBadge({ state, kycState }: CustomerFile): Html {
  return badge(state === 'open' ? 'good' : 'warning', inWords(state ?? kycState));
}
