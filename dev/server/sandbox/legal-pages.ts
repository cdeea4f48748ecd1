import { htmlDocument, sendHtml } from '@pots/server/back-office/pages/html.ts';
import type { FastifyInstance } from 'fastify';
import { html } from 'hono/html';

const TITLES = {
  TERMS_URL: 'Terms',
  PRIVACY_URL: 'Privacy statement',
  COMPLAINTS_URL: 'Complaints',
  DEPOSIT_GUARANTEE_URL: 'Deposit guarantee',
};

const pathOf = (title: string): string => `/legal/${title.toLowerCase().replace(' ', '-')}`;

export function legalSettings(sandboxUrl: string): Record<string, string> {
  const links = Object.entries(TITLES).map(
    ([name, title]) => [name, sandboxUrl + pathOf(title)] as const,
  );

  return { BANK_NAME: 'Pots Sandbox Bank N.V.', ...Object.fromEntries(links) };
}

/** Stands in for the bank's website. */
export function legalPages(http: FastifyInstance): void {
  for (const [setting, title] of Object.entries(TITLES)) {
    const content = html`<main class="card narrow stack">
      <h1>${title}</h1>
      <p>A real bank has its own document here, at the address in its setting ${setting}.</p>
    </main>`;

    http.get(pathOf(title), (_request, reply) =>
      sendHtml(reply, htmlDocument({ title, assetsPath: '', content })),
    );
  }
}
