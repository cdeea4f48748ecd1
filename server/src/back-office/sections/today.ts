import { html } from 'hono/html';
import { listApprovals } from '../../identity/operators/approvals.ts';
import {
  backlogOf,
  ownWork,
  untakenWork,
  type Backlog,
  type WaitingWork,
  type Work,
} from '../../identity/operators/assignments.ts';
import { may } from '../../identity/operators/roles.ts';
import { before, DAY_MS, today } from '../../platform/clock.ts';
import { kindsFor } from '../pages/approvals.ts';
import type { Html } from '../pages/html.ts';
import { age, date, table } from '../pages/parts.ts';
import type { Draw, Queue, Section, Visit } from '../pages/section.ts';
import { mayApprove } from './approval-decisions.ts';
import { approvalsTable } from './approvals.ts';

/** Work that has waited this long stands out. */
const OVERDUE_MS = DAY_MS;
const NEXT_PER_QUEUE = 3;
const OWN_REQUESTS_MS = 7 * DAY_MS;

export const todaySection: Section = {
  menu: { group: 'Desk', label: 'Today', path: '/today', right: 'serve_customers' },

  routes(needing) {
    const routes = needing('serve_customers');

    routes.page('/', () => '/admin/today');
    routes.page('/today', todayPage);
  },
};

const todayPage: Draw = async (visit) => {
  const { context, sections } = visit;
  const now = context.clock.now();
  const queues = sections
    .flatMap((section) => section.queues ?? [])
    .filter(({ right }) => may(context, right));

  const backlogs = await Array.fromAsync(queues, async (queue) => ({
    ...queue,
    ...(await backlogOf(context, queue.waiting(context))),
  }));

  const kinds = kindsFor(visit).map(({ name }) => name);
  const open = await listApprovals(context, { kinds, isOpen: true });
  const toApprove = open.filter((approval) => mayApprove(context, approval));
  const asked = await listApprovals(context, {
    kinds,
    askedBy: context.operatorId,
    askedSince: before(now, OWN_REQUESTS_MS),
  });

  const approvals = {
    title: 'Approvals',
    path: '/approvals',
    count: toApprove.length,
    oldestSince: toApprove[0]?.askedAt ?? null,
  };

  return {
    title: 'Today',
    body: html`<h1>Today <small>${date(today(context.clock))}</small></h1>
      <div class="tiles">${[...backlogs, approvals].map((backlog) => tile(backlog, now))}</div>
      ${toApprove.length > 0 && [html`<h2>For you to approve</h2>`, approvalsTable(toApprove, '')]}
      ${await workTable(visit, queues, 'Taken by you', (waiting) => ownWork(context, waiting))}
      ${await workTable(visit, queues, 'Next up', (waiting) => untakenWork(context, waiting, NEXT_PER_QUEUE))}
      ${asked.length > 0 && [html`<h2>Asked by you</h2>`, approvalsTable(asked, '')]}`,
  };
};

function tile(
  { title, path, count, oldestSince }: Backlog & Pick<Queue, 'title' | 'path'>,
  now: Date,
): Html {
  const isOverdue = oldestSince && oldestSince <= before(now, OVERDUE_MS);

  return html`<a
    class="card tile ${count === 0 && 'clear'} ${isOverdue && 'overdue'}"
    href="/admin${path}"
  >
    ${title} <strong>${count}</strong>
    <small>${oldestSince ? `Oldest: ${age(oldestSince, now)}` : 'Nothing waits'}</small>
  </a>`;
}

/** Nothing at all where there is no such work. */
async function workTable(
  { context }: Visit,
  queues: Queue[],
  heading: string,
  read: (waiting: WaitingWork) => Promise<Work[]>,
): Promise<Html | undefined> {
  const perQueue = await Array.fromAsync(queues, async (queue) =>
    (await read(queue.waiting(context))).map((work) => ({ ...work, queue })),
  );
  const rows = perQueue.flat().toSorted((one, other) => +one.since - +other.since);
  if (rows.length === 0) return undefined;

  return html`<h2>${heading}</h2>
    ${table(rows, '', {
      What: ({ id, title, queue }) => html`<a href="/admin${queue.path}/${id}">${title}</a>`,
      Queue: ({ queue }) => queue.title,
      Waiting: ({ since }) => age(since, context.clock.now()),
    })}`;
}
