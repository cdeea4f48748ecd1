import formBody from '@fastify/formbody';
import { assets } from '@pots/server/back-office/assets.ts';
import { htmlDocument, sendHtml, type Html } from '@pots/server/back-office/pages/html.ts';
import { fastify, type FastifyInstance } from 'fastify';
import { html } from 'hono/html';
import { backOfficePanel } from './back-office-panel.ts';
import { letterboxPanel, terminalPanel } from './card-panels.ts';
import { checkoutPanel } from './checkout-panel.ts';
import { clockPanel } from './clock-panel.ts';
import { creditorPanel } from './creditor-panel.ts';
import { disputesPanel, recallPanel } from './dispute-panels.ts';
import { invoicePanel } from './invoice-panel.ts';
import { legalPages } from './legal-pages.ts';
import { mailboxPanel } from './mailbox-panel.ts';
import { nextStep } from './next-step.ts';
import { nameQuestionPanel, sendMoneyPanel, transfersPanel } from './other-bank-panels.ts';
import type { SandboxParts } from './panel.ts';
import { phonePanel } from './phone-panel.ts';
import { screeningPanel } from './screening-panel.ts';
import { shopPanel } from './shop-panel.ts';

/** All but the mailbox and the clock, which stay in view. */
const GROUPS = {
  Transfers: [sendMoneyPanel, transfersPanel, invoicePanel, nameQuestionPanel],
  Card: [terminalPanel, letterboxPanel],
  Online: [shopPanel, checkoutPanel],
  Bills: [creditorPanel],
  Disputes: [disputesPanel, recallPanel],
  'Bank and phone': [backOfficePanel, phonePanel, screeningPanel],
};

const ALL = 'All';

const SHOW_GROUP = `for (const group of document.querySelectorAll('[data-group]')) {
  group.hidden = ![group.dataset.group, '${ALL}'].includes(event.target.value);
}`;

const SANDBOX_FILES = [
  { path: '/sandbox.css', type: 'text/css', source: import.meta.resolve('./sandbox.css') },
  {
    path: '/htmx.js',
    type: 'text/javascript',
    source: import.meta.resolve('htmx.org/dist/htmx.min.js'),
  },
];

/** The page with the app in a phone frame and, beside it, the controls of the outside world. */
export async function createSandbox(parts: SandboxParts): Promise<FastifyInstance> {
  const http = fastify();
  await http.register(formBody);
  await http.register(assets, { extraFiles: SANDBOX_FILES });

  legalPages(http);

  const hint = nextStep(http, parts);
  const inView = [mailboxPanel, clockPanel].map((panel) => panel(http, parts));
  const groups = Object.entries(GROUPS).map(([name, panels]) => ({
    name,
    cards: panels.map((panel) => panel(http, parts)),
  }));

  http.get('/', async (_request, reply) => {
    const controls = html`${await hint()}
      <div class="panels in-view">${inView.map(async (draw) => draw())}</div>
      <div class="groups" role="radiogroup" aria-label="Panels" onchange="${SHOW_GROUP}">
        ${[...Object.keys(GROUPS), ALL].map(groupChoice)}
      </div>
      <div class="panels">
        ${groups.map(
          ({ name, cards }, index) =>
            html`<div data-group="${name}" ${index > 0 && 'hidden'}>
              ${cards.map(async (draw) => draw())}
            </div>`,
        )}
      </div>`;

    return sendHtml(reply, sandboxPage(parts.appUrl, controls));
  });

  // A browser cannot follow a pots:// link. The dev app's browser sheet listens for this instead.
  http.get('/back-to-app', (_request, reply) =>
    sendHtml(
      reply,
      html`<!doctype html>
        <script>
          parent.postMessage('back-to-app', '*');
        </script>`,
    ),
  );

  await http.ready();
  return http;
}

function groupChoice(name: string, index: number): Html {
  return html`<label>
    <input
      type="radio"
      name="group"
      value="${name}"
      autocomplete="off"
      ${index === 0 && 'checked'}
    />${name}
  </label>`;
}

function sandboxPage(appUrl: string | undefined, controls: Html): Html {
  return htmlDocument({
    title: 'Pots sandbox',
    assetsPath: '',
    head: html`<link rel="stylesheet" href="/sandbox.css" />
      <script src="/htmx.js" defer></script>`,
    content: html`<header class="bar">
        <h1 class="brand">Pots <span>Sandbox</span></h1>
        <p>The app, and the world around it. No money here is real.</p>
      </header>
      <main class="sandbox">
        <iframe
          class="phone"
          name="phone"
          title="The Pots app"
          src="${appUrl}/"
          allow="camera; clipboard-write"
        ></iframe>
        <div class="controls stack">${controls}</div>
      </main>`,
  });
}
