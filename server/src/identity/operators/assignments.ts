import { limits } from '@pots/contract';
import { sql, type Expression } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { OperatorContext } from '../audit/audit-log.ts';

export interface Work {
  id: string;
  /** When it began to wait. */
  since: Date;
  title: string;
}

/** A query with a row for each piece of work that waits, without an order or a limit. */
export type WaitingWork = Expression<Work>;

export interface Backlog {
  count: number;
  oldestSince: Date | null;
}

export interface Assignment {
  workId: string;
  operatorId: string;
  operatorName: string;
  takenAt: Date;
}

export function backlogOf({ db }: Bank, waiting: WaitingWork): Promise<Backlog> {
  return db
    .selectFrom(sql<Work>`${waiting}`.as('work'))
    .select(({ fn }) => [fn.countAll<number>().as('count'), fn.min('since').as('oldestSince')])
    .executeTakeFirstOrThrow();
}

export async function isWaiting({ db }: Bank, waiting: WaitingWork, id: string): Promise<boolean> {
  const work = await db
    .selectFrom(sql<Work>`${waiting}`.as('work'))
    .select('id')
    .where('id', '=', id)
    .executeTakeFirst();

  return work !== undefined;
}

/** What this operator has taken and still waits, oldest first. */
export function ownWork(
  { db, operatorId }: OperatorContext,
  waiting: WaitingWork,
): Promise<Work[]> {
  return db
    .selectFrom(sql<Work>`${waiting}`.as('work'))
    .innerJoin('assignments', 'workId', 'work.id')
    .select(['work.id', 'since', 'title'])
    .where('operatorId', '=', operatorId)
    .orderBy('since')
    .limit(limits.pageRows)
    .execute();
}

/** What has waited longest, of all that nobody has taken. */
export function untakenWork({ db }: Bank, waiting: WaitingWork, limit: number): Promise<Work[]> {
  return db
    .selectFrom(sql<Work>`${waiting}`.as('work'))
    .select(['id', 'since', 'title'])
    .where(sql<boolean>`not exists (select from assignments where work_id = work.id)`)
    .orderBy('since')
    .orderBy('id')
    .limit(limit)
    .execute();
}

export function assignmentsOf({ db }: Bank, workIds: string[]): Promise<Assignment[]> {
  return db
    .selectFrom('assignments')
    .innerJoin('operators', 'operators.id', 'operatorId')
    .select(['workId', 'operatorId', 'name as operatorName', 'takenAt'])
    .where('workId', '=', sql<string>`any(${workIds}::uuid[])`)
    .execute();
}

/** Also from another operator. It forgets what this one took earlier and no longer waits. */
export async function takeWork(
  { db, clock, operatorId }: OperatorContext,
  { queue, waiting, workId }: { queue: string; waiting: WaitingWork; workId: string },
): Promise<void> {
  await db
    .deleteFrom('assignments')
    .where((where) => where.and({ operatorId, queue }))
    .where(sql<boolean>`not exists (select from ${waiting} as work where work.id = work_id)`)
    .execute();

  const taken = { queue, operatorId, takenAt: clock.now() };
  await db
    .insertInto('assignments')
    .values({ workId, ...taken })
    .onConflict((conflict) => conflict.column('workId').doUpdateSet(taken))
    .execute();
}

export async function giveWorkBack(
  { db, operatorId }: OperatorContext,
  workId: string,
): Promise<void> {
  await db
    .deleteFrom('assignments')
    .where((where) => where.and({ workId, operatorId }))
    .execute();
}
