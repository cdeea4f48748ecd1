import { html } from 'hono/html';
import { livePots } from '../../banking/accounts/live-pots.ts';
import type { OpenCase } from '../../banking/cases/open-cases.ts';
import type { ListedMovement } from '../../banking/provider-records/book-difference.ts';
import { may, RIGHTS, type Right } from '../../identity/operators/roles.ts';
import { euros } from '../../platform/euros.ts';
import { selectField } from '../pages/fields.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import { field, unsentText } from '../pages/parts.ts';
import type { FormVisit } from '../pages/section.ts';
import { CASES } from './case-approvals.ts';

export const BY_HAND = 'by_hand';
export const AS_LISTED = 'as_listed';

export function rightToEnd({ kind, unplaced }: OpenCase, movement?: ListedMovement): Right {
  if (kind === 'stuck_payment' || unplaced || movement?.isBookable) return 'move_money';
  if (kind === 'death') return 'investigate';

  return kind === 'books_do_not_add_up' ? 'read_records' : 'serve_customers';
}

export function onlyFor(right: Right): string {
  return `Ending this case takes the role of ${RIGHTS[right].join(' or ')}`;
}

/** The form that ends this case. */
export async function caseForm(
  visit: FormVisit,
  shown: OpenCase,
  movement: ListedMovement | undefined,
): Promise<Html> {
  const { context, form } = visit;
  const { kind } = shown;

  const right = rightToEnd(shown, movement);
  if (!may(context, right)) return html`<p class="card empty">${onlyFor(right)}.</p>`;

  if (kind === 'stuck_payment') return verdictForm(shown, form);
  if (kind === 'stuck_between_customers') return retryForm(shown, form);

  const choice = movement?.isBookable ? await bookingChoice(visit, movement) : undefined;
  return resolutionForm(shown, form, choice);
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

  return selectField({
    ...form.of('booking'),
    label: 'What to do',
    options: {
      ...(needsPot
        ? Object.fromEntries(fromPots)
        : { [AS_LISTED]: 'Book it as the provider lists it' }),
      [BY_HAND]: 'Book nothing: it is settled in another way',
    },
  });
}

function resolutionForm({ id, unplaced }: OpenCase, form: Form, choice?: Html): Html {
  return html`<form class="card stack" method="post" action="${CASES}/${id}">
    ${form.hidden} ${choice}
    ${field({ ...form.of('note'), label: choice ? 'How you know' : 'What you did' })}
    ${
      unplaced && [
        field({ ...form.of('iban'), label: 'IBAN', isOptional: true }),
        html`<p class="muted">
          That account gets ${euros(unplaced.amountCents)}, once any second operator has approved.
          Leave it empty only if you have paid the money back to its sender.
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

  return html`<form class="card stack" method="post" action="${CASES}/${id}/verdict">
    ${form.hidden}
    <p class="muted">
      We keep asking the provider. Ask them yourself about this reference, and mark it as failed
      only once they promise never to pay it. That counts as a refund, and you cannot undo it.
    </p>
    ${selectField({
      ...form.of('verdict'),
      label: 'What became of the payment',
      options: {
        arrived: 'It arrived: the payee has the money',
        failed: 'It failed: give the money back',
      },
    })}
    ${field({ ...form.of('note'), label: 'How you know' })}
    <button>End the payment</button>
  </form>`;
}

function retryForm({ id }: OpenCase, form: Form): Html {
  return html`<form class="card stack" method="post" action="${CASES}/${id}/retry">
    ${form.hidden}
    <p class="muted">
      Both sides are our customers, and the payee may have the money already, so this cannot be
      ended by hand. The failed jobs in Books show what holds it up. It finishes by itself once that
      is mended.
    </p>
    <button>Try again now</button>
  </form>`;
}
