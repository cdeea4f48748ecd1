import { limits } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import type { Database } from '../../platform/database/database.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';

/** The bank, as one operator works it. */
export interface OperatorContext extends Bank {
  operatorId: string;
}

/** A command on the server has no operator, and only part of the bank. */
export type OperatorOrCliContext = Pick<Bank, 'db' | 'clock' | 'settings'> & {
  operatorId?: string;
};

interface AuditedAction {
  /** Reads on from the operator's name: "blocked an account". */
  action: string;
  customerId?: string;
  detail?: string;
}

/** The one action that changes nothing. */
export const LOOKED_AT_PHOTO = 'looked at a photo';

export interface AuditEntry {
  position: number;
  createdAt: Date;
  operatorName: string | null;
  action: string;
  customerId: string | null;
  customerName: string | null;
  detail: string;
}

/** Runs `work` in a transaction together with the record of what it says it did. */
export function audited(
  { db, clock, operatorId }: Pick<Bank, 'db' | 'clock'> & { operatorId?: string },
  work: (transaction: Database) => Promise<AuditedAction>,
): Promise<void> {
  return db.transaction().execute(async (transaction) => {
    const { detail = '', ...done } = await work(transaction);

    await transaction
      .insertInto('auditLog')
      .values({ operatorId, ...done, detail, createdAt: clock.now() })
      .execute();
  });
}

export function lastChangeByOperator(
  { db }: Bank,
  customerId: string,
): Promise<Pick<AuditEntry, 'position'> | undefined> {
  return db
    .selectFrom('auditLog')
    .select('position')
    .where('customerId', '=', customerId)
    .where('action', '<>', LOOKED_AT_PHOTO)
    .orderBy('position', 'desc')
    .limit(1)
    .executeTakeFirst();
}

/** A page of the log, newest first. */
export function readAuditLog(
  { db }: Bank,
  { before = Number.MAX_SAFE_INTEGER, customerId }: { before?: number; customerId?: string },
): Promise<AuditEntry[]> {
  return db
    .selectFrom('auditLog')
    .leftJoin('operators', 'operators.id', 'operatorId')
    .leftJoin('customers', 'customers.id', 'customerId')
    .selectAll('auditLog')
    .select([
      'operators.name as operatorName',
      fullNameInSql.$castTo<string | null>().as('customerName'),
    ])
    .where('position', '<', before)
    .where((where) => where.and({ customerId }))
    .orderBy('position', 'desc')
    .limit(limits.pageRows)
    .execute();
}
