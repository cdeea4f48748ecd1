import { limits, Refusal } from '@pots/contract';
import { sql, type Insertable, type SqlBool } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import { after, before, DAY_MS } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { audited, type OperatorContext } from '../audit/audit-log.ts';
import { RIGHTS, type Right } from './roles.ts';

/** What one operator may move for one customer without a second. */
export const ALONE_UP_TO_CENTS = 250_00;
/** Amounts within this time add up, so that a refund cannot be split into small ones. */
const ADDING_UP_MS = 7 * DAY_MS;
/** Long enough for a weekend. */
export const APPROVAL_LASTS_MS = 3 * DAY_MS;
/** So long, someone who was disabled or demoted without review still counts as a second operator. */
export const OUSTED_COUNTS_MS = DAY_MS;

type Row = Tables['approvals'];
export type NewApproval = Insertable<Row>;

export interface Approval extends Omit<Row, 'state'> {
  state: Row['state'] | 'expired';
  askerName: string;
  askerEmail: string;
  deciderName: string | null;
}

interface ApprovalFilter {
  kinds: string[];
  id?: string;
  about?: string;
  askedBy?: string;
  askedSince?: Date;
  /** Those that wait, or were approved and not finished. */
  isOpen?: boolean;
}

/** Newest first, but open ones oldest first. What an operator did alone was never asked, and is left out. */
export function listApprovals(
  { db, clock }: Bank,
  { kinds, id, isOpen, askedSince, ...filter }: ApprovalFilter,
): Promise<Approval[]> {
  const hasExpired = sql<SqlBool>`(state = 'waiting' and expires_at <= ${clock.now()})`;
  const open = sql<SqlBool>`(state in ('waiting', 'approved') and not ${hasExpired})`;
  const state = sql<Approval['state']>`case when ${hasExpired} then 'expired' else state end`;
  const order = isOpen ? 'asc' : 'desc';

  return db
    .selectFrom('approvals')
    .innerJoin('operators as asker', 'asker.id', 'askedBy')
    .leftJoin('operators as decider', 'decider.id', 'decidedBy')
    .select([
      'approvals.id',
      'kind',
      'input',
      'summary',
      'about',
      'page',
      'version',
      state.as('state'),
    ])
    .select(['customerId', 'aboutOperatorId', 'amountCents', 'reason', 'expiresAt'])
    .select(['askedBy', 'askedAt', 'asker.name as askerName', 'asker.email as askerEmail'])
    .select(['decidedBy', 'decidedAt', 'decider.name as deciderName'])
    .where('kind', '=', sql<string>`any(${kinds}::text[])`)
    .where(sql<SqlBool>`state <> 'done_alone'`)
    .where((where) => where.and({ 'approvals.id': id, ...filter }))
    .$if(isOpen !== undefined, (query) => query.where(isOpen ? open : sql<SqlBool>`not ${open}`))
    .where(askedSince ? sql<SqlBool>`asked_at > ${askedSince}` : sql<SqlBool>`true`)
    .orderBy('askedAt', order)
    .orderBy('approvals.id', order)
    .limit(limits.pageRows)
    .execute();
}

export interface SecondOperator {
  name: string;
  /** For someone who cannot approve, and only keeps the asker from acting alone until then. */
  countsUntil: Date | null;
}

/** Those who have the right, and are neither the asker nor whom the request is about. */
export async function secondOperators(
  { db, clock }: Bank,
  right: Right,
  { askedBy, aboutOperatorId }: Pick<NewApproval, 'askedBy' | 'aboutOperatorId'>,
): Promise<SecondOperator[]> {
  const hasRight = sql<SqlBool>`(disabled_at is null and role in (${sql.join(RIGHTS[right])}))`;
  const oustedSince = before(clock.now(), OUSTED_COUNTS_MS);

  const operators = await db
    .selectFrom('operators')
    .select(['name', 'oustedAt', hasRight.as('hasRight')])
    .where('id', 'not in', [askedBy, aboutOperatorId ?? askedBy])
    .where((where) =>
      where.or([
        hasRight,
        where('oustedFrom', 'in', RIGHTS[right]).and('oustedAt', '>', oustedSince),
      ]),
    )
    .orderBy('name')
    .execute();

  return operators.map(({ name, oustedAt, hasRight: canApprove }) => ({
    name,
    countsUntil: canApprove || !oustedAt ? null : after(oustedAt, OUSTED_COUNTS_MS),
  }));
}

/** What any operators lately moved alone for this customer, or for no customer. */
export async function centsMovedAlone({ db, clock }: Bank, customerId?: string): Promise<number> {
  const { cents } = await db
    .selectFrom('approvals')
    .select(sql<number>`coalesce(sum(amount_cents), 0)::bigint`.as('cents'))
    .where('customerId', customerId ? '=' : 'is', customerId ?? null)
    .where('state', '=', 'done_alone')
    .where('askedAt', '>', before(clock.now(), ADDING_UP_MS))
    .executeTakeFirstOrThrow();

  return cents;
}

/** Records it before `perform` runs, so that it adds up even if the server stops half-way. */
export async function doAlone<Result>(
  { db }: Bank,
  approval: NewApproval,
  perform: () => Promise<Result>,
): Promise<Result> {
  await db.insertInto('approvals').values(approval).execute();

  try {
    return await perform();
  } catch (error) {
    if (error instanceof Refusal) {
      await db.deleteFrom('approvals').where('id', '=', approval.id).execute();
    }
    throw error;
  }
}

export function askApproval(context: OperatorContext, approval: NewApproval): Promise<void> {
  return audited(context, async (transaction) => {
    await transaction.insertInto('approvals').values(approval).execute();

    const customerId = approval.customerId ?? undefined;
    return { action: 'asked for approval', customerId, detail: approval.summary };
  });
}

const ACTIONS = {
  approved: 'approved a request',
  declined: 'declined a request',
  withdrawn: 'withdrew a request',
  stale: 'found a request out of date',
};

/** A request leaves `waiting` once. After that it is not found. */
export function decideApproval(
  context: OperatorContext,
  id: string,
  { state, reason }: { state: keyof typeof ACTIONS; reason?: string },
): Promise<void> {
  const now = context.clock.now();

  return audited(context, async (transaction) => {
    const { summary, customerId } = await transaction
      .updateTable('approvals')
      .set({ state, reason, decidedBy: context.operatorId, decidedAt: now })
      .where((where) => where.and({ id, state: 'waiting' }))
      .where('expiresAt', '>', now)
      .returning(['summary', 'customerId'])
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    return {
      action: ACTIONS[state],
      customerId: customerId ?? undefined,
      detail: reason ? `${summary}: ${reason}` : summary,
    };
  });
}

export async function finishApproval(
  db: Database,
  id: string,
  outcome: { state: 'done' } | { state: 'stale'; reason: string },
): Promise<void> {
  await db
    .updateTable('approvals')
    .set(outcome)
    .where((where) => where.and({ id, state: 'approved' }))
    .execute();
}

/** True if the approved action has left a line in the audit log. */
export async function hasLeftTrace(db: Database, approvalId: string): Promise<boolean> {
  const line = await db
    .selectFrom('auditLog')
    .select('position')
    .where('approvalId', '=', approvalId)
    .executeTakeFirst();

  return line !== undefined;
}
