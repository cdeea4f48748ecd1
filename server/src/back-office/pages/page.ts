import { randomUUID } from 'node:crypto';
import type { FastifyReply } from 'fastify';
import { html } from 'hono/html';
import type { Operator } from '../../identity/operators/sessions.ts';
import { htmlDocument, sendHtml, type Html } from './html.ts';
import { hiddenField } from './parts.ts';
import { sessionToken } from './session.ts';

const MENU = {
  '/admin/identity': 'Identity',
  '/admin/recoveries': 'Recoveries',
  '/admin/customers': 'Customers',
  '/admin/exceptions': 'Cases',
  '/admin/rates': 'Rate',
  '/admin/promotions': 'Promotions',
  '/admin/launches': 'Launches',
  '/admin/books': 'Books',
  '/admin/operators': 'Operators',
  '/admin/audit-log': 'Audit log',
};

export interface Page {
  title: string;
  body: Html;
}

export function sendPage(reply: FastifyReply, { title, body }: Page): Promise<FastifyReply> {
  const operator = reply.request.getDecorator<Operator | undefined>('operator');

  const content = html`<header class="bar">
      <a class="brand" href="/admin">Pots <span>Back office</span></a>
      ${operator && operatorMenu(reply, operator)}
    </header>
    <main class="stack settles">${body}</main>`;

  return sendHtml(
    reply,
    htmlDocument({ title: `${title} · Pots back office`, assetsPath: '/admin', content }),
  );
}

/** Every form's CSRF token, and the key that tells sending it again from filling it in again. */
export function formTokens(reply: FastifyReply): Html {
  const csrfToken = reply.generateCsrf({ userInfo: sessionToken(reply.request) });

  return html`${hiddenField('_csrf', csrfToken)} ${hiddenField('_key', randomUUID())}`;
}

function operatorMenu(reply: FastifyReply, { name }: Operator): Html {
  const links = Object.entries(MENU).map(
    ([path, label]) =>
      html`<a href="${path}" aria-current="${String(reply.request.url.startsWith(path))}"
        >${label}</a
      >`,
  );

  return html`<nav aria-label="Sections">${links}</nav>
    <form class="row" method="post" action="/admin/sign-out">
      ${formTokens(reply)} <span>${name}</span>
      <button class="on-header">Sign out</button>
    </form>`;
}
