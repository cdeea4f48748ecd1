import { randomUUID } from 'node:crypto';
import type { FastifyReply } from 'fastify';
import { html } from 'hono/html';
import { z } from 'zod';
import { may, type Right } from '../../identity/operators/roles.ts';
import type { Operator } from '../../identity/operators/sessions.ts';
import { htmlDocument, sendHtml, type Html } from './html.ts';
import { hiddenField, inWords } from './parts.ts';
import { sessionToken } from './session.ts';

const GROUPS = ['Desk', 'Queues', 'Records', 'Bank'] as const;
const SEARCH = '/admin/search';

export interface MenuEntry {
  group: (typeof GROUPS)[number];
  label: string;
  /** Below `/admin`. */
  path: string;
  right: Right;
}

export interface Page {
  title: string;
  body: Html;
}

const searchedFor = z.object({ q: z.string() }).catch({ q: '' });
const BRAND = html`<a class="brand" href="/admin">Pots <span>Back office</span></a>`;

export function sendPage(reply: FastifyReply, { title, body }: Page): Promise<FastifyReply> {
  const operator = reply.request.getDecorator<Operator | undefined>('operator');
  const main = html`<main id="page" class="stack settles">${body}</main>`;

  const content = operator
    ? html`<div class="office">
        <a class="skip" href="#page">Skip to the page</a>
        <div class="rail">${menu(reply, operator)}</div>
        ${topBar(reply, operator)} ${main}
      </div>`
    : html`<header class="bar">${BRAND}</header>
        ${main}`;

  return sendHtml(
    reply,
    htmlDocument({
      title: `${title} · Pots back office`,
      assetsPath: '/admin',
      head: html`<link rel="stylesheet" href="/admin/office.css" />`,
      content,
    }),
  );
}

export function sendNotice(
  reply: FastifyReply,
  title: string,
  text: string,
): Promise<FastifyReply> {
  return sendPage(reply, {
    title,
    body: html`<section class="card narrow stack">
      <h1>${title}</h1>
      <p class="muted">${text}</p>
      <a class="button" href="/admin">Go to the back office</a>
    </section>`,
  });
}

/** Every form's CSRF token, and the key that tells sending it again from filling it in again. */
export function formTokens(reply: FastifyReply): Html {
  const csrfToken = reply.generateCsrf({ userInfo: sessionToken(reply.request) });

  return html`${hiddenField('_csrf', csrfToken)} ${hiddenField('_key', randomUUID())}`;
}

function menu({ request, server }: FastifyReply, operator: Operator): Html {
  const entries = server
    .getDecorator<MenuEntry[]>('menu')
    .filter(({ right }) => may(operator, right));
  const current = entries
    .filter(({ path }) => request.url.startsWith(`/admin${path}`))
    .toSorted((one, other) => other.path.length - one.path.length)[0];

  const groups = GROUPS.map((group) => {
    const links = entries
      .filter((entry) => entry.group === group)
      .map(
        (entry) =>
          html`<a href="/admin${entry.path}" aria-current="${String(entry === current)}"
            >${entry.label}</a
          >`,
      );

    return (
      links.length > 0 &&
      html`<div role="group" aria-label="${group}">
        ${group !== 'Desk' && html`<span aria-hidden="true">${group}</span>`} ${links}
      </div>`
    );
  });

  return html`<nav aria-label="Sections">${BRAND} ${groups}</nav>`;
}

function topBar(reply: FastifyReply, { name, role }: Operator): Html {
  const { routeOptions, query } = reply.request;
  const text = routeOptions.url === SEARCH ? searchedFor.parse(query).q : '';

  return html`<header class="top">
    <form role="search" aria-label="The whole bank" action="${SEARCH}">
      <input
        type="search"
        name="q"
        value="${text}"
        aria-label="Search customers and payments"
        placeholder="Search by name, e-mail, phone, postcode, IBAN or payment id"
        autocomplete="off"
        accesskey="s"
      />
    </form>
    <form class="row" method="post" action="/admin/sign-out">
      ${formTokens(reply)} <span>${name} <small>${inWords(role)}</small></span>
      <button class="quiet small">Sign out</button>
    </form>
  </header>`;
}
