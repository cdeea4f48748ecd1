import { Refusal } from '@pots/contract';
import { html } from 'hono/html';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import { allOperators, type ListedOperator } from '../../identity/operators/operators.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import { badge, facts, time } from '../pages/parts.ts';
import type { FormPage, Visit } from '../pages/section.ts';

export const operatorPage: FormPage = {
  subject: operatorOf,

  async draw(visit) {
    const { context, form } = visit;
    const operator = await operatorOf(visit);
    const { id, name, email, createdAt, disabledAt } = operator;

    return {
      title: name,
      body: html`<h1>${name} ${accessBadge(operator, context)}</h1>
        <div class="side-by-side">
          <section class="card stack">
            <h2>Details</h2>
            ${facts({ 'E-mail': email, Joined: time(createdAt), Disabled: disabledAt && time(disabledAt) })}
            ${canBeDisabled(operator, context) && html`<a href="/admin/operators/${id}/disable">Disable this operator</a>`}
          </section>
          ${disabledAt ? enableForm(operator, form) : resetForm(operator, form)}
        </div>`,
    };
  },
};

export const disablingPage: FormPage = {
  subject: operatorOf,

  async draw(visit) {
    const operator = await operatorOf(visit);
    if (!canBeDisabled(operator, visit.context)) return operatorPage.draw(visit);

    return {
      title: 'Disable an operator',
      body: html`<form class="card narrow stack" method="post">
        <h1>Disable ${operator.name}?</h1>
        <p>${operator.email}</p>
        <p class="muted">
          They are signed out at once, and the invitations that they made stop working. You can
          enable them again later.
        </p>
        ${visit.form.hidden}
        <button class="danger">Disable</button>
        <a class="button quiet" href="/admin/operators/${operator.id}">Cancel</a>
      </form>`,
    };
  },
};

export function accessBadge(
  { id, disabledAt }: ListedOperator,
  { operatorId }: OperatorContext,
): Html {
  if (disabledAt) return badge('neutral', 'Disabled');

  return badge('good', id === operatorId ? 'You' : 'Enabled');
}

async function operatorOf({ context, id }: Visit): Promise<ListedOperator> {
  const [operator] = await allOperators(context.db, { id });
  if (!operator) throw new Refusal('not_found');

  return operator;
}

function canBeDisabled(
  { id, disabledAt }: ListedOperator,
  { operatorId }: OperatorContext,
): boolean {
  return !disabledAt && id !== operatorId;
}

function enableForm({ id }: ListedOperator, { hidden }: Form): Html {
  return html`<form class="card stack" method="post" action="/admin/operators/${id}/enable">
    <h2>Let them back in?</h2>
    <p class="muted grow">
      They can then sign in with their old password, and do all that you can.
    </p>
    ${hidden}
    <button>Enable</button>
  </form>`;
}

function resetForm({ id }: ListedOperator, { hidden }: Form): Html {
  return html`<form class="card stack" method="post" action="/admin/operators/${id}/password-reset">
    <h2>Reset the password</h2>
    <p class="muted grow">You get a link to pass on. The old password works until it is used.</p>
    ${hidden}
    <button class="quiet">Make a link</button>
  </form>`;
}
