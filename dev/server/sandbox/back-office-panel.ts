import type { Html } from '@pots/server/back-office/pages/html.ts';
import { inviteOperator } from '@pots/server/identity/operators/invitations.ts';
import { html } from 'hono/html';
import { card, live, type Panel } from './panel.ts';

export const backOfficePanel: Panel = (http, { server: { bank } }) => {
  http.post('/invitation', async (_request, reply) =>
    reply.redirect(await inviteOperator(bank), 303),
  );

  const wayIn = live(http, '/back-office', async () => {
    const operator = await bank.db.selectFrom('operators').select('id').limit(1).executeTakeFirst();

    if (!operator) return becomeOperator('Become an operator');

    return html`<form class="row" method="post" action="/invitation" target="_blank">
      <a class="button" href="${bank.settings.publicUrl}/admin" target="_blank"
        >Open the back office</a
      >
      <a class="button quiet" href="${bank.settings.publicUrl}/admin/launches" target="_blank"
        >Launch features</a
      >
      <button class="quiet">New invitation</button>
    </form>`;
  });

  return async () =>
    card(
      'Back office',
      'Operators approve new accounts and launch features. You get in by a one-time invitation.',
      await wayIn(),
    );
};

export function becomeOperator(label: string): Html {
  return html`<form method="post" action="/invitation" target="_blank">
    <button>${label}</button>
  </form>`;
}
