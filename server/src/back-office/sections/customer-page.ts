import { formatIban, fullName, isLinkedTo } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { findCustomer, type CustomerFile } from '../../banking/customers/customers.ts';
import { lastChangeByOperator, recordLook } from '../../identity/audit/audit-log.ts';
import { readAuditLog } from '../../identity/operators/read-audit-log.ts';
import { identityCases } from '../../identity/onboarding/review.ts';
import { euros } from '../../platform/euros.ts';
import { checked } from '../../platform/http/problems.ts';
import { readActivity } from '../../reporting/activity/pages.ts';
import { readOverview, type AccountOverview } from '../../reporting/overview/overview.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { badge, facts, field, inWords, table, time } from '../pages/parts.ts';
import type { FormPage, FormVisit, Visit } from '../pages/section.ts';
import { auditTable } from './audit-log.ts';
import { personalFacts } from './personal-details.ts';

const ACTIVITY_ROWS = 20;

const ABOUT_BLOCKS = 'Nothing leaves a blocked account. Money in and interest go on.';
const STATE_FORMS = {
  open: { title: 'Block this account', text: ABOUT_BLOCKS, next: 'blocked', action: 'Block' },
  blocked: {
    title: 'This account is blocked',
    text: ABOUT_BLOCKS,
    next: 'open',
    action: 'Unblock',
  },
  closed: {
    title: 'This account is closed',
    text: 'The customer can still transfer out money that comes back. Reopen it to have a debt paid off.',
    next: 'reopened',
    action: 'Reopen',
  },
};

export const customerPage: FormPage = {
  // Not the balance: an account that is being emptied must not slip away from its block.
  subject: async ({ context, id }) => [
    (await findCustomer(context, id)).state,
    await lastChangeByOperator(context, id),
  ],
  draw: drawCustomer,
};

async function drawCustomer(visit: FormVisit): Promise<Page> {
  const { context, id: customerId, form } = visit;
  const customer = await findCustomer(context, customerId);
  await recordLook(context, customerId);

  const account = customer.accountId ? await readOverview(context, customer.accountId) : undefined;
  const [check] = await identityCases(context, { customerId });

  return {
    title: fullName(customer),
    body: html`<h1>${fullName(customer)} ${customerBadge(customer)}</h1>
      <div class="side-by-side">
        <section class="card stack">
          <h2>Details</h2>
          ${facts({ ...personalFacts(customer), 'E-mail': customer.email })}
          <a href="/admin/identity/${check?.id}">Identity check</a>
        </section>
        ${account && [accountCard(account), stateForm(account, form)]}
      </div>
      ${account && (await activity(visit, account.accountId))}
      <h2>What operators did</h2>
      ${auditTable(await readAuditLog(context, { customerId, withoutLooks: true }))}`,
  };
}

export function customerBadge({ state, kycState }: CustomerFile): Html {
  return badge(state === 'open' ? 'good' : 'warning', inWords(state ?? kycState));
}

function accountCard({ iban, totalCents, owedCents, card, pots }: AccountOverview): Html {
  const potFacts = pots.map(({ id, name, balanceCents }): [string, Html] => [
    name,
    html`${euros(balanceCents)} ${isLinkedTo(card, id) && badge('neutral', 'Card')}`,
  ]);

  return html`<section class="card stack">
    <h2>Account</h2>
    ${facts({
      IBAN: formatIban(iban),
      Balance: euros(totalCents),
      Owes: owedCents > 0 && euros(owedCents),
      Card: card ? `${inWords(card.state)} ${card.last4 ?? ''}` : 'None',
    })}
    <h2>Pots</h2>
    ${facts(Object.fromEntries(potFacts))}
  </section>`;
}

function stateForm({ state }: AccountOverview, form: Form): Html {
  const { title, text, next, action } = STATE_FORMS[state];

  return html`<form class="card stack" method="post">
    <h2>${title}</h2>
    <p class="muted">${text}</p>
    ${form.hidden} ${field({ ...form.of('reason'), label: 'Reason' })}
    <button class="${next === 'blocked' && 'danger'}" name="state" value="${next}">
      ${action}
    </button>
  </form>`;
}

async function activity({ context, query }: Visit, accountId: string): Promise<Html> {
  const { cursor } = checked(z.object({ cursor: z.uuid().optional() }), query);
  const { transactions, declines, nextCursor } = await readActivity(context.db, accountId, {
    cursor,
    limit: ACTIVITY_ROWS,
  });

  return html`<h2>Transactions</h2>
    ${table(transactions, 'No transactions.', {
      When: ({ createdAt }) => time(new Date(createdAt)),
      Type: ({ kind }) => inWords(kind),
      With: (row) =>
        html`${row.counterpartyName ?? row.otherPotName}
          <small>${row.counterpartyIban} ${row.description}</small>`,
      Pot: ({ potName }) => potName,
      State: ({ state, failureReason }) =>
        html`${inWords(state)} <small>${inWords(failureReason ?? '')}</small>`,
      Amount: ({ amountCents }) => euros(amountCents),
    })}
    ${
      declines.length > 0 &&
      table(declines, '', {
        When: ({ createdAt }) => time(new Date(createdAt)),
        'Declined at': ({ merchantName }) => merchantName,
        Cause: ({ reason }) => inWords(reason),
        Amount: ({ amountCents }) => euros(amountCents),
      })
    }
    ${nextCursor && html`<a href="?cursor=${nextCursor}">Older transactions</a>`}`;
}
