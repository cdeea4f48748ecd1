import { html } from 'hono/html';
import { z } from 'zod';
import { recordLook } from '../../identity/audit/audit-log.ts';
import {
  ALONE_UP_TO_CENTS,
  listApprovals,
  secondOperators,
  type Approval,
} from '../../identity/operators/approvals.ts';
import { euros } from '../../platform/euros.ts';
import { APPROVALS, kindsFor } from '../pages/approvals.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { badge, facts, field, notice, table, time, unsentText, type Tone } from '../pages/parts.ts';
import {
  noFields,
  requiredLine,
  type Draw,
  type FormPage,
  type FormVisit,
  type Section,
} from '../pages/section.ts';
import {
  approve,
  decline,
  mayApprove,
  requestOf,
  whyStale,
  withdraw,
  type Request,
} from './approval-decisions.ts';

const STATES: Record<Approval['state'], [Tone, string]> = {
  waiting: ['warning', 'Waiting'],
  approved: ['warning', 'Not finished'],
  done: ['good', 'Approved'],
  done_alone: ['good', 'Done'],
  declined: ['neutral', 'Declined'],
  withdrawn: ['neutral', 'Withdrawn'],
  stale: ['neutral', 'Out of date'],
  expired: ['neutral', 'Expired'],
};

export const approvalsSection: Section = {
  menu: { group: 'Desk', label: 'Approvals', path: '/approvals', right: 'serve_customers' },

  routes(needing) {
    // Each request also takes the right to its own action.
    const routes = needing('serve_customers');
    const page = requestPage;

    routes.page('/approvals', listPage);
    routes.formPage('/approvals/:id', page);
    routes.form('/approvals/:id/approve', { schema: noFields, page }, approve);
    routes.form('/approvals/:id/withdraw', { schema: noFields, page }, withdraw);
    routes.form(
      '/approvals/:id/decline',
      { schema: z.object({ reason: requiredLine }), page },
      decline,
    );
  },
};

export function approvalsTable(approvals: Approval[], whenEmpty: string): Html {
  return table(approvals, whenEmpty, {
    Request: ({ id, summary }) => html`<a href="${APPROVALS}/${id}">${summary}</a>`,
    Asked: ({ askerName, askedAt }) => html`${askerName} <small>${time(askedAt)}</small>`,
    State: ({ state, deciderName, reason }) =>
      html`${badge(...STATES[state])} <small>${reason ?? deciderName}</small>`,
  });
}

const listPage: Draw = async (visit) => {
  const kinds = kindsFor(visit).map(({ name }) => name);
  const open = await listApprovals(visit.context, { kinds, isOpen: true });
  const ended = await listApprovals(visit.context, { kinds, isOpen: false });

  return {
    title: 'Approvals',
    body: html`<h1>Approvals</h1>
      <p class="muted">What happens only once a second operator agrees, oldest first.</p>
      ${approvalsTable(open, 'Nothing waits for approval.')}
      ${ended.length > 0 && [html`<h2>Earlier</h2>`, approvalsTable(ended, '')]}`,
  };
};

const requestPage: FormPage = {
  subject: async (visit) => (await requestOf(visit)).approval.state,
  draw: drawRequest,
};

