import { hash } from 'node:crypto';
import { Refusal } from '@pots/contract';
import { sendHtml, type Html } from '@pots/server/back-office/pages/html.ts';
import { notice } from '@pots/server/back-office/pages/parts.ts';
import type { Server } from '@pots/server/create-server.ts';
import { checked } from '@pots/server/platform/http/problems.ts';
import type { FastifyInstance } from 'fastify';
import { html } from 'hono/html';
import { z } from 'zod';
import type { Mailbox } from '../stand-ins/mailbox.ts';
import type { PushStandIn } from '../stand-ins/push-services.ts';
import type { SandboxClock } from '../stand-ins/sandbox-clock.ts';
import type { StandIns } from '../stand-ins/stand-ins.ts';

export interface SandboxParts extends StandIns {
  server: Server;
  mailbox: Mailbox;
  pushes: PushStandIn;
  clock: SandboxClock;
  appUrl: string | undefined;
}

type Draw = () => Html | Promise<Html>;

/** One card of the sandbox page. It adds its routes, and returns how to draw it. */
export type Panel = (http: FastifyInstance, parts: SandboxParts) => Draw;

export function card(title: string, intro: string, content: Html): Html {
  return html`<section class="card stack" aria-label="${title}">
    <div>
      <h2>${title}</h2>
      <p class="muted">${intro}</p>
    </div>
    ${content}
  </section>`;
}

/** Markup that keeps itself up to date. It is replaced only when it differs, so no click is lost. */
export function live(http: FastifyInstance, path: string, draw: Draw): Draw {
  async function current(): Promise<{ version: string; markup: Html }> {
    const content = await draw();
    const version = hash('sha256', String(content), 'base64url');
    const markup = html`<div
      hx-get="${path}?seen=${version}"
      hx-trigger="every 700ms"
      hx-swap="outerHTML"
    >
      ${content}
    </div>`;

    return { version, markup };
  }

  http.get<{ Querystring: { seen: string } }>(path, async ({ query }, reply) => {
    const { version, markup } = await current();

    return version === query.seen ? reply.status(204).send() : sendHtml(reply, markup);
  });

  return async () => (await current()).markup;
}

/** A form that posts without leaving the page, and shows what `act` returns, or why it cannot. */
export function action<Schema extends z.ZodType>(
  http: FastifyInstance,
  path: string,
  schema: Schema,
  act: (values: z.output<Schema>) => Promise<string | void> | void,
): (content: Html) => Html {
  http.post(path, async ({ body }, reply) => {
    try {
      const message = await act(checked(schema, body ?? {}));
      return await sendHtml(reply, html`${notice('good', message ?? undefined)}`);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;

      const faults = error.errors?.map(({ field, detail }) => `The ${field} ${detail}.`);
      return sendHtml(reply, html`${notice('warning', faults?.join(' '))}`);
    }
  });

  return (content) =>
    html`<form class="stack" hx-post="${path}" hx-target="find .answer">
      ${content}
      <div class="answer"></div>
    </form>`;
}

/** Lets someone choose how a stand-in behaves. */
export function modePicker<Mode extends string>(
  http: FastifyInstance,
  path: string,
  standIn: { mode: Mode },
  { label, modes }: { label: string; modes: Record<Mode, string> },
): () => Html {
  const names = Object.keys(modes) as Mode[];

  http.post(path, ({ body }, reply) => {
    standIn.mode = checked(z.object({ mode: z.literal(names) }), body).mode;
    return reply.status(204).send();
  });

  const option = (mode: Mode): Html =>
    html`<option value="${mode}" ${mode === standIn.mode && 'selected'}>${modes[mode]}</option>`;

  return () =>
    html`<label
      >${label}<select name="mode" hx-post="${path}">
        ${names.map(option)}
      </select></label
    >`;
}

export function optionsOf(labels: Record<string, string>): Html[] {
  return Object.entries(labels).map(
    ([value, label]) => html`<option value="${value}">${label}</option>`,
  );
}

export function list(items: Html[], whenEmpty: string): Html {
  if (items.length === 0) return html`<p class="muted">${whenEmpty}</p>`;

  return html`<ul class="list" tabindex="0">
    ${items.map((item) => html`<li>${item}</li>`)}
  </ul>`;
}
