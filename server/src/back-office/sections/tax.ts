import { countriesNeedingNumber, limits } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import { may } from '../../identity/operators/roles.ts';
import { listUndeclared } from '../../identity/tax/missing.ts';
import { readTaxRecord, toTaxDetails } from '../../identity/tax/tax-details.ts';
import { checked } from '../../platform/http/problems.ts';
import type { Html } from '../pages/html.ts';
import { facts, nextPageLink, table, time } from '../pages/parts.ts';
import type { Draw, Section } from '../pages/section.ts';

export const taxSection: Section = {
  menu: { group: 'Records', label: 'Tax details', path: '/tax', right: 'investigate' },
  routes: (needing) => needing('investigate').page('/tax', missingPage),
};

const missingPage: Draw = async ({ context, query }) => {
  const { after } = checked(z.object({ after: z.uuid().optional() }), query);
  const rows = await listUndeclared(context.slowDb, after);
  const last = rows[limits.pageRows - 1];

  return {
    title: 'Missing tax details',
    body: html`<h1>Missing tax details</h1>
      <p class="muted">The app reminds these customers on Home. Nothing is blocked for them.</p>
      ${table(rows, 'Nobody is missing.', {
        Customer: ({ customerId, name, email }) =>
          html`<a href="/admin/customers/${customerId}">${name}</a> <small>${email}</small>`,
        'Tax country': ({ taxCountry }) => taxCountry,
        Missing: ({ declaredAt }) => (declaredAt ? 'A tax number' : 'Everything'),
        'Customer since': ({ openedAt }) => time(openedAt),
      })}
      ${last && nextPageLink('Later customers', { after: last.customerId })}`,
  };
};

/** For a customer's page. No operator sees a whole number. */
export async function taxCard(
  context: OperatorContext,
  customerId: string,
): Promise<Html | undefined> {
  if (!may(context, 'investigate')) return undefined;

  const details = toTaxDetails(await readTaxRecord(context, { 'customers.id': customerId }));
  const numbers = countriesNeedingNumber(details).map((country) => {
    const ending = details.numberEndings[country];

    return [`Tax number (${country})`, ending ? `Ends in ${ending}` : 'Missing'] as const;
  });

  return html`<section class="card stack">
    <h2>Tax details</h2>
    ${facts({
      Nationality: details.nationality ?? 'Missing',
      'US person': details.isUsPerson !== null && (details.isUsPerson ? 'Yes' : 'No'),
      ...Object.fromEntries(numbers),
    })}
  </section>`;
}
