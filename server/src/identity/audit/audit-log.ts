import { Refusal } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { before, HOUR_MS } from '../../platform/clock.ts';
import type { Database } from '../../platform/database/database.ts';
import { isErased } from '../../platform/database/is-erased.ts';
import type { Role } from '../../platform/database/tables/back-office.ts';

/** The bank, with the operator who is acting. */
export interface OperatorContext extends Bank {
  operatorId: string;
  role: Role;
  /** For an action that takes a second operator: who that was, or that there was none. */
  review?: { approvedBy: string; approvalId: string } | { isUnreviewed: true };
}

type Actor = Partial<Pick<OperatorContext, 'operatorId' | 'role' | 'review'>>;

/** A command on the server has no operator, and only part of the bank. */
export type OperatorOrCliContext = Pick<Bank, 'db' | 'clock' | 'settings'> & Actor;

interface AuditedAction {
  /** Reads on from the operator's name: "blocked an account". */
  action: string;
  customerId?: string;
  detail?: string;
  /** About screening or monitoring, and so only for those who may investigate. */
  isConfidential?: boolean;
}

export const LOOKED_AT_PHOTO = 'looked at a photo';
const LOOKED_AT_CUSTOMER = 'looked at a customer';

/** The actions that change nothing. */
export const LOOKS = [LOOKED_AT_PHOTO, LOOKED_AT_CUSTOMER];

/**
 * Runs `work` in a transaction together with the record of what it says it did. What it did to a
 * customer who has been erased is undone, so that neither their account nor their file comes back.
 */
export function audited(
  actor: Pick<Bank, 'db' | 'clock'> & Actor,
  work: (transaction: Database) => Promise<AuditedAction & { alsoIfErased?: true }>,
): Promise<void> {
  return actor.db.transaction().execute(async (db) => {
    const { alsoIfErased, ...done } = await work(db);
    if (done.customerId && !alsoIfErased && (await isErased(db, done.customerId))) {
      throw new Refusal('not_found');
    }

    await recordAction({ ...actor, db }, done);
  });
}

/** For an action that changes nothing, or whose transaction `db` already is. */
export async function recordAction(
  { db, clock, operatorId, role, review }: Pick<Bank, 'db' | 'clock'> & Actor,
  { detail = '', ...done }: AuditedAction,
): Promise<void> {
  await db
    .insertInto('auditLog')
    .values({ operatorId, role, ...review, ...done, detail, createdAt: clock.now() })
    .execute();
}

/** Call it before showing a customer's data. An operator's looks within an hour make one line. */
export async function recordLook(
  { db, clock, operatorId, role }: OperatorContext,
  customerId: string,
): Promise<void> {
  const look = { operatorId, customerId, action: LOOKED_AT_CUSTOMER };

  const last = await db
    .selectFrom('auditLog')
    .select('position')
    .where((where) => where.and(look))
    .where('createdAt', '>', before(clock.now(), HOUR_MS))
    .limit(1)
    .executeTakeFirst();

  if (!last) await recordAction({ db, clock, operatorId, role }, look);
}

/** Without confidential ones, which a form that came too late would give away. */
export function lastChangeByOperator(
  { db }: Bank,
  customerId: string,
): Promise<{ position: number } | undefined> {
  return db
    .selectFrom('auditLog')
    .select('position')
    .where('customerId', '=', customerId)
    .where('action', 'not in', LOOKS)
    .where('isConfidential', '=', false)
    .orderBy('position', 'desc')
    .limit(1)
    .executeTakeFirst();
}
