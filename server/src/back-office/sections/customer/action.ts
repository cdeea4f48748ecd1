import { Refusal } from '@pots/contract';
import { html } from 'hono/html';
import { z } from 'zod';
import { hasAccount, type AccountHolderFile } from '../../../banking/customers/customers.ts';
import type { OperatorContext } from '../../../identity/audit/audit-log.ts';
import { may, type Right } from '../../../identity/operators/roles.ts';
import type { Html } from '../../pages/html.ts';
import type { Page } from '../../pages/page.ts';
import { field, unsentText } from '../../pages/parts.ts';
import { requiredLine, type FormPage, type FormVisit, type Routes } from '../../pages/section.ts';
import { customerFrame, customerSubject, lookAtCustomer, type Situation } from './frame.ts';

export type HolderSituation = Situation & { customer: AccountHolderFile };

/** Something that an operator does to an account holder. Its page says what will happen, and asks why. */
export interface CustomerAction<Values = unknown> {
  /** Below the customer's page. */
  path: string;
  right: Right;
  title: string;
  button: string;
  isGrave?: boolean;
  appliesTo(situation: HolderSituation, context: OperatorContext): boolean | Promise<boolean>;
  consequences(situation: HolderSituation, context: OperatorContext): string[] | Promise<string[]>;
  /** Those besides the reason. */
  fields?(situation: HolderSituation, visit: FormVisit): Html | Promise<Html>;
  schema: z.ZodType<Values>;
  /** It leads back to the customer, unless it returns somewhere else. */
  act(visit: FormVisit, customer: AccountHolderFile, values: Values): Promise<string | Page | void>;
}

export const withReason = z.object({ reason: requiredLine });

/** Infers the type of the values from their schema. */
export function customerAction<Values>(action: CustomerAction<Values>): CustomerAction<Values> {
  return action;
}

export async function isOffered(
  action: CustomerAction,
  situation: Situation,
  context: OperatorContext,
): Promise<boolean> {
  return may(context, action.right) && isHolder(situation) && action.appliesTo(situation, context);
}

export function addActionRoutes(needing: (right: Right) => Routes, action: CustomerAction): void {
  const routes = needing(action.right);
  const path = `/customers/:id/${action.path}`;
  const page: FormPage = { subject: customerSubject, draw: (visit) => drawAction(action, visit) };

  routes.formPage(path, page);
  routes.form(path, { schema: action.schema, page }, async (visit, values) => {
    const situation = await lookAtCustomer(visit);
    if (!isHolder(situation) || !(await action.appliesTo(situation, visit.context))) {
      throw new Refusal('not_found');
    }

    return (await action.act(visit, situation.customer, values)) ?? `${visit.home}?done=true`;
  });
}

async function drawAction(action: CustomerAction, visit: FormVisit): Promise<Page> {
  const { context, form, home } = visit;
  const { title, button, isGrave } = action;
  const situation = await lookAtCustomer(visit);

  if (!isHolder(situation) || !(await action.appliesTo(situation, context))) {
    const content = html`<p class="card empty">
        ${title}: this does not apply to the customer as things stand.
      </p>
      ${unsentText(form.of('reason'))}`;
    return customerFrame(situation, { title }, content);
  }

  const consequences = await action.consequences(situation, context);

  return customerFrame(
    situation,
    { title },
    html`<form class="card stack decision" method="post">
      <h2>${title}</h2>
      <ul>
        ${consequences.map((consequence) => html`<li>${consequence}</li>`)}
      </ul>
      ${form.hidden} ${await action.fields?.(situation, visit)}
      ${field({ ...form.of('reason'), label: 'Reason' })}
      <small>The reason goes into the audit log. It is not sent to the customer.</small>
      <div class="row">
        <button class="${isGrave && 'danger'}">${button}</button>
        <a class="button quiet" href="${home}">Cancel</a>
      </div>
    </form>`,
  );
}

function isHolder(situation: Situation): situation is HolderSituation {
  return hasAccount(situation.customer) && !situation.isErased;
}
