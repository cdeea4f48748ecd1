import { randomUUIDv7 as newId } from 'node:crypto';
import { Refusal, type Day } from '@pots/contract';
import { sql } from 'kysely';
import { news } from '../../bank/messages/message-type.ts';
import { tell } from '../../bank/messages/tell.ts';
import { audited, type OperatorContext } from '../../identity/audit/audit-log.ts';
import { revokePhones } from '../../identity/auth/sign-out.ts';
import { submitOrRefuse } from '../../payments/booking.ts';
import { openCase } from '../../payments/cases.ts';
import { today } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import type { Tables } from '../../platform/database/tables.ts';
import { faultyField } from '../../platform/http/problems.ts';
import type { AccountHolderFile } from '../customers/customers.ts';
import { accountRestored } from '../customers/messages.ts';
import { liveSchedules } from '../schedules/schedules.ts';
import { resumeSchedules, standStill } from './operations/standstill.ts';

export type Estate = Tables['estates'];

export function estateOf(db: Database, accountId: string): Promise<Estate | undefined> {
  return db
    .selectFrom('estates')
    .selectAll()
    .where((where) => where.and({ accountId, undoneAt: null }))
    .executeTakeFirst();
}

/** Stops everything, and destroys nothing: the block holds the card and the direct debits too. */
export async function reportDeath(
  context: OperatorContext,
  { id: customerId, accountId, authUid, email, birthDate }: AccountHolderFile,
  { diedOn, reason }: { diedOn: Day; reason: string },
): Promise<void> {
  if (diedOn > today(context.clock)) throw faultyField('diedOn', 'must not be in the future');
  if (diedOn < birthDate) throw faultyField('diedOn', 'must not be before their birth');

  const id = newId();
  const reportedAt = context.clock.now();

  await audited(context, async (transaction) => {
    const wasOpen = await changeState(transaction, accountId, { from: 'open', to: 'blocked' });
    const pausedScheduleIds = (await liveSchedules(transaction, accountId))
      .filter(({ state }) => state === 'active')
      .map((schedule) => schedule.id);
    await transaction
      .insertInto('estates')
      .values({ id, accountId, diedOn, reportedAt, wasOpen, pausedScheduleIds })
      .onConflict((conflict) => conflict.doNothing())
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));

    // The new version ends the codes and recoveries that are under way.
    await transaction
      .updateTable('logins')
      .set({ disabledAt: reportedAt, version: sql`version + 1` })
      .where('id', '=', authUid)
      .execute();
    await revokePhones(context, transaction, { authUid });
    await transaction.deleteFrom('outgoingMail').where('recipient', '=', email).execute();

    const detail = `The customer died on ${diedOn}. Resolve this once the estate has been paid out.`;
    await openCase(
      { ...context, db: transaction },
      { kind: 'death', reference: id, accountId, detail },
    );

    return { action: 'recorded a death', customerId, detail: `On ${diedOn}: ${reason}` };
  });

  await submitOrRefuse(context, accountId, standStill);
}

/** An account that was blocked before stays so, and one that has been paid out stays closed. */
export async function undoDeath(
  context: OperatorContext,
  { id: customerId, accountId, authUid }: AccountHolderFile,
  reason: string,
): Promise<void> {
  const estate = await estateOf(context.db, accountId);
  if (!estate) throw new Refusal('not_found');

  // First, because an undoing that is cut off can be done again, and a finished one cannot.
  await submitOrRefuse(context, accountId, resumeSchedules(estate.pausedScheduleIds));

  const now = context.clock.now();

  await audited(context, async (transaction) => {
    if (estate.wasOpen) await changeState(transaction, accountId, { from: 'blocked', to: 'open' });
    await transaction
      .updateTable('estates')
      .set({ undoneAt: now })
      .where((where) => where.and({ id: estate.id, undoneAt: null }))
      .returning('id')
      .executeTakeFirstOrThrow(() => new Refusal('not_found'));
    await transaction
      .updateTable('logins')
      .set({ disabledAt: null })
      .where('id', '=', authUid)
      .execute();
    await transaction
      .updateTable('cases')
      .set({ resolvedAt: now })
      .where((where) => where.and({ kind: 'death', reference: estate.id, resolvedAt: null }))
      .execute();
    await tell(context, transaction, accountId, news(accountRestored, {}));

    return { action: 'undid the record of a death', customerId, detail: reason };
  });
}

/** False if the account was in another state. */
async function changeState(
  transaction: Database,
  accountId: string,
  { from, to }: Record<'from' | 'to', 'open' | 'blocked'>,
): Promise<boolean> {
  const { numUpdatedRows } = await transaction
    .updateTable('accounts')
    .set({ state: to })
    .where((where) => where.and({ id: accountId, state: from }))
    .executeTakeFirst();

  return numUpdatedRows > 0n;
}
