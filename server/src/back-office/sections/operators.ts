import { html } from 'hono/html';
import { inviteOperator } from '../../identity/operators/invitations.ts';
import {
  allOperators,
  disableOperator,
  enableOperator,
} from '../../identity/operators/operators.ts';
import { offerPasswordReset } from '../../identity/operators/password-resets.ts';
import type { Page } from '../pages/page.ts';
import { table, time } from '../pages/parts.ts';
import { noFields, nothingYet, type FormPage, type Section } from '../pages/section.ts';
import { accessBadge, disablingPage, operatorPage } from './operator-page.ts';

const LIST = '/admin/operators';

export const operatorsSection: Section = {
  menu: { group: 'Bank', label: 'Operators', path: '/operators', right: 'manage_operators' },

  routes(needing) {
    const routes = needing('manage_operators');

    routes.formPage('/operators', listPage);
    routes.formPage('/operators/:id', operatorPage);
    routes.formPage('/operators/:id/disable', disablingPage);

    routes.form('/operators', { schema: noFields, page: listPage }, async ({ context }) =>
      linkPage(
        'Invitation link',
        'It makes one new operator. To let a disabled one back in, or to reset a password, open their name in the list instead.',
        await inviteOperator(context),
      ),
    );

    routes.form(
      '/operators/:id/password-reset',
      { schema: noFields, page: operatorPage },
      async ({ context, id }) =>
        linkPage(
          'Password link',
          'With a code that we e-mail them, it lets them choose a new password.',
          await offerPasswordReset(context, id),
        ),
    );

    routes.form(
      '/operators/:id/disable',
      { schema: noFields, page: disablingPage },
      async ({ context, id }) => {
        await disableOperator(context, id);
        return LIST;
      },
    );

    routes.form(
      '/operators/:id/enable',
      { schema: noFields, page: operatorPage },
      async ({ context, id }) => {
        await enableOperator(context, id);
        return LIST;
      },
    );
  },
};

const listPage: FormPage = {
  subject: nothingYet,

  draw: async ({ context, form }) => ({
    title: 'Operators',
    body: html`<div class="row">
        <h1 class="grow">Operators</h1>
        <form method="post">${form.hidden} <button>Invite an operator</button></form>
      </div>
      ${table(await allOperators(context.db), '', {
        Name: ({ id, name, email }) =>
          html`<a href="${LIST}/${id}">${name}</a> <small>${email}</small>`,
        Joined: ({ createdAt }) => time(createdAt),
        Access: (operator) => accessBadge(operator, context),
      })}`,
  }),
};

function linkPage(title: string, text: string, link: string): Page {
  return {
    title,
    body: html`<section class="card narrow stack">
      <h1>Pass this link on</h1>
      <p class="muted">${text}</p>
      <input readonly aria-label="${title}" value="${link}" />
      <p class="muted">It works once, within 24 hours. You see it only now.</p>
      <a class="button" href="${LIST}">Done</a>
    </section>`,
  };
}
