import { limits } from '@pots/contract';
import type { Selectable } from 'kysely';
import type { Database } from '../../platform/database/database.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import type { Tables } from '../../platform/database/tables.ts';

export interface ListedCorrection extends Selectable<Tables['corrections']> {
  customerId: string | null;
  customerName: string | null;
  operatorName: string | null;
}

/** A page, newest first. */
export function listCorrections(
  db: Database,
  { customerId, before = Number.MAX_SAFE_INTEGER }: { customerId?: string; before?: number },
): Promise<ListedCorrection[]> {
  return db
    .selectFrom('corrections')
    .leftJoin('accounts', 'accounts.id', 'accountId')
    .leftJoin('customers', 'customers.id', 'customerId')
    .leftJoin('operators', 'operators.id', 'operatorId')
    .selectAll('corrections')
    .select(['customerId', 'operators.name as operatorName'])
    .select(fullNameInSql.$castTo<string | null>().as('customerName'))
    .where('corrections.position', '<', before)
    .where((where) => where.and({ customerId }))
    .orderBy('corrections.position', 'desc')
    .limit(limits.pageRows)
    .execute();
}
