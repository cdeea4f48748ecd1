import { randomUUIDv7 as newId } from 'node:crypto';
import { html } from 'hono/html';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import {
  ALONE_UP_TO_CENTS,
  APPROVAL_LASTS_MS,
  askApproval,
  centsMovedAlone,
  doAlone,
  listApprovals,
  secondOperators,
  type NewApproval,
} from '../../identity/operators/approvals.ts';
import { Objection } from '../../identity/operators/objection.ts';
import { may } from '../../identity/operators/roles.ts';
import { after } from '../../platform/clock.ts';
import type { Html } from './html.ts';
import type { Page } from './page.ts';
import { notice } from './parts.ts';
import type { ApprovalKind, Visit } from './section.ts';
import { versionOf } from './versions.ts';

export const APPROVALS = '/admin/approvals';

/**
 * Asks a second operator for this action, and leads to that request. It is performed at once if its
 * amount is small, and as unreviewed if nobody else could approve it.
 */
export async function withApproval<Input extends object>(
  visit: Visit,
  kind: ApprovalKind<Input>,
  input: Input,
): Promise<string | Page> {
  const { context, sections } = visit;

  if (!sections.some(({ approvals }) => approvals?.includes(kind))) {
    throw new Error(`No section lists the approval ${kind.name}`);
  }
  if (!may(context, kind.right)) throw new Objection('Your role does not allow this');

  const proposal = await kind.describe(context, input);
  const request: NewApproval = {
    id: newId(),
    kind: kind.name,
    input,
    ...proposal,
    about: aboutOf(visit),
    page: visit.home,
    version: versionOf(await kind.subject(context, input)),
    state: 'waiting',
    askedBy: context.operatorId,
    askedAt: context.clock.now(),
    expiresAt: after(context.clock.now(), APPROVAL_LASTS_MS),
  };

  const performAs = (actor: OperatorContext): Promise<string | Page> =>
    doAlone(context, { ...request, state: 'done_alone' }, () =>
      kind.perform(actor, input, request.id),
    );

  async function review(): Promise<string | Page> {
    const others = await secondOperators(context, kind.right, request);
    if (others.length === 0) return performAs({ ...context, review: { isUnreviewed: true } });

    return `${APPROVALS}/${await askOnce(context, request)}`;
  }

  const { amountCents, customerId } = proposal;
  if (amountCents === undefined) return review();

  // Or two small amounts at once would not see each other.
  return context.locks.hold(`amounts for ${customerId ?? 'the bank'}`, async () => {
    const totalCents = amountCents + (await centsMovedAlone(context, customerId));

    return totalCents <= ALONE_UP_TO_CENTS ? performAs(context) : review();
  });
}

/** What a visit's forms are about. Forms and approvals about one thing take turns. */
export function aboutOf({ id, home }: Visit): string {
  return id || home;
}

/** The kinds that this operator may ask for, and so may see. */
export function kindsFor({ context, sections }: Visit): ApprovalKind[] {
  return sections
    .flatMap(({ approvals = [] }) => approvals)
    .filter(({ right }) => may(context, right));
}

/** Says on a thing's page what has been asked for it, so that nobody asks again. */
export async function waitingNotices(visit: Visit): Promise<(Html | undefined)[]> {
  const kinds = kindsFor(visit).map(({ name }) => name);
  const open = await listApprovals(visit.context, { kinds, about: aboutOf(visit), isOpen: true });

  return open.map(({ id, summary }) =>
    notice(
      'neutral',
      html`Waits for a second operator: <a href="${APPROVALS}/${id}">${summary}</a>`,
    ),
  );
}

/** Returns the id of the request, or of the same one if that waits already. */
async function askOnce(context: OperatorContext, request: NewApproval): Promise<string> {
  const { kind, about, summary, version } = request;

  const open = await listApprovals(context, { kinds: [kind], about, isOpen: true });
  const same = open.find((other) => other.summary === summary && other.version === version);
  if (same) return same.id;

  await askApproval(context, request);
  return request.id;
}
