import { limits } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { readAuditLog, type AuditEntry } from '../../identity/operators/read-audit-log.ts';
import { checked } from '../../platform/http/problems.ts';
import type { Html } from '../pages/html.ts';
import { table, time } from '../pages/parts.ts';
import type { Section } from '../pages/section.ts';

const pageSchema = z.object({ before: z.coerce.number().int().optional() });

export const auditLogSection: Section = {
  menu: { group: 'Records', label: 'Audit log', path: '/audit-log', right: 'read_records' },

  routes(needing) {
    const routes = needing('read_records');

    routes.page('/audit-log', async ({ context, query }) => {
      const entries = await readAuditLog(context, checked(pageSchema, query));
      const last = entries[limits.pageRows - 1];

      return {
        title: 'Audit log',
        body: html`<h1>Audit log</h1>
          <p class="muted">
            Every change, and every look at an identity photo. Nobody can alter it.
          </p>
          ${auditTable(entries)}
          ${last && html`<a href="?before=${last.position}">Older entries</a>`}`,
      };
    });
  },
};

export function auditTable(entries: AuditEntry[]): Html {
  return table(entries, 'Nothing yet.', {
    When: ({ createdAt }) => time(createdAt),
    Who: ({ operatorName }) => operatorName ?? 'A command on the server',
    What: ({ action, detail }) => html`${action} <small>${detail}</small>`,
    Customer: ({ customerId, customerName }) =>
      customerId && html`<a href="/admin/customers/${customerId}">${customerName}</a>`,
  });
}
