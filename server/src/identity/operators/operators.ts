import { Refusal } from '@pots/contract';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { audited, type OperatorContext } from '../audit/audit-log.ts';
import { signOutEverywhere } from './sessions.ts';

export type ListedOperator = Omit<Tables['operators'], 'passwordHash' | 'oustedFrom' | 'oustedAt'>;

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

/** Holds from their next request. Nobody can disable themselves, which would lock the last one out. */
export function disableOperator(context: OperatorContext, id: string): Promise<void> {
  return audited(context, async (transaction) => {
    // Two operators who disable each other at once must not both succeed.
    const active = await transaction
      .selectFrom('operators')
      .select('id')
      .where('disabledAt', 'is', null)
      .orderBy('id')
      .forNoKeyUpdate()
      .execute();
    if (!active.some((operator) => operator.id === context.operatorId)) {
      throw new Refusal('not_found');
    }

    const { name } = await transaction
      .updateTable('operators')
      .set({ disabledAt: context.clock.now() })
      .where('id', '=', id)
      .where('id', '<>', context.operatorId)
      .returning('name')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    await signOutEverywhere(transaction, id);
    // Otherwise they could come back in through a link of their own.
    await transaction.deleteFrom('operatorInvitations').where('invitedBy', '=', id).execute();

    return { action: 'disabled an operator', detail: name };
  });
}

export function enableOperator(context: OperatorContext, id: string): Promise<void> {
  return audited(context, async (transaction) => {
    const { name } = await transaction
      .updateTable('operators')
      .set({ disabledAt: null })
      .where('id', '=', id)
      .where('id', '<>', context.operatorId)
      .where('disabledAt', 'is not', null)
      .returning('name')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    // A session that began just as they were disabled must not come to life.
    await signOutEverywhere(transaction, id);

    return { action: 'enabled an operator', detail: name };
  });
}
