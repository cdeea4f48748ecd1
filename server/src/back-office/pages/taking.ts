import { html } from 'hono/html';
import { z } from 'zod';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import {
  assignmentsOf,
  giveWorkBack,
  isWaiting,
  takeWork,
  type Assignment,
} from '../../identity/operators/assignments.ts';
import type { Form } from './forms.ts';
import type { Html } from './html.ts';
import { badge, time } from './parts.ts';
import type { Queue, Visit } from './section.ts';

/** Undefined for a thing that does not wait in a queue. */
export type Taker = Assignment | 'nobody' | undefined;

export const assignmentSchema = z.object({ assignment: z.enum(['take', 'give_back']) });

/** For a list: returns a function that draws who has taken a row. */
export async function takenBadges(
  context: OperatorContext,
  rows: { id: string }[],
): Promise<(row: { id: string }) => Html | undefined> {
  const assignments = await assignmentsOf(
    context,
    rows.map(({ id }) => id),
  );

  return ({ id }) => {
    const taken = assignments.find(({ workId }) => workId === id);
    if (!taken) return undefined;

    return taken.operatorId === context.operatorId
      ? badge('good', 'You')
      : badge('neutral', taken.operatorName);
  };
}

export async function takerOf({ context, id }: Visit, queue: Queue | undefined): Promise<Taker> {
  if (!queue || !id || !(await isWaiting(context, queue.waiting(context), id))) return undefined;

  const [assignment] = await assignmentsOf(context, [id]);
  return assignment ?? 'nobody';
}

export function isColleague(taker: Taker, { operatorId }: OperatorContext): taker is Assignment {
  return typeof taker === 'object' && taker.operatorId !== operatorId;
}

export async function changeAssignment(
  { context, id: workId }: Visit,
  { path, waiting }: Queue,
  { assignment }: z.output<typeof assignmentSchema>,
): Promise<string> {
  if (assignment === 'give_back') {
    await giveWorkBack(context, workId);
    return `/admin${path}`;
  }

  await takeWork(context, { queue: path, waiting: waiting(context), workId });
  return `/admin${path}/${workId}`;
}

export function takingBar(
  { context, id }: Visit,
  { path }: Queue,
  taker: NonNullable<Taker>,
  { hidden }: Form,
): Html {
  const bar = (tone: string, text: Html | string, label: string, value: string): Html =>
    html`<form class="taking ${tone}" method="post" action="/admin${path}/${id}/assignment">
      ${hidden}
      <p class="grow">${text}</p>
      <button class="small" name="assignment" value="${value}">${label}</button>
    </form>`;

  if (taker === 'nobody') return bar('', 'Nobody is on this yet.', 'Take it', 'take');

  const since = time(taker.takenAt);
  return taker.operatorId === context.operatorId
    ? bar('good', html`You took this on ${since}.`, 'Give it back', 'give_back')
    : bar('warning', html`${taker.operatorName} took this on ${since}.`, 'Take it over', 'take');
}
