import { Refusal } from '@pots/contract';
import type { OperatorContext } from '../../identity/audit/audit-log.ts';
import {
  decideApproval,
  finishApproval,
  hasLeftTrace,
  listApprovals,
  type Approval,
} from '../../identity/operators/approvals.ts';
import { Objection } from '../../identity/operators/objection.ts';
import { may } from '../../identity/operators/roles.ts';
import { APPROVALS, kindsFor } from '../pages/approvals.ts';
import type { Page } from '../pages/page.ts';
import type { ApprovalKind, Visit } from '../pages/section.ts';
import { versionOf } from '../pages/versions.ts';
import { operatorOf } from './operator-changes.ts';

const HAS_CHANGED = 'What it is about has changed since it was asked';

export interface Request {
  approval: Approval;
  kind: ApprovalKind;
}

/** A request is not found by an operator without the right to its action. */
export async function requestOf(visit: Visit): Promise<Request> {
  const kinds = kindsFor(visit);
  const [approval] = await listApprovals(visit.context, {
    id: visit.id,
    kinds: kinds.map(({ name }) => name),
  });
  const kind = kinds.find(({ name }) => name === approval?.kind);
  if (!approval || !kind) throw new Refusal('not_found');

  return { approval, kind };
}

export function mayApprove(
  { operatorId }: OperatorContext,
  { askedBy, aboutOperatorId }: Approval,
): boolean {
  return operatorId !== askedBy && operatorId !== aboutOperatorId;
}

/** Performs the action in the name of both operators, or finishes one that was cut off. */
export async function approve(visit: Visit): Promise<string | Page> {
  const { context } = visit;
  const request = await requestToDecide(visit);
  const { id, about, state, askedBy, decidedBy } = request.approval;

  return context.locks.hold(`form about ${about}`, async () => {
    if (state !== 'approved') {
      const reason = await whyStale(context, request);
      await decideApproval(context, id, { state: reason ? 'stale' : 'approved', reason });
      if (reason) return `${APPROVALS}/${id}`;
    }

    const review = { approvalId: id, approvedBy: decidedBy ?? context.operatorId };
    const { role } = await operatorOf(context, { id: askedBy });
    return perform({ ...context, operatorId: askedBy, role, review }, request);
  });
}

export async function decline(visit: Visit, { reason }: { reason: string }): Promise<string> {
  await requestToDecide(visit);
  await decideApproval(visit.context, visit.id, { state: 'declined', reason });

  return APPROVALS;
}

export async function withdraw(visit: Visit): Promise<string> {
  const { approval } = await requestOf(visit);
  if (approval.askedBy !== visit.context.operatorId) {
    throw new Objection('Only whoever asked can withdraw a request');
  }

  await decideApproval(visit.context, visit.id, { state: 'withdrawn' });
  return APPROVALS;
}

/** Why a waiting request can no longer be performed as it was meant, if so. */
export async function whyStale(
  context: OperatorContext,
  { approval, kind }: Request,
): Promise<string | undefined> {
  const asker = await operatorOf(context, { id: approval.askedBy });
  if (asker.disabledAt || !may(asker, kind.right)) {
    return `${approval.askerName} may no longer do this`;
  }

  const asAsker = { ...context, operatorId: asker.id, role: asker.role };
  const input = kind.input.safeParse(approval.input);
  if (!input.success) return 'It was asked for in another version of the back office';

  try {
    if (versionOf(await kind.subject(asAsker, input.data)) !== approval.version) return HAS_CHANGED;

    await kind.describe(asAsker, input.data);
    return undefined;
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return reasonOf(error);
  }
}

async function requestToDecide(visit: Visit): Promise<Request> {
  const request = await requestOf(visit);
  if (!mayApprove(visit.context, request.approval)) {
    throw new Objection('Nobody decides on their own request, or on one about themselves');
  }

  return request;
}

/** After any other error than a refusal the request stays approved, and can be finished later. */
async function perform(
  asker: OperatorContext,
  { approval, kind }: Request,
): Promise<string | Page> {
  const { id } = approval;

  try {
    const next = await kind.perform(asker, kind.input.parse(approval.input), id);
    await finishApproval(asker.db, id, { state: 'done' });

    return typeof next === 'string' ? `${APPROVALS}/${id}` : next;
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;

    // A second run is refused if the first got to its end.
    const wasDone = approval.state === 'approved' && (await hasLeftTrace(asker.db, id));
    await finishApproval(
      asker.db,
      id,
      wasDone ? { state: 'done' } : { state: 'stale', reason: reasonOf(error) },
    );
    return `${APPROVALS}/${id}`;
  }
}

function reasonOf({ code, errors, message }: Refusal): string {
  return code === 'not_found' || errors ? HAS_CHANGED : message;
}
