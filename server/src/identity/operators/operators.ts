import { randomUUID } from 'node:crypto';
import { Refusal } from '@pots/contract';
import { before } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { audited, type OperatorContext } from '../audit/audit-log.ts';
import { OUSTED_COUNTS_MS } from './approvals.ts';
import type { Role } from './roles.ts';
import { signOutEverywhere } from './sessions.ts';

type Row = Tables['operators'];
export type ListedOperator = Omit<Row, 'passwordHash' | 'oustedFrom' | 'oustedAt'>;

export function allOperators(
  db: Database,
  filter: { id?: string; email?: string } = {},
): Promise<ListedOperator[]> {
  return db
    .selectFrom('operators')
    .select(['id', 'name', 'email', 'role', 'createdAt', 'disabledAt'])
    .where((where) => where.and(filter))
    .orderBy('name')
    .orderBy('id')
    .execute();
}

/** Names need not be unique. */
export function nameAndAddress({ name, email }: Pick<Row, 'name' | 'email'>): string {
  return `${name} (${email})`;
}

/** Holds from their next request. */
export function disableOperator(context: OperatorContext, id: string): Promise<void> {
  return audited(context, async (transaction) => {
    const disabledAt = context.clock.now();
    const operator = await takeRoleAway(context, transaction, id, { disabledAt });
    await signOutEverywhere(transaction, id);

    return { action: 'disabled an operator', detail: nameAndAddress(operator) };
  });
}

/** Holds from their next request. */
export function changeRole(context: OperatorContext, id: string, role: Role): Promise<void> {
  return audited(context, async (transaction) => {
    const operator = await takeRoleAway(context, transaction, id, { role });

    const detail = `${nameAndAddress(operator)}, from ${operator.role} to ${role}`;
    return { action: 'changed a role', detail };
  });
}

export function enableOperator(context: OperatorContext, id: string): Promise<void> {
  return audited(context, async (transaction) => {
    const operator = await transaction
      .updateTable('operators')
      .set({ disabledAt: null })
      .where('id', '=', id)
      .where('id', '<>', context.operatorId)
      .where('disabledAt', 'is not', null)
      .returning(['name', 'email'])
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    // A session that began just as they were disabled must not come to life.
    await signOutEverywhere(transaction, id);

    return { action: 'enabled an operator', detail: nameAndAddress(operator) };
  });
}

/**
 * Only an enabled administrator does this, and never to themselves, so one always remains.
 * Returns the operator as they were.
 */
async function takeRoleAway(
  context: OperatorContext,
  transaction: Database,
  id: string,
  change: { disabledAt: Date } | { role: Role },
): Promise<Row> {
  // Two administrators who disable each other at once must not both succeed.
  const enabled = await transaction
    .selectFrom('operators')
    .selectAll()
    .where('disabledAt', 'is', null)
    .orderBy('id')
    .forNoKeyUpdate()
    .execute();

  const actor = enabled.find((one) => one.id === context.operatorId);
  const operator = enabled.find((one) => one.id === id && one !== actor);
  if (actor?.role !== 'administrator' || !operator) throw new Refusal('not_found');
  if ('role' in change && change.role === operator.role) throw new Refusal('not_found');

  const isReviewed = context.review && 'approvedBy' in context.review;
  await transaction
    .updateTable('operators')
    .set({ ...change, ...(!isReviewed && ousting(operator, context.clock.now())) })
    .where('id', '=', id)
    .execute();

  // Otherwise they could come back in through a link of their own.
  await transaction.deleteFrom('operatorInvitations').where('invitedBy', '=', id).execute();
  await transaction.deleteFrom('assignments').where('operatorId', '=', id).execute();

  if (!isReviewed) {
    const what = 'role' in change ? `changed your role to ${change.role}` : 'disabled you';
    await warn(transaction, operator, `${nameAndAddress(actor)} ${what}`, context.clock.now());
  }

  return operator;
}

/** Two roles lost within the day count as all rights, or a second change would undo the first. */
function ousting(
  { role, oustedFrom, oustedAt }: Row,
  now: Date,
): Pick<Row, 'oustedFrom' | 'oustedAt'> {
  const lostAnother = oustedAt && oustedAt > before(now, OUSTED_COUNTS_MS) && oustedFrom !== role;

  return { oustedFrom: lostAnother ? 'administrator' : role, oustedAt: now };
}

/** The outbox's next sweep sends it. */
async function warn(transaction: Database, { email }: Row, what: string, now: Date): Promise<void> {
  await transaction
    .insertInto('outgoingMail')
    .values({
      id: randomUUID(),
      recipient: email,
      subject: 'Your access to the back office has changed',
      text: `${what} in the Pots back office. No second operator reviewed this.\n\nIf you did not expect it, tell whoever runs the bank's servers today.`,
      dueAt: now,
    })
    .execute();
}
