import { parseEmail, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { allOperators } from '../../identity/operators/operators.ts';
import { roles } from '../../identity/operators/roles.ts';
import { withApproval } from '../pages/approvals.ts';
import { selectField } from '../pages/fields.ts';
import { field, inWords, table, time } from '../pages/parts.ts';
import { noFields, nothingYet, type FormPage, type Section } from '../pages/section.ts';
import {
  disabling,
  enabling,
  invitation,
  OPERATORS,
  passwordReset,
  roleChange,
} from './operator-changes.ts';
import { accessBadge, disablingPage, operatorPage, ROLE_NAMES } from './operator-page.ts';

const roleSchema = z.object({ role: z.enum(roles, 'Choose a role') });
const invitationSchema = roleSchema.extend({ email: ruled(parseEmail) });

export const operatorsSection: Section = {
  menu: { group: 'Bank', label: 'Operators', path: '/operators', right: 'manage_operators' },
  approvals: [invitation, roleChange, passwordReset, disabling, enabling],

  routes(needing) {
    const routes = needing('manage_operators');

    routes.formPage('/operators', listPage);
    routes.formPage('/operators/:id', operatorPage);
    routes.formPage('/operators/:id/disable', disablingPage);

    routes.form('/operators', { schema: invitationSchema, page: listPage }, (visit, invited) =>
      withApproval(visit, invitation, invited),
    );
    routes.form(
      '/operators/:id/role',
      { schema: roleSchema, page: operatorPage },
      (visit, { role }) => withApproval(visit, roleChange, { id: visit.id, role }),
    );

    for (const [action, page, kind] of [
      ['password-reset', operatorPage, passwordReset],
      ['disable', disablingPage, disabling],
      ['enable', operatorPage, enabling],
    ] as const) {
      routes.form(`/operators/:id/${action}`, { schema: noFields, page }, (visit) =>
        withApproval(visit, kind, { id: visit.id }),
      );
    }
  },
};

const listPage: FormPage = {
  subject: nothingYet,

  draw: async ({ context, form }) => ({
    title: 'Operators',
    body: html`<h1>Operators</h1>
      <p class="muted">A second administrator approves every change here, if there is one.</p>
      <form class="card form-row" method="post">
        ${form.hidden} ${field({ ...form.of('email'), label: 'E-mail address', type: 'email' })}
        ${selectField({ ...form.of('role', 'support'), label: 'Role', options: ROLE_NAMES })}
        <button>Invite an operator</button>
      </form>
      ${table(await allOperators(context.db), '', {
        Name: ({ id, name, email }) =>
          html`<a href="${OPERATORS}/${id}">${name}</a> <small>${email}</small>`,
        Role: ({ role }) => inWords(role),
        Joined: ({ createdAt }) => time(createdAt),
        Access: (operator) => accessBadge(operator, context),
      })}`,
  }),
};
