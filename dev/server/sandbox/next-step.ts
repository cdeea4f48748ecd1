import type { Html } from '@pots/server/back-office/pages/html.ts';
import { html } from 'hono/html';
import type { Mailbox } from '../stand-ins/mailbox.ts';
import { becomeOperator } from './back-office-panel.ts';
import { live, type Panel, type SandboxParts } from './panel.ts';

/** The one thing that a newcomer should do next. It goes by the newest customer. */
export const nextStep: Panel = (http, parts) => {
  const step = live(http, '/next-step', () => findStep(parts));

  return async () =>
    html`<section class="next-step" aria-label="Next step" aria-live="polite">
      ${await step()}
    </section>`;
};

async function findStep({ server: { bank }, mailbox, cardNetwork }: SandboxParts): Promise<Html> {
  const { db, settings, clock } = bank;
  const exists = async (query: { executeTakeFirst(): Promise<unknown> }): Promise<boolean> =>
    Boolean(await query.executeTakeFirst());

  const awaited = await db
    .selectFrom('challenges')
    .select('email')
    .where('expiresAt', '>', clock.now())
    .where('usedAt', 'is', null)
    .orderBy('expiresAt', 'desc')
    .executeTakeFirst();
  const code = awaited && codeIn(mailbox, awaited.email);
  if (code) return say('Type in the code that was just mailed.', html`<code>${code}</code>`);

  const hasOperator = await exists(db.selectFrom('operators').select('id').limit(1));
  const inBackOffice = (text: string, label: string, path: string): Html =>
    hasOperator
      ? say(
          text,
          html`<a class="button" href="${settings.publicUrl}${path}" target="_blank">${label}</a>`,
        )
      : say(
          `${text} For that, sign up as an operator with any address.`,
          becomeOperator('Sign up'),
        );

  if (
    await exists(
      db.selectFrom('customers').select('id').where('kycState', '=', 'pending_review').limit(1),
    )
  ) {
    return inBackOffice('Approve the application.', 'Review it', '/admin');
  }

  const account = await db
    .selectFrom('accounts')
    .select('id')
    .orderBy('id', 'desc')
    .limit(1)
    .executeTakeFirst();
  if (!account) {
    return say(
      'Open an account in the app. Any e-mail address will do, and so will the specimen photos.',
    );
  }

  const hasPaid = await exists(
    db
      .selectFrom('payments')
      .select('id')
      .where('accountId', '=', account.id)
      .where('kind', '=', 'card_payment')
      .limit(1),
  );
  const posted = (await cardNetwork.cards()).find(({ accountId }) => accountId === account.id);
  if (!hasPaid && !posted) return say('In the app, order the free card on the Card tab.');
  if (posted?.state === 'posted') {
    return say(
      'The card has arrived. Activate it with its last four digits.',
      html`<code>${posted.last4}</code>`,
    );
  }
  if (!hasPaid) return say('Choose Live a month, and watch Home and Activity fill.');

  return (await exists(db.selectFrom('launches').select('feature').limit(1)))
    ? say(
        'Open Activity to see where the money went. Each further month adds bills and subscriptions.',
      )
    : inBackOffice(
        'Launch direct debits, periodic payments and notifications.',
        'Launch them',
        '/admin/launches',
      );
}

function codeIn(mailbox: Mailbox, address: string): string | undefined {
  return mailbox.of(address)[0]?.code;
}

function say(text: string, means?: Html): Html {
  return html`<div class="row">
    <p class="grow"><strong>Next:</strong> ${text}</p>
    ${means}
  </div>`;
}
