import { Refusal } from '@pots/contract';
import { html } from 'hono/html';
import { livePots } from '../../banking/accounts/live-pots.ts';
import { listOpenCases, caseExists, type OpenCase } from '../../banking/cases/resolve.ts';
import {
  findListedMovement,
  type ListedMovement,
} from '../../banking/provider-records/book-difference.ts';
import { findPendingPayment } from '../../payments/due-payments.ts';
import { euros } from '../../platform/euros.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { facts, field, inWords, time, unsentText } from '../pages/parts.ts';
import type { FormPage, FormVisit } from '../pages/section.ts';

export const BY_HAND = 'by_hand';
export const AS_LISTED = 'as_listed';

type DrawForm = (shown: OpenCase, form: Form) => Html;

const STUCK_FORMS: Partial<Record<string, DrawForm>> = {
  stuck_payment: verdictForm,
  stuck_between_customers: retryForm,
};

export const casePage: FormPage = {
  subject: ({ context, id }) => listOpenCases(context, { id }),
  draw: drawCase,
};

async function drawCase(visit: FormVisit): Promise<Page> {
  const { context, id, form } = visit;

  const [shown] = await listOpenCases(context, { id });
  if (!shown) return endedPage(visit);

  const { kind, detail, reference, createdAt, customerId } = shown;
  const stuckForm = STUCK_FORMS[kind];
  const payment = stuckForm ? await findPendingPayment(context.db, reference) : undefined;
  const movement = await findListedMovement(context, shown);
  const choice = movement?.isBookable ? await bookingChoice(visit, movement) : undefined;

  return {
    title: inWords(kind),
    body: html`<h1>${inWords(kind)}</h1>
      <div class="side-by-side">
        <section class="card">
          ${facts({
            What: detail,
            Reference: reference,
            From: payment && html`${payment.payerName} <small>${payment.payerIban}</small>`,
            To: payment && html`${payment.payeeName} <small>${payment.payeeIban}</small>`,
            'iDEAL request': payment?.requestId,
            'At the provider': movement && time(movement.occurredAt),
            Since: time(createdAt),
            Customer:
              customerId && html`<a href="/admin/customers/${customerId}">Open their page</a>`,
          })}
        </section>
        ${stuckForm ? stuckForm(shown, form) : resolutionForm(shown, form, choice)}
      </div>`,
  };
}

async function endedPage({ context, id, form }: FormVisit): Promise<Page> {
  if (!(await caseExists(context, id))) throw new Refusal('not_found');

  return {
    title: 'This no longer needs you',
    body: html`<section class="card narrow stack">
      <h1>This no longer needs you</h1>
      <p class="muted">It has ended by itself, or an operator has resolved it.</p>
      ${unsentText(form.of('note'))}
      <a class="button" href="/admin/exceptions">Go to Cases</a>
    </section>`,
  };
}

async function bookingChoice(
  { context: { db, clock }, form }: FormVisit,
  { accountId, needsPot }: ListedMovement,
): Promise<Html> {
  const pots = needsPot && accountId ? await livePots(db, clock, accountId) : [];
  const fromPots = pots.map(
    ({ id, name, balanceCents }) =>
      [id, `Book it from ${name}, which holds ${euros(balanceCents)}`] as const,
  );

  return choiceField(form.of('booking'), 'What to do', {
    ...(needsPot
      ? Object.fromEntries(fromPots)
      : { [AS_LISTED]: 'Book it as the provider lists it' }),
    [BY_HAND]: 'Book nothing: it is settled in another way',
  });
}

function choiceField(
  { name, value: chosen, error }: ReturnType<Form['of']>,
  label: string,
  options: Record<string, string>,
): Html {
  return html`<div class="field">
    <label>
      ${label}
      <select name="${name}" required>
        ${Object.entries({ '': 'Choose', ...options }).map(
          ([value, text]) =>
            html`<option value="${value}" ${value === chosen && 'selected'}>${text}</option>`,
        )}
      </select>
    </label>
    ${error && html`<p class="error" role="alert">${error}.</p>`}
  </div>`;
}

function resolutionForm({ id, unplaced }: OpenCase, form: Form, choice?: Html): Html {
  return html`<form class="card stack" method="post" action="/admin/exceptions/${id}">
    ${form.hidden} ${choice}
    ${field({ ...form.of('note'), label: choice ? 'How you know' : 'What you did' })}
    ${
      unplaced && [
        field({ ...form.of('iban'), label: 'IBAN', isOptional: true }),
        html`<p class="muted">
          That account gets ${euros(unplaced.amountCents)}. Leave it empty only if you have paid the
          money back to its sender.
        </p>`,
      ]
    }
    <button>Resolve</button>
  </form>`;
}

function verdictForm({ id, verdict }: OpenCase, form: Form): Html {
  if (verdict) {
    return html`<p class="card empty">Marked as ${verdict}, and about to be booked.</p>
      ${unsentText(form.of('note'))}`;
  }

  return html`<form class="card stack" method="post" action="/admin/exceptions/${id}/verdict">
    ${form.hidden}
    <p class="muted">
      We keep asking the provider. Ask them yourself about this reference, and mark it as failed
      only once they promise never to pay it. You cannot undo this.
    </p>
    ${choiceField(form.of('verdict'), 'What became of the payment', {
      arrived: 'It arrived: the payee has the money',
      failed: 'It failed: give the money back',
    })}
    ${field({ ...form.of('note'), label: 'How you know' })}
    <button>End the payment</button>
  </form>`;
}

function retryForm({ id }: OpenCase, form: Form): Html {
  return html`<form class="card stack" method="post" action="/admin/exceptions/${id}/retry">
    ${form.hidden}
    <p class="muted">
      Both sides are our customers, and the payee may have the money already, so this cannot be
      ended by hand. The failed jobs in <a href="/admin/books">Books</a> show what holds it up. It
      finishes by itself once that is mended.
    </p>
    <button>Try again now</button>
  </form>`;
}
