import { formatIban, type Language } from '@pots/contract';
import { html } from 'hono/html';
import { recordLook, type OperatorContext } from '../../identity/audit/audit-log.ts';
import {
  conversationsWith,
  findConversation,
  findWriter,
  type Writer,
} from '../../identity/conversations/queue.ts';
import {
  hasUnread,
  readRemarks,
  type StoredConversation,
  type StoredRemark,
} from '../../identity/conversations/read-conversations.ts';
import { findTransaction } from '../../payments/transactions.ts';
import { euros } from '../../platform/euros.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { badge, facts, field, hiddenField, inWords, time } from '../pages/parts.ts';
import type { FormVisit } from '../pages/section.ts';
import { stateBadge, subjectLink } from './conversation-list.ts';

const OTHERS_SHOWN = 5;
const LANGUAGE_NAMES: Record<Language, string> = { en: 'English', nl: 'Dutch' };

export async function drawConversation({ context, id, form }: FormVisit): Promise<Page> {
  const conversation = await findConversation(context, id);
  const writer = await findWriter(context.db, { authUid: conversation.authUid });
  const remarks = await readRemarks(context.db, id);
  const title = writer.name ?? writer.email;
  if (writer.customerId) await recordLook(context, writer.customerId);

  return {
    title,
    body: html`<h1>${title} ${stateBadge(conversation)}</h1>
      <div class="with-aside">
        <div class="stack">
          <section class="card stack" aria-label="Conversation">
            ${remarks.map(remarkBubble)}
            ${hasUnread(conversation) && html`<small class="by-bank">Not read yet</small>`}
          </section>
          ${answerForm(conversation, writer, form)}
        </div>
        <div class="stack">
          ${await paymentCard(context, conversation, writer)} ${writerCard(writer)}
          ${await othersCard(context, conversation)}
        </div>
      </div>`,
  };
}

export async function drawNewConversation({ context, id, form }: FormVisit): Promise<Page> {
  const writer = await findWriter(context.db, { customerId: id });
  const title = `Write to ${writer.name}`;
  await recordLook(context, id);

  return {
    title,
    body: html`<h1>${title}</h1>
      <div class="with-aside">
        <form class="card stack" method="post">
          ${form.hidden} ${field({ ...form.of('text'), label: 'Message', type: 'lines' })}
          ${advice(writer)}
          <p><button>Send</button></p>
        </form>
        ${writerCard(writer)}
      </div>`,
  };
}

function remarkBubble(remark: StoredRemark): Html {
  const { conversationId, operatorName, text, photoIds, isFromNewPhone, createdAt } = remark;
  const photos = photoIds.map((photoId, index) => {
    const address = `/admin/conversations/${conversationId}/photo?photoId=${photoId}`;

    return html`<a href="${address}"><img src="${address}" alt="Photo ${index + 1}" /></a>`;
  });

  return html`<article class="remark ${operatorName === null ? '' : 'by-bank'}">
    <small>
      ${operatorName ?? 'Customer'} · ${time(createdAt)}
      ${isFromNewPhone && badge('warning', 'From a new phone')}
    </small>
    ${text && html`<p>${text}</p>`} ${photos.length > 0 && html`<div class="row">${photos}</div>`}
  </article>`;
}

function answerForm(
  { lastPosition, closedAt }: StoredConversation,
  writer: Writer,
  form: Form,
): Html {
  return html`<form class="card stack" method="post">
    ${form.hidden} ${hiddenField('lastPosition', String(lastPosition))}
    ${field({ ...form.of('text'), label: 'Answer', type: 'lines', isOptional: true })}
    ${advice(writer)}
    <div class="row">
      <button name="next" value="wait">Send</button>
      ${!closedAt && html`<button class="quiet" name="next" value="close">Send and close</button>`}
    </div>
    ${!closedAt && html`<small>With no answer typed, “Send and close” only closes.</small>`}
  </form>`;
}

function advice({ language }: Writer): Html {
  return html`<p class="muted">
    Their app is in ${LANGUAGE_NAMES[language]}, and shows your first name. Never ask for a
    passcode, or to move money.
  </p>`;
}

function writerCard({ email, customerId, name, kycState, accountState }: Writer): Html {
  return html`<section class="card stack">
    <h2>${accountState ? 'Customer' : 'Applicant'}</h2>
    ${facts({
      Name: name,
      'E-mail': email,
      Account: accountState && inWords(accountState),
      Application: !accountState && inWords(kycState ?? 'not_submitted'),
    })}
    ${customerId && html`<a href="/admin/customers/${customerId}">Open their page</a>`}
  </section>`;
}

async function paymentCard(
  { db }: OperatorContext,
  { transactionId }: StoredConversation,
  { accountId }: Writer,
): Promise<Html | undefined> {
  if (!transactionId || !accountId) return undefined;

  const payment = await findTransaction(db, accountId, transactionId);

  return html`<section class="card stack">
    <h2>Payment</h2>
    ${facts({
      Amount: euros(payment.amountCents, 'en'),
      With: payment.counterpartyName,
      IBAN: payment.counterpartyIban && formatIban(payment.counterpartyIban),
      Kind: inWords(payment.kind),
      State: inWords(payment.state),
      Made: time(new Date(payment.createdAt)),
    })}
    <a href="/admin/payments/${payment.id}">Open the payment</a>
  </section>`;
}

async function othersCard(
  context: OperatorContext,
  { id, authUid }: StoredConversation,
): Promise<Html | undefined> {
  const others = (await conversationsWith(context, { authUid })).filter((one) => one.id !== id);
  if (others.length === 0) return undefined;

  return html`<section class="card stack">
    <h2>Their other conversations</h2>
    ${others
      .slice(0, OTHERS_SHOWN)
      .map((other) => html`<p>${subjectLink(other)} ${stateBadge(other)}</p>`)}
  </section>`;
}
