import type { Html } from '@pots/server/back-office/pages/html.ts';
import { time } from '@pots/server/back-office/pages/parts.ts';
import { html } from 'hono/html';
import type { Mail } from '../stand-ins/mailbox.ts';
import { card, list, live, type Panel } from './panel.ts';

export const mailboxPanel: Panel = (http, { mailbox }) => {
  const inbox = live(http, '/mailbox', () => list(mailbox.all.map(mailItem), 'No mail yet.'));

  return async () => card('Mailbox', 'All that Pots e-mails, to any address.', await inbox());
};

function mailItem({ to, subject, text, code, receivedAt }: Mail): Html {
  return html`<details class="grow">
      <summary>
        <strong>${subject}</strong>
        <small>${to} · ${time(receivedAt)}</small>
      </summary>
      <p class="email">${text}</p>
    </details>
    ${code && html`<code class="good">${code}</code>`}`;
}
