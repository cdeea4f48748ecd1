import { addDays, daySchema, limits, salvageText } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { recordAction } from '../../identity/audit/audit-log.ts';
import { allOperators, nameAndAddress } from '../../identity/operators/operators.ts';
import {
  idOfCustomerKnownAs,
  loggedActions,
  readAuditLog,
  wholeAuditLog,
  type AuditEntry,
  type AuditFilter,
} from '../../identity/operators/read-audit-log.ts';
import { fromBankTime, toBankTime } from '../../platform/calendar.ts';
import { today } from '../../platform/clock.ts';
import { checked } from '../../platform/http/problems.ts';
import type { OutgoingFile } from '../../platform/http/send-file.ts';
import { csvFile } from '../pages/csv.ts';
import { selectField, unlessEmpty } from '../pages/fields.ts';
import type { Html } from '../pages/html.ts';
import { badge, field, inWords, nextPageLink, table, time, withQuery } from '../pages/parts.ts';
import type { Draw, Section, Visit } from '../pages/section.ts';

const LOG = '/admin/audit-log';

const text = z.string().transform((typed) => salvageText(typed, limits.emailLength));
const day = daySchema.refine((typed) => typed >= '2000' && typed < '3000');

const filterSchema = z.object({
  operator: unlessEmpty(z.uuid()),
  customer: unlessEmpty(text),
  action: unlessEmpty(text),
  from: unlessEmpty(day),
  to: unlessEmpty(day),
  review: unlessEmpty(z.literal('unreviewed')),
});
const pageSchema = filterSchema.extend({ before: z.coerce.number().int().optional() });

type Filters = z.output<typeof filterSchema>;

export const auditLogSection: Section = {
  menu: { group: 'Records', label: 'Audit log', path: '/audit-log', right: 'read_records' },

  routes(needing) {
    const routes = needing('read_records');

    routes.page('/audit-log', logPage);
    routes.download('/audit-log/export', exportLog);
  },
};

export function auditTable(entries: AuditEntry[], whenEmpty = 'Nothing yet.'): Html {
  return table(entries, whenEmpty, {
    When: ({ createdAt }) => time(createdAt),
    Who: ({ operatorName, operatorEmail }) =>
      operatorName
        ? html`${operatorName} <small>${operatorEmail}</small>`
        : 'A command on the server',
    What: ({ action, detail, isUnreviewed, approverName, approverEmail }) =>
      html`${action} ${isUnreviewed && badge('warning', 'Unreviewed')}
        <small>${detail}</small>
        ${approverName && html`<small>Approved by ${approverName} (${approverEmail})</small>`}`,
    Customer: ({ customerId, customerName }) =>
      customerId && html`<a href="/admin/customers/${customerId}">${customerName}</a>`,
  });
}

const logPage: Draw = async (visit) => {
  const { before, ...filters } = checked(pageSchema, visit.query);
  const entries = await readAuditLog(visit.context, { ...filterOf(filters), before });
  const last = entries[limits.pageRows - 1];

  return {
    title: 'Audit log',
    body: html`<div class="row">
        <h1 class="grow">Audit log</h1>
        <a class="button quiet" href="${withQuery(`${LOG}/export`, filters)}">Export as CSV</a>
      </div>
      <p class="muted">
        Every change, and every look at a customer or a photo. No line can be removed or changed,
        but a line loses its detail when its customer is erased.
      </p>
      ${await filterForm(visit, filters)} ${auditTable(entries, 'Nothing matches.')}
      ${last && nextPageLink('Older entries', { ...filters, before: last.position })}`,
  };
};

async function filterForm({ context }: Visit, filters: Filters): Promise<Html> {
  const operators = (await allOperators(context.db)).map((one): [string, string] => [
    one.id,
    nameAndAddress(one),
  ]);
  const actions = (await loggedActions(context)).map((one): [string, string] => [
    one,
    inWords(one),
  ]);

  const typed = (
    name: keyof Filters,
    label: string,
  ): { name: string; label: string; value?: string } => ({
    name,
    label,
    value: filters[name],
  });

  return html`<form class="card filters" aria-label="Filters">
    ${selectField({ ...typed('operator', 'Operator'), whenEmpty: 'Anyone', options: Object.fromEntries(operators) })}
    ${selectField({ ...typed('action', 'Action'), whenEmpty: 'Any', options: Object.fromEntries(actions) })}
    ${field({ ...typed('customer', 'Customer’s e-mail, IBAN or id'), isOptional: true })}
    ${selectField({ ...typed('review', 'Review'), whenEmpty: 'Any', options: { unreviewed: 'Only unreviewed' } })}
    ${field({ ...typed('from', 'First day'), type: 'date', isOptional: true })}
    ${field({ ...typed('to', 'Last day'), type: 'date', isOptional: true })}
    <div class="row">
      <button>Filter</button>
      ${Object.values(filters).some(Boolean) && html`<a href="${LOG}">Clear</a>`}
    </div>
  </form>`;
}

function filterOf({ operator, customer, action, from, to, review }: Filters): AuditFilter {
  return {
    operatorId: operator,
    customer,
    action,
    since: from && fromBankTime(from),
    until: to && fromBankTime(addDays(to, 1)),
    onlyUnreviewed: review === 'unreviewed',
  };
}

async function exportLog({ context, query }: Visit): Promise<OutgoingFile> {
  const filters = checked(filterSchema, query);
  // By id, because erasing the customer would not find their address or IBAN in this line.
  const customer =
    filters.customer && ((await idOfCustomerKnownAs(context, filters.customer)) ?? 'unknown');
  const detail = Object.entries({ ...filters, customer })
    .flatMap(([name, value]) => (value ? `${name} ${value}` : []))
    .join(', ');

  await recordAction(context, { action: 'exported the audit log', detail });

  return csvFile(`audit-log-${today(context.clock)}`, wholeAuditLog(context, filterOf(filters)), {
    Line: ({ position }) => String(position),
    'Time (UTC)': ({ createdAt }) => createdAt.toISOString(),
    'Time (Amsterdam)': ({ createdAt }) => toBankTime(createdAt).replace('T', ' '),
    Operator: ({ operatorName }) => operatorName,
    'Operator’s address': ({ operatorEmail }) => operatorEmail,
    Action: ({ action }) => action,
    Detail: (entry) => entry.detail,
    Customer: ({ customerName }) => customerName,
    'Customer’s id': ({ customerId }) => customerId,
    'Approved by': ({ approverEmail }) => approverEmail,
    Unreviewed: ({ isUnreviewed }) => (isUnreviewed ? 'yes' : 'no'),
  });
}
