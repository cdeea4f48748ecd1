import { html } from 'hono/html';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import type { ListedOperator } from '../../identity/operators/operators.ts';
import type { Role } from '../../identity/operators/roles.ts';
import { radioField } from '../pages/fields.ts';
import type { Form } from '../pages/forms.ts';
import type { Html } from '../pages/html.ts';
import { badge, facts, time } from '../pages/parts.ts';
import type { FormPage } from '../pages/section.ts';
import { operatorOf } from './operator-changes.ts';

export const ROLE_NAMES: Record<Role, string> = {
  support: 'Support',
  compliance: 'Compliance',
  administrator: 'Administrator',
};

const ROLE_HINTS: Record<Role, string> = {
  support: 'Helps customers, works on cases and refunds.',
  compliance: 'Checks identities, investigates and reads the records. Refunds nothing.',
  administrator: 'Does all that, and runs the bank and its operators.',
};

const subject: FormPage['subject'] = (visit) => operatorOf(visit.context, visit);

export const operatorPage: FormPage = {
  subject,

  async draw(visit) {
    const { context, form } = visit;
    const operator = await operatorOf(visit.context, visit);
    const { id, name, email, role, createdAt, disabledAt } = operator;

    return {
      title: name,
      body: html`<h1>${name} ${accessBadge(operator, context)}</h1>
        <div class="side-by-side">
          <section class="card stack">
            <h2>Details</h2>
            ${facts({ 'E-mail': email, Role: ROLE_NAMES[role], Joined: time(createdAt), Disabled: disabledAt && time(disabledAt) })}
            <a href="/admin/audit-log?operator=${id}">What they did</a>
            ${isEnabledColleague(operator, context) && html`<a href="/admin/operators/${id}/disable">Disable this operator</a>`}
          </section>
          ${isEnabledColleague(operator, context) && roleForm(operator, form)}
          ${disabledAt ? enableForm(operator, form) : resetForm(operator, form)}
        </div>`,
    };
  },
};

export const disablingPage: FormPage = {
  subject,

  async draw(visit) {
    const operator = await operatorOf(visit.context, visit);
    if (!isEnabledColleague(operator, visit.context)) return operatorPage.draw(visit);

    return {
      title: 'Disable an operator',
      body: html`<form class="card narrow stack" method="post">
        <h1>Disable ${operator.name}?</h1>
        <p>${operator.email}</p>
        <p class="muted">
          It signs them out, and the invitations that they made stop working. A third administrator
          approves it first, if there is one. You can enable them again later.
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

function isEnabledColleague(
  { id, disabledAt }: ListedOperator,
  { operatorId }: OperatorContext,
): boolean {
  return !disabledAt && id !== operatorId;
}

function roleForm({ id, role }: ListedOperator, form: Form): Html {
  return html`<form class="card stack" method="post" action="/admin/operators/${id}/role">
    ${form.hidden}
    ${radioField({ ...form.of('role', role), label: 'Role', options: ROLE_NAMES, hints: ROLE_HINTS })}
    <button class="quiet">Change the role</button>
  </form>`;
}

function enableForm({ id, role }: ListedOperator, { hidden }: Form): Html {
  return html`<form class="card stack" method="post" action="/admin/operators/${id}/enable">
    <h2>Let them back in?</h2>
    <p class="muted grow">They can then sign in with their old password, as ${role}.</p>
    ${hidden}
    <button>Enable</button>
  </form>`;
}

function resetForm({ id }: ListedOperator, { hidden }: Form): Html {
  return html`<form class="card stack" method="post" action="/admin/operators/${id}/password-reset">
    <h2>Reset the password</h2>
    <p class="muted grow">This makes a link to pass on. The old password works until it is used.</p>
    ${hidden}
    <button class="quiet">Make a link</button>
  </form>`;
}
