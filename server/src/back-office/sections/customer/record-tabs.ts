import { formatPhone, limits, parseRemark, ruled } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { findCustomer } from '../../../banking/customers/customers.ts';
import { notesAbout, type Note } from '../../../banking/customers/notes.ts';
import { readAuditLog } from '../../../identity/operators/read-audit-log.ts';
import { earlierContactsOf } from '../../../identity/profile/earlier-contacts.ts';
import { checked } from '../../../platform/http/problems.ts';
import { messagesSentTo } from '../../../reporting/inbox/sent-messages.ts';
import type { Html } from '../../pages/html.ts';
import { badge, field, nextPageLink, table, time } from '../../pages/parts.ts';
import type { Draw, FormPage } from '../../pages/section.ts';
import { auditTable } from '../audit-log.ts';
import { conversationsOf } from '../conversation-list.ts';
import { addressOf } from '../personal-details.ts';
import { customerFrame, lookAtCustomer } from './frame.ts';

const beforePosition = z.object({ before: z.coerce.number().int().optional() });
const beforeId = z.object({ before: z.uuid().optional() });

export const noteSchema = z.object({ text: ruled(parseRemark) });

export const messagesTab: Draw = async (visit) => {
  const { context, query } = visit;
  const situation = await lookAtCustomer(visit);
  const { accountId } = situation.customer;

  const { before } = checked(beforePosition, query);
  const messages = accountId ? await messagesSentTo(context, accountId, before) : [];
  const last = messages[limits.pageRows - 1];

  return customerFrame(
    situation,
    { tab: '/messages' },
    html`<h2>Conversations</h2>
      ${await conversationsOf(context, visit.id)}
      <h2>What we told them</h2>
      <p class="muted">Their inbox in the app, in English. Codes and pushes are not kept.</p>
      ${table(messages, 'Nothing yet.', {
        Message: ({ title, text, paymentId }) =>
          html`${paymentId ? html`<a href="/admin/payments/${paymentId}">${title}</a>` : title}
            <small>${text}</small>`,
        When: ({ createdAt }) => time(createdAt),
        'In the app': ({ isRead }) =>
          badge(isRead ? 'good' : 'neutral', isRead ? 'Read' : 'Unread'),
      })}
      ${last && nextPageLink('Older messages', { before: last.position })}`,
  );
};

export const notesTab: FormPage = {
  // A note rests on nothing that a colleague could change.
  subject: async ({ context, id }) => (await findCustomer(context, id)).id,

  async draw(visit) {
    const { context, id, query, form } = visit;
    const situation = await lookAtCustomer(visit);
    const notes = await notesAbout(context, id, checked(beforeId, query).before);
    const last = notes[limits.pageRows - 1];

    return customerFrame(
      situation,
      { tab: '/notes' },
      html`<form class="card stack decision" method="post">
          ${form.hidden} ${field({ ...form.of('text'), label: 'Note', type: 'lines' })}
          <small>
            Every operator reads notes, and a customer may ask to see them. Keep suspicions out.
          </small>
          <div class="row"><button>Add the note</button></div>
        </form>
        ${notes.map((note) => html`<article class="card decision">${noteText(note)}</article>`)}
        ${last && nextPageLink('Older notes', { before: last.id })}`,
    );
  },
};

export function noteText({ text, operatorName, createdAt }: Note): Html {
  return html`<p class="as-typed">${text}</p>
    <small>${operatorName}, ${time(createdAt)}</small>`;
}

export const historyTab: Draw = async (visit) => {
  const { context, id: customerId, query } = visit;
  const situation = await lookAtCustomer(visit);
  const entries = await readAuditLog(context, { customerId, ...checked(beforePosition, query) });
  const last = entries[limits.pageRows - 1];

  return customerFrame(
    situation,
    { tab: '/history' },
    html`<h2>Earlier addresses and phone numbers</h2>
      ${table(await earlierContactsOf(context, customerId), 'We know of none.', {
        Address: addressOf,
        Phone: ({ phone }) => formatPhone(phone),
        Until: ({ replacedAt }) => time(replacedAt),
      })}
      <h2>What operators did</h2>
      ${auditTable(entries)} ${last && nextPageLink('Older entries', { before: last.position })}`,
  );
};