async function drawRequest(visit: FormVisit): Promise<Page> {
  const request = await requestOf(visit);
  const {
    summary,
    state,
    askerName,
    askerEmail,
    askedAt,
    expiresAt,
    amountCents,
    customerId,
    page,
  } = request.approval;
  if (customerId) await recordLook(visit.context, customerId);

  const addsUp = amountCents !== null && amountCents <= ALONE_UP_TO_CENTS;

  return {
    title: 'Request for approval',
    body: html`<h1>Request for approval ${badge(...STATES[state])}</h1>
      ${outcomeOf(request.approval)}
      <div class="side-by-side">
        <section class="card stack">
          <h2>${summary}</h2>
          ${facts({
            'Asked by': html`${askerName} <small>${askerEmail}</small>`,
            On: time(askedAt),
            Amount: amountCents && euros(amountCents),
            'Why a second':
              addsUp && `With the last seven days' amounts it is over ${euros(ALONE_UP_TO_CENTS)}`,
            Expires: state === 'waiting' && time(expiresAt),
          })}
          <div class="row">
            <a href="${page}">Open what it is about</a>
            ${customerId && html`<a href="/admin/customers/${customerId}">Open the customer</a>`}
          </div>
        </section>
        ${await choices(visit, request)}
      </div>`,
  };
}

function outcomeOf({ state, deciderName, decidedAt, reason }: Approval): Html | undefined {
  const by = decidedAt && html`${deciderName} on ${time(decidedAt)}`;
  const nothing = 'Nothing was changed.';

  const outcomes: Partial<Record<Approval['state'], Html | string>> = {
    done: html`Approved by ${by}, and done.`,
    approved: html`Approved by ${by}, but it was cut off. A second operator can finish it.`,
    declined: html`Declined by ${by}: <q>${reason}</q> ${nothing}`,
    withdrawn: html`Withdrawn by ${by}. ${nothing}`,
    stale: `${reason}, so it was not done. Ask again if it is still needed.`,
    expired: `Nobody approved it in time. ${nothing}`,
  };

  return notice(state === 'done' ? 'good' : 'neutral', outcomes[state]);
}

async function choices(visit: FormVisit, request: Request): Promise<Html | undefined> {
  const { context, id, form } = visit;
  const { approval } = request;
  const post = (action: string, content: Html): Html =>
    html`<form class="stack" method="post" action="${APPROVALS}/${id}/${action}">
      ${form.hidden} ${content}
    </form>`;

  if (approval.state === 'approved' && mayApprove(context, approval)) {
    return html`<section class="card stack">
      <h2>Finish it?</h2>
      <p class="muted grow">What has been done already is not done again.</p>
      ${post('approve', html`<button>Finish</button>`)}
    </section>`;
  }
  if (approval.state !== 'waiting') return unsentText(form.of('reason'));

  const staleness = await whyStale(context, request);
  const warning = notice('warning', staleness && `${staleness}, so it can no longer be done.`);

  if (!mayApprove(context, approval)) {
    return html`<section class="card stack">
      <h2>Nothing has changed yet</h2>
      ${warning ?? html`<p class="muted grow">${await whoCanApprove(visit, request)}</p>`}
      ${approval.askedBy === context.operatorId && post('withdraw', html`<button class="quiet">Withdraw the request</button>`)}
    </section>`;
  }

  return html`<section class="card stack">
    <h2>Do you agree?</h2>
    ${
      warning ?? [
        html`<p class="muted">Check it yourself first. It happens at once, in both your names.</p>`,
        post('approve', html`<button>Approve</button>`),
      ]
    }
    ${post(
      'decline',
      html`${field({ ...form.of('reason', staleness), label: 'Reason to decline' })}
        <button class="danger">Decline</button>`,
    )}
  </section>`;
}

async function whoCanApprove({ context }: FormVisit, { approval, kind }: Request): Promise<Html> {
  const others = await secondOperators(context, kind.right, approval);
  const names = others.filter(({ countsUntil }) => !countsUntil).map(({ name }) => name);
  if (names.length > 0) {
    const anyOf = new Intl.ListFormat('en-GB', { type: 'disjunction' }).format(names);
    return html`${anyOf} can approve it, and will find it on Today.`;
  }

  const ends = others.map(({ countsUntil }) => Number(countsUntil));
  return ends.length > 0
    ? html`Whoever could approve it lost that right without review. Give it back, or do this again
      after ${time(new Date(Math.max(...ends)))}.`
    : html`Nobody else can approve it any more. Withdraw it and do it again, as unreviewed.`;
}
