import { formatIban, Refusal } from '@pots/contract';
import { html } from 'hono/html';
import { moneyOfCases, type Party } from '../../banking/cases/case-money.ts';
import {
  caseExists,
  listOpenCases,
  waitingCases,
  type OpenCase,
} from '../../banking/cases/open-cases.ts';
import { findListedMovement } from '../../banking/provider-records/book-difference.ts';
import { recordLook } from '../../identity/audit/audit-log.ts';
import { findPendingPayment } from '../../payments/due-payments.ts';
import { euros } from '../../platform/euros.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { facts, inWords, time, unsentText } from '../pages/parts.ts';
import type { CasePart, FormPage, FormVisit, Queue, Visit } from '../pages/section.ts';
import { caseForm } from './case-forms.ts';

export const caseQueue: Queue = {
  title: 'Cases',
  path: '/exceptions',
  right: 'serve_customers',
  waiting: waitingCases,
};

export const casePage: FormPage = {
  subject: ({ context, id }) => listOpenCases(context, { id }),
  draw: drawCase,
  queue: caseQueue,
};

/** What other sections add to this case's page. */
export function partsOf({ sections }: Visit, { kind }: OpenCase): CasePart[] {
  return sections
    .flatMap(({ caseParts = {} }) => Object.entries(caseParts))
    .flatMap(([partKind, part]) => (partKind === kind ? [part] : []));
}

async function drawCase(visit: FormVisit): Promise<Page> {
  const { context, id } = visit;

  const [shown] = await listOpenCases(context, { id });
  if (!shown) return endedPage(visit);

  const { kind, detail, reference, createdAt, customerId } = shown;
  if (customerId) await recordLook(context, customerId);

  const { amountCents, from, to, holder, paymentId } = (await moneyOfCases(context, [shown]))(
    shown,
  );
  const pending = paymentId ? await findPendingPayment(context.db, paymentId) : undefined;
  const movement = await findListedMovement(context, shown);
  const parts = partsOf(visit, shown);

  return {
    title: inWords(kind),
    body: html`<h1>${inWords(kind)}</h1>
      <div class="side-by-side">
        <section class="card">
          ${facts({
            What: detail,
            Amount: amountCents !== null && euros(amountCents),
            From: party(from),
            To: party(to),
            Customer:
              customerId && html`<a href="/admin/customers/${customerId}">${holder?.name}</a>`,
            Reference: paymentId
              ? html`<a href="/admin/payments/${paymentId}">${reference}</a>`
              : reference,
            'iDEAL request': pending?.requestId,
            'At the provider': movement && time(movement.occurredAt),
            Since: time(createdAt),
          })}
        </section>
        ${await Array.fromAsync(parts, (part) => part.draw(visit, shown))}
        ${!parts.some(({ endsCase }) => endsCase) && (await caseForm(visit, shown, movement))}
      </div>`,
  };
}

function party(side: Party | null): Html | undefined {
  const iban = side?.iban && formatIban(side.iban);

  return side ? html`${side.name ?? iban} <small>${side.name && iban}</small>` : undefined;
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
