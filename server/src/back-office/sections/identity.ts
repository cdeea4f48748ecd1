import { fullName, photoKinds, Refusal } from '@pots/contract';
import { html } from 'hono/html';
import { sql } from 'kysely';
import { z } from 'zod';
import { namesakesOf } from '../../banking/customers/customers.ts';
import { recordLook } from '../../identity/audit/audit-log.ts';
import { rejectionReasons } from '../../identity/onboarding/rejection-reasons.ts';
import {
  decideIdentity,
  identityCases,
  identityQueue,
  lookAtPhoto,
  type IdentityDecision,
} from '../../identity/onboarding/review.ts';
import { assignmentsOf } from '../../identity/operators/assignments.ts';
import { checked } from '../../platform/http/problems.ts';
import type { Html } from '../pages/html.ts';
import type { Page } from '../pages/page.ts';
import { age, notice, table, time } from '../pages/parts.ts';
import {
  requiredLine,
  type Draw,
  type FormPage,
  type FormVisit,
  type Queue,
  type Section,
  type Visit,
} from '../pages/section.ts';
import { takenBadges } from '../pages/taking.ts';
import { attemptBadge, caseBody, decisionOf } from './identity-case.ts';
import { screeningNotice } from './screening.ts';

const readyMade = Object.keys(rejectionReasons) as (keyof typeof rejectionReasons)[];

const verdictSchema = z
  .discriminatedUnion('verdict', [
    z.object({ verdict: z.enum(['approve', ...readyMade]) }),
    z.object({ verdict: z.literal('other'), ownWords: requiredLine }),
  ])
  .transform((form): IdentityDecision => {
    if (form.verdict === 'approve') return { decision: 'approved' };

    const rejectionReason =
      'ownWords' in form
        ? { en: form.ownWords, nl: form.ownWords }
        : rejectionReasons[form.verdict];
    return { decision: 'rejected', rejectionReason };
  });

const queue: Queue = {
  title: 'Identity checks',
  path: '/identity',
  right: 'check_identity',
  waiting: ({ db }) =>
    db
      .selectFrom('identitySubmissions')
      .select(['id', 'submittedAt as since'])
      .select(
        sql<string>`concat_ws(' ', details ->> 'firstName', details ->> 'lastName')`.as('title'),
      )
      .where('decision', 'is', null),
};

export const identitySection: Section = {
  menu: { group: 'Queues', label: 'Identity', path: '/identity', right: 'check_identity' },
  queues: [queue],

  routes(needing) {
    const routes = needing('check_identity');

    routes.page('/identity', queuePage);
    routes.formPage('/identity/:id', casePage);

    for (const kind of photoKinds) {
      routes.jpeg(`/identity/:id/photos/${kind}`, ({ context, id }) =>
        lookAtPhoto(context, { submissionId: id, kind }),
      );
    }

    routes.form(
      '/identity/:id',
      { schema: verdictSchema, page: casePage },
      async ({ context, id }, verdict) => {
        await decideIdentity(context, id, verdict);

        // Never straight to the next case, whose Approve would appear under the pointer.
        return `/admin/identity?decided=${id}`;
      },
    );
  },
};

const queuePage: Draw = async (visit) => {
  const { length, front } = await identityQueue(visit.context);
  const now = visit.context.clock.now();

  const taken = await assignmentsOf(
    visit.context,
    front.map(({ id }) => id),
  );
  const colleagues = taken.filter(({ operatorId }) => operatorId !== visit.context.operatorId);
  const next = front.find(({ id }) => !colleagues.some(({ workId }) => workId === id));

  return {
    title: 'Identity checks',
    body: html`<div class="row">
        <h1 class="grow">Identity checks</h1>
        ${next && html`<a class="button" href="/admin/identity/${next.id}">Open the next</a>`}
      </div>
      ${front[0] && html`<p class="muted">${length} waiting, the first for ${age(front[0].submittedAt, now)}.</p>`}
      ${await lastDecision(visit)}
      ${table(front, 'Nobody is waiting.', {
        Name: (row) =>
          html`<a href="/admin/identity/${row.id}">${fullName(row.details)}</a>
            ${attemptBadge(row)}`,
        Town: ({ details }) => details.city,
        Submitted: ({ submittedAt }) => time(submittedAt),
        Waiting: ({ submittedAt }) => age(submittedAt, now),
        Taken: await takenBadges(visit.context, front),
      })}`,
  };
};

const casePage: FormPage = {
  // Its details and photos never change: a second try is a case of its own.
  subject: async ({ context, id }) => (await identityCases(context, { id }))[0]?.decision,
  draw: drawCase,
  queue,
};

async function drawCase({ context, id, form }: FormVisit): Promise<Page> {
  const [identityCase] = await identityCases(context, { id });
  if (!identityCase) throw new Refusal('not_found');

  const { customerId, attempt, details } = identityCase;
  await recordLook(context, customerId);

  const earlier = (await identityCases(context, { customerId })).find(
    (other) => other.attempt < attempt && other.decision === 'rejected',
  );
  const screening = await screeningNotice(context, identityCase);
  const namesakes = await namesakesOf(context, customerId);

  return {
    title: fullName(details),
    body: caseBody({ identityCase, earlier, namesakes, screening }, form),
  };
}

async function lastDecision({ context, query }: Visit): Promise<Html | undefined> {
  const { decided } = checked(z.object({ decided: z.uuid().optional() }), query);
  const [decidedCase] = decided ? await identityCases(context, { id: decided }) : [];

  return notice('good', decidedCase && decisionOf(decidedCase));
}
