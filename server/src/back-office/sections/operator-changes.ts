import { Refusal } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import { inviteOperator } from '../../identity/operators/invitations.ts';
import { Objection } from '../../identity/operators/objection.ts';
import {
  allOperators,
  changeRole,
  disableOperator,
  enableOperator,
  nameAndAddress,
  type ListedOperator,
} from '../../identity/operators/operators.ts';
import { offerPasswordReset } from '../../identity/operators/password-resets.ts';
import { roles } from '../../identity/operators/roles.ts';
import { faultyField } from '../../platform/http/problems.ts';
import type { Page } from '../pages/page.ts';
import { approvalKind, type Proposal } from '../pages/section.ts';

export const OPERATORS = '/admin/operators';

const right = 'manage_operators';
const oneOperator = z.object({ id: z.uuid() });
const LINK_GOES_TO = 'Whoever approves gets the link to pass on';

export const invitation = approvalKind({
  name: 'invite_operator',
  right,
  input: z.object({ email: z.string(), role: z.enum(roles) }),
  subject: ({ db }, { email }) => allOperators(db, { email }),

  async describe({ db }, { email, role }) {
    const [known] = await allOperators(db, { email });
    if (known) throw faultyField('email', 'belongs to an operator already: open their name below');

    return { summary: `Invite ${email} as ${role}. ${LINK_GOES_TO}` };
  },

  perform: async (context, invited) =>
    linkPage(
      'Invitation link',
      `With a code that we e-mail to ${invited.email}, it makes them an operator (${invited.role}).`,
      await inviteOperator(context, invited),
    ),
});

export const passwordReset = approvalKind({
  name: 'reset_operator_password',
  right,
  input: oneOperator,
  subject: operatorOf,

  async describe(context, input) {
    const operator = await operatorOf(context, input);
    if (operator.disabledAt) throw new Refusal('not_found');

    return about(
      operator,
      `Let ${nameAndAddress(operator)} choose a new password. ${LINK_GOES_TO}`,
    );
  },

  perform: async (context, { id }) =>
    linkPage(
      'Password link',
      'With a code that we e-mail them, it lets them choose a new password.',
      await offerPasswordReset(context, id),
    ),
});

export const disabling = approvalKind({
  name: 'disable_operator',
  right,
  input: oneOperator,
  subject: operatorOf,

  async describe(context, input) {
    const operator = await enabledColleague(context, input);
    return about(operator, `Disable ${nameAndAddress(operator)}`);
  },

  async perform(context, { id }) {
    await disableOperator(context, id);
    return OPERATORS;
  },
});

export const enabling = approvalKind({
  name: 'enable_operator',
  right,
  input: oneOperator,
  subject: operatorOf,

  async describe(context, input) {
    const operator = await operatorOf(context, input);
    if (!operator.disabledAt) throw new Refusal('not_found');

    return about(operator, `Enable ${nameAndAddress(operator)} as ${operator.role}`);
  },

  async perform(context, { id }) {
    await enableOperator(context, id);
    return OPERATORS;
  },
});

export const roleChange = approvalKind({
  name: 'change_role',
  right,
  input: oneOperator.extend({ role: z.enum(roles) }),
  subject: (context, input) => operatorOf(context, input),

  async describe(context, input) {
    const operator = await enabledColleague(context, input);
    if (operator.role === input.role) throw faultyField('role', 'They have this role already');

    return about(
      operator,
      `Change ${nameAndAddress(operator)} from ${operator.role} to ${input.role}`,
    );
  },

  async perform(context, { id, role }) {
    await changeRole(context, id, role);
    return OPERATORS;
  },
});

export async function operatorOf(
  { db }: OperatorContext,
  { id }: { id: string },
): Promise<ListedOperator> {
  const [operator] = await allOperators(db, { id });
  if (!operator) throw new Refusal('not_found');

  return operator;
}

async function enabledColleague(
  context: OperatorContext,
  input: { id: string },
): Promise<ListedOperator> {
  const operator = await operatorOf(context, input);

  if (operator.disabledAt) throw new Refusal('not_found');
  if (operator.id === context.operatorId) {
    throw new Objection('Nobody disables themselves or changes their own role');
  }

  return operator;
}

function about({ id }: ListedOperator, summary: string): Proposal {
  return { summary, aboutOperatorId: id };
}

function linkPage(title: string, text: string, link: string): Page {
  return {
    title,
    body: html`<section class="card narrow stack">
      <h1>Pass this link on</h1>
      <p class="muted">${text}</p>
      <input readonly aria-label="${title}" value="${link}" />
      <p class="muted">It works once, within 24 hours. You see it only now.</p>
      <a class="button" href="${OPERATORS}">Done</a>
    </section>`,
  };
}
